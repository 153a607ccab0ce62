import { useState, type ReactElement } from 'react';
import { ParamFields } from '@/components/Measurement/ParamFields';
import { Button } from '@/components/ui/Button';
import { FormSheet } from '@/components/ui/FormSheet';
import { TextField } from '@/components/ui/TextField';
import { useParamsForm } from '@/hooks/useParamsForm';
import { diffuser } from '@/measurements/types/ventilation/diffuser';
import {
  geometryFields,
  geometryOf,
  nameProblem,
  type DiffuserEntry,
  type DiffuserParams,
} from '@/measurements/types/ventilation/diffuserList';

const GEOMETRY_FORM: typeof diffuser = { ...diffuser, fields: geometryFields };

type Props = {
  title: string;
  saveLabel?: string;
  params: DiffuserParams;
  /** A new diffuser has no id yet. */
  entry: DiffuserEntry & { id?: number };
  onSave: (entry: DiffuserEntry) => Promise<void>;
  onClose: () => void;
  /** If given, adds a "Measure again" button, which saves and then calls this. */
  onMeasure?: () => Promise<void>;
};

export function DiffuserSheet({ params, entry, onSave, onMeasure, ...sheet }: Props): ReactElement {
  const [initial] = useState({ ...params, ...geometryOf(entry), diffusers: [] });
  const form = useParamsForm(GEOMETRY_FORM, initial);
  const [name, setName] = useState(entry.name);
  const [tried, setTried] = useState(false);
  const problem = nameProblem(params, name.trim(), entry.id);

  async function save(then?: () => Promise<void>): Promise<void> {
    const read = form.read() as DiffuserParams | null;
    setTried(!!problem);
    if (!read || problem) return;
    await onSave({ ...geometryOf(read), name: name.trim() });
    await then?.();
    sheet.onClose();
  }

  return (
    <FormSheet {...sheet} dirty={form.dirty || name !== entry.name} onSave={() => save()}>
      <TextField
        label="Name"
        selectTextOnFocus
        value={name}
        error={tried ? problem : undefined}
        onChangeText={setName}
      />
      <ParamFields form={form} />
      {onMeasure && <Button icon="refresh" label="Measure again" onPress={() => save(onMeasure)} />}
    </FormSheet>
  );
}
