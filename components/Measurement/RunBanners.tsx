import type { ReactElement } from 'react';
import { Banner } from '@/components/ui/Banner';
import type { RunView } from '@/measurements/run/view';
import { sourceLabel } from '@/measurements/saved/describe';
import { SECOND } from '@/utils/time';

export function RunBanners({ view }: { view: RunView }): ReactElement {
  const { status, missingRoles, measurement, abortInMs, saveError } = view;
  const names = missingRoles.flatMap((role) => measurement.sources[role] ?? []).map(sourceLabel);
  const lost = `Lost ${[...new Set(names)].join(' and ') || 'an instrument'}. Reconnecting: the measurement ends in ${Math.max(0, Math.ceil(abortInMs / SECOND))} s unless it comes back.`;
  return (
    <>
      {status === 'lost' && <Banner tone="warning" text={lost} />}
      {saveError && <Banner tone="bad" text={`Readings wait in memory, so keep the app open. ${saveError}`} />}
    </>
  );
}
