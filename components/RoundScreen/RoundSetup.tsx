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
import { USUAL_TARGET, type Round } from '@/measurements/round/progress';
import { addRadiators, listRadiators } from '@/measurements/round/radiators';
import type { MeasurementPoint, Site, Sources } from '@/types/entities';
import { UserError } from '@/utils/errors';
import { countOf, joinParts } from '@/utils/text';
import { longDate } from '@/utils/time';
import { RadiatorEditor } from './RadiatorsScreen';
import { useRoundSettings } from './useRoundSettings';

type Props = {
  site: Site;
  radiators: MeasurementPoint[];
  lastSources: Sources;
  earlier: { round: Round; at: number } | null;
  onOpen: (round: Round) => void;
};

export function RoundSetup({ site, radiators, lastSources, earlier, onOpen }: Props): ReactElement {
  const services = useServices();
  const [names, setNames] = useState('');
  const target = earlier?.round.target ?? USUAL_TARGET;
  const { form, choice, read } = useRoundSettings(target, lastSources, false);
  useLeaveGuard(names.trim() !== '');

  async function start(): Promise<void> {
    const settings = read();
    if (names.trim() !== '') await addRadiators(services, site.id, names);
    const [first] = await listRadiators(services.db, site.id);
    if (!first) throw new UserError('Add a radiator to the list first.');
    onOpen({ id: services.newId(), pass: 1, pointId: first.id, ...settings });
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
      {earlier && (
        <Banner
          tone="neutral"
          text={`The last round here was on ${longDate(earlier.at, services.region().timeZone)}.`}
          action={{ label: 'Open that round', onPress: () => onOpen({ ...earlier.round, pointId: null }) }}
        />
      )}
      <SectionTitle>Radiators</SectionTitle>
      <RadiatorEditor siteId={site.id} radiators={radiators} names={names} onNamesChange={setNames} />
      <SectionTitle>Readings and target</SectionTitle>
      <Card>
        <SourceFields choice={choice} />
        <ParamFields form={form} />
      </Card>
    </Screen>
  );
}
