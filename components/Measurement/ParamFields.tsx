import type { ReactElement } from 'react';
import { Select } from '@/components/ui/Select';
import { Toggle } from '@/components/ui/Toggle';
import { useFormat } from '@/hooks/useFormat';
import type { ParamsForm } from '@/hooks/useParamsForm';
import type { Field } from '@/measurements/definition';
import { numberText } from '@/physics/numberInput';
import { QuantityField } from './QuantityField';

const SEARCH_FROM = 12;

export function ParamFields({ form }: { form: ParamsForm }): ReactElement[] {
  return form.definition.fields(form.values).map((field) => <ParamField key={field.key} field={field} form={form} />);
}

function ParamField({ field, form }: { field: Field; form: ParamsForm }): ReactElement {
  const { units } = useFormat();
  const { key, label, hint } = field;
  const value = form.values[key];
  const shared = { label, hint, error: form.errors[key] };

  switch (field.kind) {
    case 'toggle':
      return <Toggle label={label} hint={hint} value={value === true} onChange={(on) => form.change({ [key]: on })} />;
    case 'choice':
      return (
        <Select
          {...shared}
          options={field.choices}
          searchable={field.choices.length > SEARCH_FROM}
          value={value}
          // Picking the current choice again only closes the list: it must not reset the fields in `sets`.
          onChange={(chosen) =>
            chosen !== value &&
            form.change({ [key]: chosen, ...field.choices.find((choice) => choice.value === chosen)?.sets })
          }
        />
      );
    case 'number':
      return (
        <QuantityField
          {...shared}
          rule={field}
          value={typeof value === 'number' ? numberText(field.quantity, value, units) : String(value ?? '')}
          onChangeText={(text) => form.change({ [key]: text })}
        />
      );
  }
}
