import { useState, type ReactElement } from 'react';
import { TypedSheet } from '@/components/Measurement/TypedSheet';
import { Button } from '@/components/ui/Button';
import { definitionOf } from '@/measurements/registry';
import type { Run } from '@/measurements/run/run';
import type { Measurement } from '@/types/entities';

export function TypedEntry({ measurement, run }: { measurement: Measurement; run: Run }): ReactElement | null {
  const [open, setOpen] = useState(false);
  const roles = definitionOf(measurement.type)
    .roles(measurement.params)
    .filter(({ key }) => measurement.sources[key]?.kind === 'typed');
  if (roles.length === 0) return null;
  return (
    <>
      <Button icon="keyboard" label="Type new values" onPress={() => setOpen(true)} />
      {open && (
        <TypedSheet partial roles={roles} onSave={(values) => run.enterTyped(values)} onClose={() => setOpen(false)} />
      )}
    </>
  );
}
