import { useState, type ReactElement } from 'react';
import { Button } from '@/components/ui/Button';
import { FormSheet } from '@/components/ui/FormSheet';
import { TextField } from '@/components/ui/TextField';
import { useServices } from '@/hooks/useServices';
import { stepTurns } from '@/measurements/round/turns';
import { corrected, settingOf, valveOf, withoutIdleTurns } from '@/measurements/round/valve';
import type { Walk } from '@/measurements/round/walk';
import type { Round } from '@/types/round';
import { clockTime } from '@/utils/time';
import { TurnsStepper } from './TurnsStepper';

const LONGEST_NOTE = 500;

type Props = { walk: Walk; round: Round; pointId: string; name: string; onClose: () => void };

/** Corrects a valve's settings during the round, and holds its note. */
export function ValveSheet({ walk, round, pointId, name, onClose }: Props): ReactElement {
  const { clock, region } = useServices();
  const [opened] = useState(() => valveOf(round, pointId));
  const [valve, setValve] = useState(opened);
  const settings = [
    { label: 'Found at', turns: valve.found },
    ...valve.turns.map(({ at, to }) => ({ label: `Set at ${clockTime(at, region().timeZone)}`, turns: to })),
  ];

  const { openTurns } = round;
  const step = (index: number, eighths: number, open: number): void =>
    setValve((now) => corrected(now, index, (noted) => stepTurns(noted, eighths, open)));
  const addTurn = (): void =>
    setValve((now) => ({ ...now, turns: [...now.turns, { at: clock.now(), to: settingOf(now) ?? 'open' }] }));

  async function save(): Promise<void> {
    await walk.editValve(pointId, () => withoutIdleTurns({ ...valve, note: valve.note.trim() }));
    onClose();
  }

  return (
    <FormSheet title={name} dirty={valve !== opened} onSave={save} onClose={onClose}>
      {openTurns !== null &&
        settings.map((setting, index) => (
          <TurnsStepper key={index} {...setting} onStep={(eighths) => step(index, eighths, openTurns)} />
        ))}
      {openTurns !== null && round.pointId === null && (
        <Button icon="plus" label="I turned it just now" onPress={addTurn} />
      )}
      <TextField
        label="Note for the report"
        hint="Such as “valve stuck”"
        maxLength={LONGEST_NOTE}
        value={valve.note}
        onChangeText={(note) => setValve((now) => ({ ...now, note }))}
      />
    </FormSheet>
  );
}
