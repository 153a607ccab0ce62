import type { Stop } from '@/types/device';
import type { InstrumentKind } from '@/types/entities';
import type { Channel } from '@/types/quantity';
import { SECOND } from '@/utils/time';
import { instrumentId } from './link';
import type { ScriptedInstrument } from './localLink';

/** The seconds since `startsAt`, then a value for each channel; null where the instrument sent nothing. */
export type RecordedRow = readonly [second: number, ...values: (number | null)[]];

export interface Recording {
  name: string;
  serial: string;
  kind?: InstrumentKind;
  channels: Channel[];
  /** The instant of second 0. */
  startsAt: number;
  /** In order of time. */
  rows: readonly RecordedRow[];
}

function usualIntervalMs(rows: readonly RecordedRow[]): number {
  const steps = rows.slice(1).map(([second], index) => second - rows[index]![0]);
  return (steps.sort((a, b) => a - b)[Math.floor((steps.length - 1) / 2)] ?? 1) * SECOND;
}

/** Replays a recording. Connect it before starting a run, so that each row arrives before that second is sampled. */
export function recordedInstrument({
  name,
  serial,
  kind = 'probe',
  channels,
  startsAt,
  rows,
}: Recording): ScriptedInstrument {
  const intervalMs = usualIntervalMs(rows);
  const dueAt = ([second]: RecordedRow): number => startsAt + Math.round(second * SECOND);

  function valuesOf([, ...sent]: RecordedRow): Record<string, number> {
    return Object.fromEntries(channels.flatMap(({ key }, index) => (sent[index] == null ? [] : [[key, sent[index]]])));
  }

  return {
    info: {
      id: instrumentId(name, serial),
      bleId: null,
      model: name,
      name,
      serial,
      kind,
      demo: false,
      channels: channels.map((channel) => ({ ...channel, intervalMs })),
      actions: [],
    },
    play(clock, report) {
      let next = rows.findIndex((row) => dueAt(row) >= clock.now());
      let stop: Stop | undefined;
      function sendDue(): void {
        let row = rows[next];
        for (; row && dueAt(row) <= clock.now(); row = rows[++next]) report({ values: valuesOf(row) });
        if (row) stop = clock.after(dueAt(row) - clock.now(), sendDue);
      }
      sendDue();
      return () => stop?.();
    },
  };
}
