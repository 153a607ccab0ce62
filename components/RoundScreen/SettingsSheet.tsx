import { useState, type ReactElement } from 'react';
import { ParamFields } from '@/components/Measurement/ParamFields';
import { SourceFields } from '@/components/Measurement/SourceFields';
import { AppText } from '@/components/ui/AppText';
import { FormSheet } from '@/components/ui/FormSheet';
import { TextField } from '@/components/ui/TextField';
import type { Walk } from '@/measurements/round/walk';
import type { Round } from '@/types/round';
import { useRoundSettings } from './useRoundSettings';

const LONGEST_PUMP_SETTING = 100;

export function SettingsSheet({
  walk,
  round,
  onClose,
}: {
  walk: Walk;
  round: Round;
  onClose: () => void;
}): ReactElement {
  const { form, choice, read } = useRoundSettings(round, true);
  const [pump, setPump] = useState(round.pump);

  async function save(): Promise<void> {
    const { sources, target, openTurns } = read();
    await walk.note({ openTurns, pump: pump.trim() });
    await walk.setTarget(target);
    if (JSON.stringify(sources) !== JSON.stringify(round.sources)) await walk.change({ sources });
    onClose();
  }

  return (
    <FormSheet title="Round settings" dirty={form.dirty || pump !== round.pump} onSave={save} onClose={onClose}>
      <TextField
        label="Pump setting"
        hint="For the report, such as “speed 2”"
        maxLength={LONGEST_PUMP_SETTING}
        value={pump}
        onChangeText={setPump}
      />
      <ParamFields form={form} />
      <AppText variant="caption">Captures already made keep their target.</AppText>
      <SourceFields choice={choice} />
    </FormSheet>
  );
}
