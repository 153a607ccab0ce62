import { isPossible } from '@/physics/units';
import type { Clock } from '@/types/device';
import { SECOND } from '@/utils/time';
import type { InstrumentChannel, Sample } from './link';

export interface Moment {
  wall: number;
  monotonic: number;
}

export function momentNow(clock: Clock): Moment {
  return { wall: clock.now(), monotonic: clock.monotonic() };
}

/** Wall time misses a clock set back, and monotonic time misses sleep, so the greater of the two counts. */
export function ageOf(moment: Moment, clock: Clock): number {
  return Math.max(clock.now() - moment.wall, clock.monotonic() - moment.monotonic);
}

export function lifetimeMs(intervalMs: number = 0): number {
  return Math.max(10 * SECOND, 3 * intervalMs);
}

/** One instrument's newest value on each channel. */
interface LatestReadings {
  take(values: NonNullable<Sample['values']>): void;
  fresh(channel: InstrumentChannel): number | null;
  clear(): void;
}

export function createLatestReadings(clock: Clock): LatestReadings {
  const latest = new Map<string, { value: number | null; at: Moment }>();
  return {
    take(values) {
      for (const [key, value] of Object.entries(values)) latest.set(key, { value, at: momentNow(clock) });
    },
    fresh({ key, quantity, intervalMs }) {
      const reading = latest.get(key);
      if (reading?.value == null || !isPossible(quantity, reading.value)) return null;
      if (ageOf(reading.at, clock) <= lifetimeMs(intervalMs)) return reading.value;
      // Dropped for good, so that setting the clock back cannot revive it.
      latest.delete(key);
      return null;
    },
    clear: () => latest.clear(),
  };
}
