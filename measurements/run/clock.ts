import type { Clock } from '@/types/device';
import { SECOND } from '@/utils/time';

/**
 * Wall time that ignores changes to the phone's clock, so that samples stay in order and durations stay true.
 * The exception is a forward jump while the app was in the background: it looks like sleep, so it becomes a gap.
 */
export function createRunClock(clock: Clock): () => number {
  let wall = clock.now();
  let monotonic = clock.monotonic();
  let switches = clock.switches();
  let correction = 0;
  return () => {
    const expected = wall + (clock.monotonic() - monotonic);
    const mayHaveSlept = !clock.isAwake() || clock.switches() !== switches;
    wall = clock.now();
    monotonic = clock.monotonic();
    switches = clock.switches();
    const jump = wall - expected;
    if (jump < -SECOND / 2 || (jump > SECOND / 2 && !mayHaveSlept)) correction -= Math.round(jump);
    return wall + correction;
  };
}
