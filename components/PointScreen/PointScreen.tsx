import type { ReactElement } from 'react';
import { MeasureHereButton } from '@/components/Measurement/MeasureHereButton';
import { RecentMeasurements } from '@/components/Measurement/RecentMeasurements';
import { RecordActions } from '@/components/Records/RecordActions';
import { useDeletion } from '@/components/Records/useDeletion';
import { CopyBanner } from '@/components/Sync/RecordMarks';
import { ActionBar } from '@/components/ui/ActionBar';
import { DetailsCard } from '@/components/ui/DetailsCard';
import { QueryScreen } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { points } from '@/db/points';
import { sites } from '@/db/sites';
import { useFormat } from '@/hooks/useFormat';
import { useStored } from '@/hooks/useStored';
import { POINT_CATEGORIES } from '@/records/point';
import { joinParts } from '@/utils/text';

export function PointScreen({ id }: { id: string }): ReactElement {
  const deletion = useDeletion();
  const format = useFormat();
  const query = useStored(['pointScreen', id], async ({ db }) => {
    const point = await points.get(db, id);
    return point && !point.archived ? { ...point, site: await sites.get(db, point.siteId) } : null;
  });

  return (
    <QueryScreen title="Point" query={query}>
      {({ name, site, siteId, category, control, quantity, limitLow, limitHigh, comment, conflictOf }) => (
        <Screen
          title={name}
          subtitle={site?.label}
          headerActions={
            <RecordActions noun="point" editor={`/point/edit?id=${id}`} onDelete={() => deletion.point(id, name)} />
          }
          footer={
            <ActionBar>
              <MeasureHereButton siteId={siteId} point={query.data ?? undefined} />
            </ActionBar>
          }
        >
          <CopyBanner conflictOf={conflictOf} />
          <DetailsCard
            details={{
              Category: joinParts([POINT_CATEGORIES.find(({ value }) => value === category)?.label, control]),
              Limits: format.range(quantity, limitLow, limitHigh),
              'Standing comment': comment,
            }}
          />
          <RecentMeasurements filter={{ pointId: id }} all={`/site/results?pointId=${id}`} />
        </Screen>
      )}
    </QueryScreen>
  );
}
