import type { Context } from '@/db/context';
import { instruments } from '@/db/instruments';
import { listUnfinished } from '@/db/measurements';
import type { Stop } from '@/types/device';
import type { Instrument } from '@/types/entities';
import type { InstrumentsSnapshot, RadioState, Readings } from '@/types/live';
import type { ThermalImage } from '@/types/thermal';
import { createEmitter } from '@/utils/emitter';
import { UserError } from '@/utils/errors';
import { lifetimeMs } from './freshness';
import type { InstrumentInfo, InstrumentLink, LinkEvent } from './link';
import { trackInstrument, type TrackedInstrument } from './trackedInstrument';
import { watchSnapshots } from './watchSnapshots';

export interface LinkHub extends Readings {
  snapshot(): InstrumentsSnapshot;
  /** Called soon after subscribing, then on changes, at most twice a second. */
  onChange(listener: (snapshot: InstrumentsSnapshot) => void): Stop;
  scan(): Stop;
  /** Rejects, with a message for the user, if this attempt fails. After a success, it reconnects by itself if lost. */
  connect(id: string): Promise<void>;
  disconnect(id: string): Promise<void>;
  perform(id: string, action: string): Promise<void>;
  /** Images go straight to the watcher, and are in no snapshot. */
  watchImages(id: string, onImage: (image: ThermalImage) => void): Stop;
  rename(id: string, name: string): Promise<void>;
  /** Disconnects it and drops its name. Its calibrations and measurements stay. Refused while a run uses it. */
  forget(id: string): Promise<void>;
  /** Adds a link's instruments. The returned function removes them. */
  attach(link: InstrumentLink): Stop;
}

/** Merges the instruments of several links into one list. Remembered ones and demos connect by themselves. */
export async function createLinkHub(context: Context, initialLinks: InstrumentLink[]): Promise<LinkHub> {
  const { db } = context;
  const readStored = (): Promise<Instrument[]> => instruments.select(db, 'WHERE conflictOf IS NULL ORDER BY name');
  let stored = await readStored();
  const links = new Set<InstrumentLink>();
  const tracked = new Map<string, TrackedInstrument>();
  const changes = createEmitter();
  let radio: RadioState = 'unknown';
  let scanProblem: string | undefined;

  const recordOf = (id: string): Instrument | undefined => stored.find((record) => record.id === id);

  function track(link: InstrumentLink, info: InstrumentInfo): TrackedInstrument {
    const instrument = trackInstrument(context, link, info, recordOf(info.id), changes.emit);
    tracked.set(info.id, instrument);
    return instrument;
  }

  function required(id: string): TrackedInstrument {
    const instrument = tracked.get(id);
    if (!instrument) throw new UserError('This instrument is no longer available.');
    return instrument;
  }

  function handle(link: InstrumentLink, event: LinkEvent): void {
    if (event.type === 'radio') {
      radio = event.state;
      scanProblem = undefined;
      tracked.forEach((instrument) => instrument.handle(event));
    } else if (event.type === 'scanFailed') scanProblem = event.message;
    else if (event.type === 'found') (tracked.get(event.info.id) ?? track(link, event.info)).handle(event);
    else tracked.get(event.id)?.handle(event);
    changes.emit();
  }

  function recall(link: InstrumentLink): void {
    for (const info of link.recall(stored.filter(({ id }) => !tracked.has(id)))) {
      if (tracked.has(info.id)) continue;
      const instrument = track(link, info);
      // An instrument without an address was synced from another phone, and connects only when tapped.
      if (info.demo || (info.bleId !== null && recordOf(info.id)?.autoConnect)) instrument.resume();
      changes.emit();
    }
  }

  async function followTable(): Promise<void> {
    stored = await readStored();
    tracked.forEach((instrument, id) => instrument.follow(recordOf(id)));
    links.forEach(recall);
  }

  async function forget(id: string): Promise<void> {
    const sources = (await listUnfinished(db)).flatMap((measurement) => Object.values(measurement.sources));
    if (sources.some((source) => source?.kind === 'instrument' && source.instrumentId === id)) {
      throw new UserError('A running measurement uses this instrument. Stop that first.');
    }
    // Disconnected first, so that a reconnection cannot store it again.
    await required(id).disconnect();
    await db.write((tx) => instruments.remove(tx, id));
  }

  function attach(link: InstrumentLink): Stop {
    links.add(link);
    const unsubscribe = link.onState((event) => handle(link, event));
    recall(link);
    changes.emit();
    return () => {
      links.delete(link);
      unsubscribe();
      for (const [id, instrument] of tracked) {
        if (instrument.link !== link) continue;
        instrument.release();
        tracked.delete(id);
      }
    };
  }

  function snapshot(): InstrumentsSnapshot {
    const listed = [...tracked.values()].filter((instrument) => instrument.isListed());
    return { radio, scanProblem, instruments: listed.map((instrument) => instrument.view()) };
  }

  initialLinks.forEach(attach);
  // Storing samples fires no `onChange`, so this small read is rare. If it fails, the next change repeats it.
  db.onChange(() => void followTable().catch(() => undefined));

  return {
    attach,
    snapshot,
    onActivity: changes.on,
    onChange: (listener) => watchSnapshots(context.clock, changes, snapshot, listener),
    scan() {
      scanProblem = undefined;
      changes.emit();
      const stops = [...links].map((link) => link.scan());
      return () => stops.forEach((stop) => stop());
    },
    connect: async (id) => required(id).connect(),
    disconnect: async (id) => required(id).disconnect(),
    perform: async (id, action) => required(id).link.perform(id, action),
    watchImages: (id, onImage) => tracked.get(id)?.link.watchImages?.(id, onImage) ?? (() => undefined),
    rename: (id, name) => db.write((tx) => instruments.update(tx, id, { name })),
    forget,
    isConnected: (id) => tracked.get(id)?.isConnected() ?? false,
    fresh: (id, channel) => tracked.get(id)?.fresh(channel) ?? null,
    staleAfterMs: (id, channel) => tracked.get(id)?.staleAfterMs(channel) ?? lifetimeMs(),
  };
}
