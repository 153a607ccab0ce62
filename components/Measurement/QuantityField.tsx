import type { ReactElement } from 'react';
import { NumberField, type NumberFieldProps } from '@/components/ui/NumberField';
import { Select } from '@/components/ui/Select';
import { useFormat } from '@/hooks/useFormat';
import { allowsNegative, type NumberRule } from '@/physics/numberInput';
import { inPounds } from '@/physics/poundsAndOunces';

/** A number field with its quantity's unit and, if needed, a sign button. On or off is a select of "1" and "0". */
export function QuantityField({ rule, ...field }: NumberFieldProps & { rule: NumberRule }): ReactElement {
  const format = useFormat();
  if (rule.quantity === 'onOff') {
    const { label, hint, error, value, onChangeText } = field;
    const options = [1, 0].map((state) => ({ value: String(state), label: format.number('onOff', state) }));
    return <Select {...{ label, hint, error, value, options }} onChange={onChangeText} />;
  }
  const Input = inPounds(rule.quantity, format.units) ? PoundsField : NumberField;
  return <Input unit={format.unit(rule.quantity)} signed={allowsNegative(rule, format.units)} {...field} />;
}

/** Pounds and ounces are two fields, since a number pad has no letters. `value` joins them: "6 lb 4 oz". */
function PoundsField({ value, onChangeText, label, hint, error, signed }: NumberFieldProps): ReactElement {
  const [, pounds = value, ounces = ''] = /^(.*) lb (.*) oz$/.exec(value) ?? [];
  const change = (lb: string, oz: string): void => onChangeText(oz === '' ? lb : `${lb} lb ${oz} oz`);
  return (
    <>
      <NumberField {...{ label, error, signed }} unit="lb" value={pounds} onChangeText={(lb) => change(lb, ounces)} />
      <NumberField
        label={`${label}, ounces`}
        hint={hint}
        unit="oz"
        value={ounces}
        onChangeText={(oz) => change(pounds, oz)}
      />
    </>
  );
}
