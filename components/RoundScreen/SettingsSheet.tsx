import type { ReactElement } from 'react';
import { ParamFields } from '@/components/Measurement/ParamFields';
import { SourceFields } from '@/components/Measurement/SourceFields';
import { AppText } from '@/components/ui/AppText';
import { FormSheet } from '@/components/ui/FormSheet';
import type { Walk } from '@/measurements/round/walk';
import type { Round } from '@/types/round';
import { useRoundSettings } from './useRoundSettings';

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

  async function save(): Promise<void> {
    const { sources, target, openTurns } = read();
    await walk.note({ openTurns });
    await walk.setTarget(target);
    if (JSON.stringify(sources) !== JSON.stringify(round.sources)) await walk.change({ sources });
    onClose();
  }

  return (
    <FormSheet title="Target and clamps" dirty={form.dirty} onSave={save} onClose={onClose}>
      <ParamFields form={form} />
      <AppText variant="caption">Captures already made keep their target.</AppText>
      <SourceFields choice={choice} />
    </FormSheet>
  );
}
