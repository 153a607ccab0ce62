import { useState, type ReactElement } from 'react';
import { FormSheet } from '@/components/ui/FormSheet';
import { IconButton } from '@/components/ui/IconButton';
import { useParamsForm } from '@/hooks/useParamsForm';
import type { Field } from '@/measurements/definition';
import { definitionOf } from '@/measurements/registry';
import type { Amendment } from '@/measurements/run/reanalyse';
import type { Measurement } from '@/types/entities';
import { ParamFields } from './ParamFields';

type Props = { measurement: Measurement; amend: (amendment: Amendment) => Promise<void> };

/** Edits parameters known only after the start, such as the flow rate. Changes apply to the whole measurement. */
export function ParamsButton(props: Props): ReactElement | null {
  const [open, setOpen] = useState(false);
  if (!definitionOf(props.measurement.type).adjustable) return null;
  return (
    <>
      <IconButton icon="tune-variant" label="Change parameters" onPress={() => setOpen(true)} />
      {open && <ParamsSheet {...props} onClose={() => setOpen(false)} />}
    </>
  );
}

function ParamsSheet({ measurement, amend, onClose }: Props & { onClose: () => void }): ReactElement {
  const definition = definitionOf(measurement.type);
  const ended = measurement.endedAt !== null;
  const isOpen = ({ setupOnly, fixedOnceEnded }: Field): boolean => !setupOnly && !(ended && fixedOnceEnded);
  const form = useParamsForm(
    { ...definition, fields: (params) => definition.fields(params).filter(isOpen) },
    measurement.params,
  );

  async function save(): Promise<void> {
    const params = form.read();
    if (!params) return;
    await amend({ params });
    onClose();
  }

  return (
    <FormSheet title="Parameters" dirty={form.dirty} onSave={save} onClose={onClose}>
      <ParamFields form={form} />
    </FormSheet>
  );
}
