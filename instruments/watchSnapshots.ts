import type { Clock, Stop } from '@/types/device';
import type { InstrumentsSnapshot } from '@/types/live';
import type { Emitter } from '@/utils/emitter';

const PUBLISH_EVERY_MS = 500;

/** Readings and signal strengths go stale without any event, so a snapshot that has some must be polled. */
function canExpire({ instruments }: InstrumentsSnapshot): boolean {
  return instruments.some(({ rssi, channels }) => rssi !== null || channels.some(({ value }) => value !== null));
}

/** Hands over the first snapshot and each one that differs, at a bounded rate. Holds no timer while idle. */
export function watchSnapshots(
  clock: Clock,
  changes: Emitter<void>,
  snapshot: () => InstrumentsSnapshot,
  listener: (snapshot: InstrumentsSnapshot) => void,
): Stop {
  let published = '';
  let cancel: Stop | undefined = clock.after(0, publish);

  function publish(): void {
    const next = snapshot();
    const text = JSON.stringify(next);
    const differs = text !== published;
    published = text;
    cancel = differs || canExpire(next) ? clock.after(PUBLISH_EVERY_MS, publish) : undefined;
    if (differs) listener(next);
  }

  const unsubscribe = changes.on(() => (cancel ??= clock.after(0, publish)));
  return () => {
    unsubscribe();
    cancel?.();
  };
}
