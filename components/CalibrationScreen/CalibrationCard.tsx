import type { ReactElement } from 'react';
import { SyncIcon } from '@/components/Sync/RecordMarks';
import { confirmDelete } from '@/components/ui/ask';
import { IconButton } from '@/components/ui/IconButton';
import { ListCard } from '@/components/ui/ListCard';
import { calibrations } from '@/db/calibrations';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { CALIBRATION_KINDS } from '@/records/calibration';
import type { Calibration } from '@/types/entities';
import { joinParts } from '@/utils/text';
import { longDate } from '@/utils/time';

export function CalibrationCard({ calibration }: { calibration: Calibration }): ReactElement {
  const { db, region } = useServices();
  const format = useFormat();
  const { id, kind, quantity, refValue, readValue, doneAt, note } = calibration;
  const day = longDate(doneAt, region().timeZone);
  const label = `Delete the ${kind} of ${day}`;
  const values = joinParts([
    refValue !== null && `Reference ${format.text(quantity, refValue)}`,
    readValue !== null && `Read ${format.text(quantity, readValue)}`,
  ]);

  async function remove(): Promise<void> {
    if (await confirmDelete(`${label}?`, 'Reports that are already issued stay as they are.')) {
      await db.write((tx) => calibrations.remove(tx, id));
    }
  }

  return (
    <ListCard
      title={joinParts([CALIBRATION_KINDS[kind], day])}
      subtitle={joinParts([values, note], '\n')}
      right={<SyncIcon entity="calibration" id={id} />}
      action={<IconButton flat icon="trash-can-outline" label={label} onPress={remove} />}
    />
  );
}
