import { useState } from 'react';
import { confirmOtherCustomer } from '@/components/Report/messages';
import { listSelectable, type MeasurementFilter } from '@/db/measurements';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { canShareReport, ONE_CUSTOMER } from '@/reports/selection';
import type { PlacedMeasurement } from '@/types/entities';
import { UserError } from '@/utils/errors';

interface Selection {
  /** Null while the list is not in selection mode. */
  ticked: ReadonlySet<string> | null;
  /** The ticked ids that still match the filter, so that hidden or deleted rows never reach a report. */
  chosen: string[];
  complete: boolean;
  start(): void;
  cancel(): void;
  toggle(measurement: PlacedMeasurement): void | Promise<void>;
  selectAll(): Promise<void>;
}

/** Selects among all the rows that match the filter, including those that the list has not loaded yet. */
export function useSelection(filter: MeasurementFilter, selecting: boolean): Selection {
  const { db } = useServices();
  const [ticked, setTicked] = useState<ReadonlySet<string> | null>(selecting ? new Set() : null);
  const { data: matching = [] } = useStored(['selectable', filter, !!ticked], async () =>
    ticked ? listSelectable(db, filter) : [],
  );
  const chosen = matching.filter(({ id }) => ticked?.has(id));

  return {
    ticked,
    chosen: chosen.map(({ id }) => id),
    complete: chosen.length > 0 && matching.every(({ id, isCopy }) => isCopy || ticked?.has(id)),
    start: () => setTicked(new Set()),
    cancel: () => setTicked(null),
    toggle(measurement) {
      const after = new Set(ticked);
      if (after.delete(measurement.id)) return setTicked(after);
      if (canShareReport([...chosen, measurement])) return setTicked(after.add(measurement.id));
      return confirmOtherCustomer(measurement).then((yes) => (yes ? setTicked(new Set([measurement.id])) : undefined));
    },
    async selectAll() {
      const all = await listSelectable(db, { ...filter, copies: false });
      if (!canShareReport(all)) throw new UserError(`${ONE_CUSTOMER} Choose a customer in the filter first.`);
      setTicked(new Set(all.map(({ id }) => id)));
    },
  };
}
