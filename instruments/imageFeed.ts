import type { Clock, Stop } from '@/types/device';
import type { ThermalImage } from '@/types/thermal';
import { SECOND } from '@/utils/time';
import type { InstrumentLink } from './link';

const FRAME_MS = SECOND / 9;

type Watcher = (image: ThermalImage) => void;

/** Takes nine images a second of each imager that is watched, and gives all its watchers the same one. */
export function createImageFeed(
  clock: Clock,
  take: (id: string) => ThermalImage | undefined,
): NonNullable<InstrumentLink['watchImages']> {
  const feeds = new Map<string, { watchers: Set<Watcher>; stop: Stop }>();

  function start(id: string): Set<Watcher> {
    const feed = { watchers: new Set<Watcher>(), stop: clock.after(0, send) };
    let due = clock.monotonic();
    function send(): void {
      // A slightly late timer keeps to the schedule. A very late one restarts it, rather than catch up in a burst.
      const now = clock.monotonic();
      due = (now - due < FRAME_MS / 2 ? due : now) + FRAME_MS;
      feed.stop = clock.after(Math.round(due - now), send);
      const image = clock.isAwake() && take(id);
      if (image) feed.watchers.forEach((watcher) => watcher(image));
    }
    feeds.set(id, feed);
    return feed.watchers;
  }

  return (id, onImage) => {
    const watchers = feeds.get(id)?.watchers ?? start(id);
    watchers.add(onImage);
    return () => {
      if (!watchers.delete(onImage) || watchers.size > 0) return;
      feeds.get(id)?.stop();
      feeds.delete(id);
    };
  };
}
