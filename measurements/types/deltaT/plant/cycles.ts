import { MINUTE, SECOND } from '@/utils/time';
import { afreshAfterGaps, createPipeWindow, type Pipes, type PipeSample } from './pipeWindow';

export interface Cycles {
  periodSeconds: number;
  /** The half minute with the largest difference in the last whole burn. */
  burning: Pipes;
}

/** Pipes at room temperature between burns are no cycle: the clamps were off them, or the plant had stopped. */
type RoomCheck = (pipes: Pipes) => boolean;

const SMOOTHED_OVER = 30 * SECOND;
/** A burn starts when ΔT rises this far above its low, and ends when it falls below a share of its high. */
const STARTS_K = 2.5;
const ENDS_AT = 0.3;
/** Clamps that warm at different speeds show a difference of their own at first. */
const CLAMPS_WARM = MINUTE;
const LONGEST_GAP = MINUTE;
/** Two periods agree, and the next start or stop is due, within this factor. */
const REGULAR = 1.5;

function cyclesFrom(first: PipeSample, atRoom: RoomCheck): (sample: PipeSample) => Cycles | null {
  const window = createPipeWindow(SMOOTHED_OVER, first);
  /** The times of the last four starts and stops. */
  let switches: number[] = [];
  /** The burn's high so far; null between burns. */
  let high: Pipes | null = null;
  /** The low since the last burn; null until the burner has been seen off. */
  let lowK: number | null = null;
  let lastBurn: Pipes | null = null;
  let cycles: Cycles | null = null;

  function noteSwitch(t: number): void {
    switches = [...switches.slice(-3), t];
    const [a = NaN, b = NaN, c = NaN, d = NaN] = switches;
    // From start to start, and from stop to stop.
    const [one, other] = [c - a, d - b];
    const regular = Math.max(one, other) <= REGULAR * Math.min(one, other);
    // Once found, cycles may change their length, as they do when the load changes.
    if (lastBurn && (regular || cycles)) cycles = { periodSeconds: (one + other) / 2 / SECOND, burning: lastBurn };
  }

  return (sample) => {
    window.add(sample);
    if (sample.t - first.t < CLAMPS_WARM) return null;
    const { mean } = window.lines();
    const sizeK = Math.abs(mean.deltaK);
    if (high) {
      if (sizeK > Math.abs(high.deltaK)) high = mean;
      if (sizeK < ENDS_AT * Math.abs(high.deltaK)) {
        [lastBurn, high, lowK] = [high, null, sizeK];
        noteSwitch(sample.t);
      }
    } else if (sizeK > (lowK ?? 0) + STARTS_K) {
      high = mean;
      // A difference that comes back reversed is a defrost, not another burn.
      if (lastBurn && lastBurn.deltaK * mean.deltaK < 0) [switches, cycles] = [[], null];
      else if (lowK !== null) noteSwitch(sample.t);
    } else {
      lowK = Math.min(lowK ?? sizeK, sizeK);
    }
    const overdue = cycles && sample.t - (switches.at(-1) as number) > REGULAR * cycles.periodSeconds * SECOND;
    if (overdue || atRoom(mean)) [switches, cycles] = [[], null];
    return cycles;
  };
}

/** Finds a burner or compressor that keeps switching on and off. It takes four switches to know. */
export function createCycleWatch(atRoom: RoomCheck): (sample: PipeSample) => Cycles | null {
  return afreshAfterGaps(LONGEST_GAP, (first) => cyclesFrom(first, atRoom));
}
