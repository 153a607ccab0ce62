import { useState, type ReactElement } from 'react';
import { ParamFields } from '@/components/Measurement/ParamFields';
import { SourceFields } from '@/components/Measurement/SourceFields';
import { ActionBar } from '@/components/ui/ActionBar';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { useLeaveGuard } from '@/components/ui/useLeaveGuard';
import { useServices } from '@/hooks/useServices';
import { USUAL_TARGET } from '@/measurements/round/progress';
import { addRadiators, listRadiators } from '@/measurements/round/radiators';
import { settingsLeftBy, startRound } from '@/measurements/round/rounds';
import type { MeasurementPoint, Site, Sources } from '@/types/entities';
import type { Round } from '@/types/round';
import { UserError } from '@/utils/errors';
import { countOf, joinParts } from '@/utils/text';
import { OtherRounds } from './OtherRounds';
import { RadiatorEditor } from './RadiatorsScreen';
import { useRoundSettings } from './useRoundSettings';

type Props = {
  site: Site;
  radiators: MeasurementPoint[];
  lastSources: Sources;
  last: Round | null;
  onStarted: (round: Round) => void;
};

export function RoundSetup({ site, radiators, lastSources, last, onStarted }: Props): ReactElement {
  const services = useServices();
  const [names, setNames] = useState('');
  const { target = USUAL_TARGET, openTurns = null } = last ?? {};
  const { form, choice, read } = useRoundSettings({ target, openTurns, sources: lastSources }, false);
  useLeaveGuard(names.trim() !== '');

  async function start(): Promise<void> {
    const settings = read();
    if (names.trim() !== '') await addRadiators(services, site.id, names);
    const [first] = await listRadiators(services.db, site.id);
    if (!first) throw new UserError('Add a radiator to the list first.');
    onStarted(await startRound(services, site.id, settings, first.id));
  }

  return (
    <Screen
      title="New balancing round"
      subtitle={joinParts([
        site.label,
        radiators.length > 0 && countOf(radiators.length, 'radiator'),
        choice.typedRoles.length > 0 ? 'typed values' : 'two clamps',
      ])}
      footer={
        <ActionBar>
          <Button primary grow label="Start round" onPress={start} />
        </ActionBar>
      }
    >
      <Banner
        tone="neutral"
        text={
          settingsLeftBy(last).length > 0
            ? 'The valves start at the settings that the last round left them at.'
            : 'Open every thermostatic valve and lockshield fully, and let the heating run for 20 minutes.'
        }
      />
      <SectionTitle>Radiators</SectionTitle>
      <RadiatorEditor siteId={site.id} radiators={radiators} names={names} onNamesChange={setNames} />
      <SectionTitle>Readings, valves and target</SectionTitle>
      <Card>
        <SourceFields choice={choice} />
        <ParamFields form={form} />
      </Card>
      <OtherRounds siteId={site.id} />
    </Screen>
  );
}
