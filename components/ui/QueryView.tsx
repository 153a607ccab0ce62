import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement, ReactNode } from 'react';
import { errorMessage } from '@/utils/errors';
import { Banner } from './Banner';
import { Busy } from './Busy';
import { EmptyState } from './EmptyState';
import { Screen } from './Screen';

type Props<T> = {
  query: Pick<UseQueryResult<T>, 'data' | 'error'> & { refetch: () => unknown };
  missing?: string;
  children: (data: NonNullable<T>) => ReactNode;
};

export function QueryView<T>({ query, missing = 'This is no longer here.', children }: Props<T>): ReactElement {
  const { data, error, refetch } = query;
  // A failed refresh keeps the content mounted, and with it whatever was typed.
  return (
    <>
      {error && <Banner tone="bad" text={errorMessage(error)} action={{ label: 'Try again', onPress: refetch }} />}
      {data === undefined && !error && <Busy />}
      {data === null && <EmptyState text={missing} />}
      {data !== undefined && data !== null && children(data)}
    </>
  );
}

type ScreenProps<T> = Omit<Props<T>, 'children'> & {
  title: string;
  children: (data: NonNullable<T>) => ReactElement;
};

/** For a screen whose header and actions need the query's data. Shows a plain titled screen until there is data. */
export function QueryScreen<T>({ title, children, ...view }: ScreenProps<T>): ReactElement {
  const { data } = view.query;
  if (data !== undefined && data !== null) return children(data);
  return (
    <Screen title={title}>
      <QueryView {...view}>{children}</QueryView>
    </Screen>
  );
}
