import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { WHY_COPIES } from '@/components/Sync/RecordMarks';
import { Banner } from '@/components/ui/Banner';
import { CardList } from '@/components/ui/CardList';
import { EmptyState } from '@/components/ui/EmptyState';
import { IconButton } from '@/components/ui/IconButton';
import { ListCard } from '@/components/ui/ListCard';
import { QueryView } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { useServices } from '@/hooks/useServices';
import { relativeTime } from '@/utils/time';
import { useCopies } from './useCopies';

export function CopiesScreen(): ReactElement {
  const { clock, region } = useServices();
  return (
    <Screen title="Conflict copies" scroll={false}>
      <Banner tone="neutral" text={WHY_COPIES} />
      <QueryView query={useCopies()}>
        {(copies) => (
          <CardList
            data={copies}
            ListEmptyComponent={<EmptyState text="No conflict copies." />}
            renderItem={({ item: { id, title, detail, updatedAt, href, remove } }) => (
              <ListCard
                icon="content-copy"
                title={title}
                subtitle={`${detail}\nChanged ${relativeTime(updatedAt, clock.now(), region().timeZone)}`}
                onPress={href ? () => router.push(href) : undefined}
                action={
                  <IconButton
                    flat
                    icon="trash-can-outline"
                    label={`Delete the copy of ${title}`}
                    onPress={() => remove(id, title)}
                  />
                }
              />
            )}
          />
        )}
      </QueryView>
    </Screen>
  );
}
