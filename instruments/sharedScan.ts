import type { Clock, Stop } from '@/types/device';
import type { Advertisement, Radio } from '@/types/radio';
import { MINUTE, SECOND } from '@/utils/time';

/** The scan is restarted this often, since Android silently downgrades one that has run for long. */
const RENEW_AFTER_MS = 5 * MINUTE;
/** The wait after a failed scan, since Android refuses a sixth start within 30 s. */
const RETRY_AFTER_MS = 35 * SECOND;

interface SharedScan {
  hold(): Stop;
  setRadioOn(on: boolean): void;
}

/** Shares the radio's single scan. It runs while the radio is on and any caller of `hold` has not yet released it. */
export function createSharedScan(
  clock: Clock,
  radio: Radio,
  onAdvertisement: (advertisement: Advertisement) => void,
  onError: (error: unknown) => void,
): SharedScan {
  const holders = new Set<object>();
  let radioOn = false;
  let stopScan: Stop | undefined;
  let cancelRestart: Stop | undefined;

  function stop(): void {
    cancelRestart?.();
    stopScan?.();
    cancelRestart = stopScan = undefined;
  }

  function restartAfter(ms: number): void {
    cancelRestart?.();
    cancelRestart = clock.after(ms, () => {
      stop();
      update();
    });
  }

  function fail(error: unknown): void {
    if (cancelRestart) restartAfter(RETRY_AFTER_MS);
    onError(error);
  }

  function update(): void {
    if (!radioOn || holders.size === 0) return stop();
    if (stopScan) return;
    restartAfter(RENEW_AFTER_MS);
    stopScan = radio.scan(onAdvertisement, fail);
  }

  return {
    hold() {
      const holder = {};
      holders.add(holder);
      update();
      return () => {
        holders.delete(holder);
        update();
      };
    },
    setRadioOn(on) {
      radioOn = on;
      update();
    },
  };
}
