import type { Alternative, RunFacts } from '@/measurements/definition';
import type { Format } from '@/physics/format';
import { clockSeconds } from '@/utils/time';
import { DELTA } from './channels';
import type { DeltaTParams } from './params';
import { outputsOf, type Candidate, type DeltaTResult } from './result';

const NAMES: Record<Candidate['kind'], string> = {
  end: 'Last reading',
  steady: 'Earlier reading',
  hold: 'Held reading',
};

export function alternatives(result: DeltaTResult, { params }: RunFacts<DeltaTParams>): Alternative<DeltaTResult>[] {
  return result.candidates
    .filter(({ reading }) => reading.deltaK !== null)
    .map(({ kind, t, reading }) => {
      const key = `${kind} ${t}`;
      return {
        key,
        chosen: key === result.picked,
        atEnd: kind === 'end',
        sound: reading.steady,
        result: { ...result, ...reading, ...outputsOf(reading, params), picked: key },
        label: (format: Format, timeZone: string): string =>
          `${NAMES[kind]} at ${clockSeconds(t, timeZone)}: ${format.text(DELTA.quantity, reading.deltaK)}, ${reading.steady ? 'steady' : 'not steady'}`,
      };
    });
}
