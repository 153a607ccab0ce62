import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { FormNumber, FormSelect, FormText } from '@/components/ui/FormFields';
import { FormSheet } from '@/components/ui/FormSheet';
import { Segmented } from '@/components/ui/Segmented';
import { calibrations } from '@/db/calibrations';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { allowsNegative } from '@/physics/numberInput';
import { CALIBRATED_QUANTITIES, CALIBRATION_KINDS, calibrationRules } from '@/records/calibration';
import type { Calibration } from '@/types/entities';
import type { Quantity } from '@/types/quantity';
import { parseDate } from '@/utils/parseDate';
import { isoDate, longDate } from '@/utils/time';

const KINDS = (['calibration', 'adjustment'] as const).map((value) => ({ value, label: CALIBRATION_KINDS[value] }));

type Props = {
  instrument: Pick<Calibration, 'instrumentId' | 'instrumentName'>;
  knownQuantity: Quantity | undefined;
  onClose: () => void;
};

export function CalibrationSheet({ instrument, knownQuantity, onClose }: Props): ReactElement {
  const { db, clock, region, newId } = useServices();
  const { units, unit } = useFormat();
  const { control, handleSubmit, setValue, formState } = useForm({
    resolver: zodResolver(calibrationRules(units, region(), () => clock.now())),
    defaultValues: {
      kind: 'calibration' as const,
      quantity: knownQuantity ?? 'temperature',
      date: isoDate(clock.now(), region().timeZone),
      refValue: '',
      readValue: '',
      note: '',
    },
  });
  const [kind, quantity, date] = useWatch({ control, name: ['kind', 'quantity', 'date'] });
  const day = parseDate(date, region().locale);
  const number = { control, unit: unit(quantity), signed: allowsNegative({ quantity }, units) };

  const save = handleSubmit(async (fields) => {
    await db.write((tx) => calibrations.save(tx, { id: newId(), ...instrument, ...fields }));
    onClose();
  });

  return (
    <FormSheet title="Record calibration" dirty={formState.isDirty} onSave={save} onClose={onClose}>
      <Segmented
        label="What was done"
        options={KINDS}
        value={kind}
        onChange={(chosen) => setValue('kind', chosen, { shouldDirty: true })}
      />
      <FormText
        control={control}
        name="date"
        label="Date"
        keyboardType="numbers-and-punctuation"
        autoCorrect={false}
        hint={'date' in day ? longDate(Date.parse(day.date), 'UTC') : 'Day, month and year.'}
      />
      {!knownQuantity && (
        <FormSelect control={control} name="quantity" label="Measures" options={CALIBRATED_QUANTITIES} />
      )}
      <FormNumber {...number} name="refValue" label="Reference value" />
      <FormNumber {...number} name="readValue" label="Value read" hint="Either value can be left empty." />
      <FormText
        control={control}
        name="note"
        label="Note"
        hint="Such as the certificate’s number."
        multiline
        maxLength={500}
      />
    </FormSheet>
  );
}
