import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ParamFields } from '@/components/Measurement/ParamFields';
import { SourceFields } from '@/components/Measurement/SourceFields';
import { PlacePicker } from '@/components/Place/PlacePicker';
import { usePointSettings } from '@/components/Place/usePointSettings';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { QueryScreen } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { useLeaveGuard } from '@/components/ui/useLeaveGuard';
import { useFormat } from '@/hooks/useFormat';
import { useParamsForm } from '@/hooks/useParamsForm';
import { useServices } from '@/hooks/useServices';
import { useSources } from '@/hooks/useSources';
import { useStored } from '@/hooks/useStored';
import { useTypedValues } from '@/hooks/useTypedValues';
import { definitionOf } from '@/measurements/registry';
import { startingValues, type PlaceIds, type StartingValues } from '@/measurements/setup/lastUsed';
import { useAppSelector } from '@/redux/store';
import type { MeasurementType } from '@/types/entities';
import { UserError } from '@/utils/errors';
import { LastResult } from './LastResult';

export function SetupScreen({ type, initialPlace }: { type: MeasurementType; initialPlace: PlaceIds }): ReactElement {
  const [place, setPlace] = useState(initialPlace);
  const { units } = useFormat();
  const starting = useStored(['startingValues', type, place, units], ({ db }) =>
    startingValues(db, type, place, units),
  );
  return (
    <QueryScreen title="New measurement" query={starting}>
      {(values) => <SetupForm type={type} starting={values} place={place} onPlaceChange={setPlace} />}
    </QueryScreen>
  );
}

type Props = {
  type: MeasurementType;
  starting: StartingValues;
  place: PlaceIds;
  onPlaceChange: (place: PlaceIds) => void;
};

function SetupForm({ type, starting, place, onPlaceChange }: Props): ReactElement {
  const { runs } = useServices();
  const measuredBy = useAppSelector((state) => state.settings.engineer);
  const definition = definitionOf(type);
  const form = useParamsForm(definition, starting.params);
  const choice = useSources(definition.roles(form.values), starting.lastSources);
  const fields = definition.fields(form.values);
  // An unusual value that was confirmed for one system is asked about again for another.
  const choices = fields.filter(({ kind }) => kind === 'choice').map(({ key }) => form.values[key]);
  const typedValues = useTypedValues(choices.join());
  const leave = useLeaveGuard(form.dirty || typedValues.dirty);
  const askForSettings = usePointSettings();

  // Edited fields do not take the point's settings, and Start would save them over those, so ask which to use.
  async function choosePlace(chosen: PlaceIds): Promise<void> {
    const params = form.dirty && definition.pointSettings && chosen.pointId ? form.read() : null;
    onPlaceChange(chosen);
    const settings = params && (await askForSettings({ type, params }, chosen.pointId));
    if (settings) form.change(settings.params);
  }

  async function start(): Promise<void> {
    const params = form.read();
    const typed = typedValues.read(choice.typedRoles);
    if (!params || !typed) throw new UserError('Check the marked fields.');
    const id = await runs.start({ type, ...place, params, sources: choice.sources, typed, measuredBy });
    leave(() => router.replace(`/live/${id}`));
  }

  return (
    <Screen
      title={definition.title}
      subtitle={definition.purpose}
      footer={
        <ActionBar>
          <Button primary grow label="Start" onPress={start} />
        </ActionBar>
      }
    >
      <SectionTitle>Readings from</SectionTitle>
      <Card>
        <SourceFields choice={choice} typed={typedValues} />
      </Card>
      <SectionTitle>Place (can be given afterwards)</SectionTitle>
      <Card>
        <PlacePicker {...place} onChange={choosePlace} />
      </Card>
      <LastResult type={type} place={place} />
      {fields.length > 0 && (
        <>
          <SectionTitle>Parameters</SectionTitle>
          <Card>
            <ParamFields form={form} />
          </Card>
        </>
      )}
    </Screen>
  );
}
