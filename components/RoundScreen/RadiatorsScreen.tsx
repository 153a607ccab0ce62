import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { confirmDelete } from '@/components/ui/ask';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { IconButton } from '@/components/ui/IconButton';
import { ListCard } from '@/components/ui/ListCard';
import { QueryView } from '@/components/ui/QueryView';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { TextField } from '@/components/ui/TextField';
import { colors, radius, space } from '@/components/ui/theme';
import { Touchable } from '@/components/ui/Touchable';
import { useLeaveGuard } from '@/components/ui/useLeaveGuard';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import {
  addRadiators,
  COMMON_ROOMS,
  IN_HAND,
  isInHand,
  listRadiators,
  moveRadiator,
  removeRadiator,
} from '@/measurements/round/radiators';
import type { MeasurementPoint } from '@/types/entities';

export function RadiatorsScreen({ siteId }: { siteId: string }): ReactElement {
  const query = useStored(['radiators', siteId], ({ db }) => listRadiators(db, siteId));
  const [names, setNames] = useState('');
  useLeaveGuard(names.trim() !== '');
  return (
    <Screen title="Radiators" subtitle="In the order of the round">
      <QueryView query={query}>
        {(radiators) => <RadiatorEditor siteId={siteId} radiators={radiators} names={names} onNamesChange={setNames} />}
      </QueryView>
    </Screen>
  );
}

type Props = { siteId: string; radiators: MeasurementPoint[]; names: string; onNamesChange: (names: string) => void };

/** The list comes last, so that the chips stay under the finger as it grows. */
export function RadiatorEditor({ siteId, radiators, names, onNamesChange }: Props): ReactElement {
  const services = useServices();

  async function addTyped(): Promise<void> {
    await addRadiators(services, siteId, names);
    onNamesChange('');
  }

  async function remove(point: MeasurementPoint): Promise<void> {
    if ((await isInHand(services, point.id)) && !(await confirmDelete(`Remove ${point.name}?`, IN_HAND))) return;
    await removeRadiator(services, point);
  }

  return (
    <>
      <Card>
        <TextField
          multiline
          label="Radiator names"
          hint="One a line or with commas, nearest the boiler first."
          value={names}
          onChangeText={onNamesChange}
        />
        {names.trim() !== '' && <Button icon="plus" label="Add to the list" onPress={addTyped} />}
        <Row wrap>
          {COMMON_ROOMS.map((room) => (
            <Touchable
              key={room}
              aria-label={`Add ${room}`}
              style={styles.chip}
              onPress={() => addRadiators(services, siteId, room)}
            >
              <AppText>{`+ ${room}`}</AppText>
            </Touchable>
          ))}
        </Row>
      </Card>
      {radiators.map((point, index) => (
        <ListCard
          key={point.id}
          title={`${index + 1}. ${point.name}`}
          action={
            <Row style={styles.actions}>
              <IconButton
                flat
                icon="arrow-up"
                label={`Move ${point.name} up`}
                disabled={index === 0}
                onPress={() => moveRadiator(services, point, -1)}
              />
              <IconButton
                flat
                icon="arrow-down"
                label={`Move ${point.name} down`}
                disabled={index === radiators.length - 1}
                onPress={() => moveRadiator(services, point, 1)}
              />
              <IconButton flat icon="close" label={`Remove ${point.name}`} onPress={() => remove(point)} />
            </Row>
          }
        />
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  chip: {
    justifyContent: 'center',
    paddingHorizontal: space.md,
    borderWidth: 1,
    borderColor: colors.line,
    borderRadius: radius.pill,
    backgroundColor: colors.field,
  },
  actions: { gap: 0 },
});
