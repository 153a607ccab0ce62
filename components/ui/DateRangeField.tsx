import { useState, type ReactElement } from 'react';
import { useServices } from '@/hooks/useServices';
import { DATE_PRESETS, describeDays, readDays, type DateRange, type Days } from '@/utils/dateRange';
import { parseDate } from '@/utils/parseDate';
import { isoDate, longDate } from '@/utils/time';
import { FormSheet } from './FormSheet';
import { Select } from './Select';
import { TextField } from './TextField';

type Props = { value: DateRange; onChange: (range: DateRange) => void };

/** A preset, or days typed into a sheet. `spanOf` turns the value into instants. */
export function DateRangeField({ value, onChange }: Props): ReactElement {
  const [typing, setTyping] = useState(false);
  const days = typeof value === 'string' ? null : value;
  const options: { value: DateRange | null; label: string }[] = [
    ...DATE_PRESETS,
    ...(days ? [{ value: days, label: describeDays(days) }] : []),
    { value: null, label: 'From and to…' },
  ];
  return (
    <>
      <Select
        label="Date"
        options={options}
        value={value}
        onChange={(range) => (range ? onChange(range) : setTyping(true))}
      />
      {typing && <DaysSheet initial={days} onChange={onChange} onClose={() => setTyping(false)} />}
    </>
  );
}

type SheetProps = { initial: Days | null; onChange: Props['onChange']; onClose: () => void };

function DaysSheet({ initial, onChange, onClose }: SheetProps): ReactElement {
  const { clock, region } = useServices();
  const { locale, timeZone } = region();
  const opened = { first: initial?.first ?? '', last: initial?.last ?? '' };
  const [texts, setTexts] = useState(opened);
  const dirty = texts.first !== opened.first || texts.last !== opened.last;
  const [tried, setTried] = useState(false);
  const { days, errors } = readDays(texts, locale);

  function apply(): void {
    setTried(true);
    if (errors.first || errors.last) return;
    onChange(days.first || days.last ? days : 'any');
    onClose();
  }

  function field(end: keyof Days, label: string): ReactElement {
    const parsed = parseDate(texts[end], locale);
    return (
      <TextField
        label={label}
        value={texts[end]}
        onChangeText={(text) => setTexts({ ...texts, [end]: text })}
        keyboardType="numbers-and-punctuation"
        autoCorrect={false}
        hint={
          'date' in parsed
            ? longDate(Date.parse(parsed.date), 'UTC')
            : `Such as ${isoDate(clock.now(), timeZone)}, or empty for no limit.`
        }
        error={tried ? errors[end] : undefined}
      />
    );
  }

  return (
    <FormSheet title="Date range" saveLabel="Apply" dirty={dirty} onSave={apply} onClose={onClose}>
      {field('first', 'From')}
      {field('last', 'To')}
    </FormSheet>
  );
}
