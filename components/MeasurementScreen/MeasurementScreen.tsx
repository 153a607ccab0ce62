import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Figure } from '@/components/Chart/DrawingView';
import { CommentCard } from '@/components/Measurement/CommentCard';
import { Findings } from '@/components/Measurement/Findings';
import { Headline } from '@/components/Measurement/Headline';
import { ParamsButton } from '@/components/Measurement/ParamsButton';
import { Questions } from '@/components/Measurement/Questions';
import { ValueTiles } from '@/components/Measurement/ValueTiles';
import { TypePanel } from '@/components/Panels/TypePanel';
import { AddPhotoButton } from '@/components/Photos/AddPhotoButton';
import { PhotoStrip } from '@/components/Photos/PhotoStrip';
import { useDeletion } from '@/components/Records/useDeletion';
import { CopyBanner } from '@/components/Sync/RecordMarks';
import { ActionBar } from '@/components/ui/ActionBar';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { QueryScreen } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { getPlacedMeasurement } from '@/db/measurements';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { definitionOf } from '@/measurements/registry';
import { setting, type Amendment } from '@/measurements/run/reanalyse';
import { amendSaved } from '@/measurements/saved/corrections';
import { describeMeasurement, titleOf } from '@/measurements/saved/describe';
import type { PlacedMeasurement } from '@/types/entities';
import { joinParts } from '@/utils/text';
import { clockTime, shortDate } from '@/utils/time';
import { EarlierResults } from './EarlierResults';
import { OtherReadings } from './OtherReadings';
import { PlaceCard } from './PlaceCard';
import { SavedImage } from './SavedImage';
import { SavedReadings } from './SavedReadings';

export function MeasurementScreen({ id }: { id: string }): ReactElement {
  const query = useStored(['endedMeasurement', id], async ({ db }) => {
    const measurement = await getPlacedMeasurement(db, id);
    return measurement?.endedAt ? measurement : null;
  });
  return (
    <QueryScreen title="Measurement" query={query} missing="This measurement is not among the saved ones.">
      {(measurement) => <Saved measurement={measurement} />}
    </QueryScreen>
  );
}

function Saved({ measurement }: { measurement: PlacedMeasurement }): ReactElement {
  const { id, startedAt, timeZone, measuredBy } = measurement;
  const { db } = useServices();
  const deletion = useDeletion();
  const amend = (amendment: Amendment): Promise<void> => amendSaved(db, id, amendment);
  const description = describeMeasurement(measurement, useFormat());
  const details = joinParts([...description.details, measuredBy && `by ${measuredBy}`]);

  async function remove(): Promise<void> {
    if (await deletion.measurement(id, titleOf(measurement))) router.back();
  }

  return (
    <Screen
      title={titleOf(measurement)}
      subtitle={`Saved · ${shortDate(startedAt, timeZone)} ${clockTime(startedAt, timeZone)}`}
      headerActions={
        <>
          <ParamsButton measurement={measurement} amend={amend} />
          <IconButton icon="delete-outline" label="Delete measurement" onPress={remove} />
        </>
      }
      footer={
        <ActionBar>
          <AddPhotoButton measurementId={id} />
          <Button primary grow label="Report" onPress={() => router.push(`/report?ids=${id}`)} />
        </ActionBar>
      }
    >
      <CopyBanner conflictOf={measurement.conflictOf} />
      <Headline description={description} sources={measurement.sources}>
        <Findings findings={description.findings} />
        <Questions description={description} onAnswer={(sets) => amend(setting(sets))} />
        {details !== '' && <AppText variant="caption">{details}</AppText>}
      </Headline>
      <ValueTiles measurement={measurement} result={measurement.result} values={description.values.slice(1)} />
      <Figure description={description} />
      {definitionOf(measurement.type).image && <SavedImage measurement={measurement} />}
      <TypePanel measurement={measurement} result={measurement.result} amend={amend} />
      <OtherReadings measurement={measurement} />
      <PlaceCard measurement={measurement} />
      <CommentCard measurement={measurement} />
      <PhotoStrip measurementId={id} />
      <EarlierResults measurement={measurement} />
      <SavedReadings measurement={measurement} />
    </Screen>
  );
}
