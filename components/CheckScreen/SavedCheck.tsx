import type { ReactElement } from 'react';
import { CommentCard } from '@/components/Measurement/CommentCard';
import { Headline } from '@/components/Measurement/Headline';
import { RecentMeasurements } from '@/components/Measurement/RecentMeasurements';
import { AddPhotoButton } from '@/components/Photos/AddPhotoButton';
import { PhotoStrip } from '@/components/Photos/PhotoStrip';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { QueryScreen } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { getPlacedMeasurement } from '@/db/measurements';
import { useFormat } from '@/hooks/useFormat';
import { useStored } from '@/hooks/useStored';
import { describeMeasurement, titleOf } from '@/measurements/saved/describe';
import type { PlaceIds } from '@/measurements/setup/lastUsed';
import type { CheckDefinition } from '@/measurements/types/checks/definition';
import { nextPoint } from '@/measurements/types/checks/start';
import { clockTime } from '@/utils/time';

type Props = { definition: CheckDefinition; id: string; place: PlaceIds; onNext: (pointId: string | null) => void };

/** Shown between two checks, so that a second tap on Save cannot store the same reading for the next point. */
export function SavedCheck({ definition, id, place, onNext }: Props): ReactElement {
  const format = useFormat();
  const query = useStored(['savedCheck', id], async ({ db }) => {
    const check = await getPlacedMeasurement(db, id);
    return check && { check, next: await nextPoint(db, definition, place) };
  });
  return (
    <QueryScreen title={definition.title} query={query}>
      {({ check, next }) => (
        <Screen
          title={titleOf(check)}
          subtitle={`Saved · ${clockTime(check.startedAt, check.timeZone)}`}
          footer={
            <ActionBar>
              <AddPhotoButton measurementId={id} />
              <Button
                primary
                grow
                label={next ? `Next: ${next.name}` : 'Another check'}
                onPress={() => onNext(next?.id ?? null)}
              />
            </ActionBar>
          }
        >
          <Headline description={describeMeasurement(check, format)} sources={check.sources} />
          <CommentCard measurement={check} />
          <PhotoStrip measurementId={id} />
          <RecentMeasurements filter={{ types: [check.type], siteId: check.siteId ?? undefined }} all="/results" />
        </Screen>
      )}
    </QueryScreen>
  );
}
