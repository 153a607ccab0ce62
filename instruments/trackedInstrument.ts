import type { Context } from '@/db/context';
import { rememberConnection, stopAutoConnect } from '@/db/instruments';
import type { Stop } from '@/types/device';
import type { Instrument } from '@/types/entities';
import type { ConnectionState, LiveInstrument } from '@/types/live';
import { errorMessage, UserError } from '@/utils/errors';
import { SECOND } from '@/utils/time';
import { ageOf, createLatestReadings, lifetimeMs, momentNow, type Moment } from './freshness';
import type { InstrumentInfo, InstrumentLink, LinkEvent, Sample } from './link';

const OUT_OF_SIGHT_MS = 30 * SECOND;
const QUICK_RETRIES = 15;

/** Retries quickly at first, while a run may be waiting for the instrument, then slowly to save battery. */
function retryDelayMs(failures: number): number {
  return failures < QUICK_RETRIES ? Math.min(2 ** failures, 5) * SECOND : 20 * SECOND;
}

/** One instrument: whether the user wants it connected, whether it is, and what it last said. */
export interface TrackedInstrument {
  link: InstrumentLink;
  handle(event: LinkEvent): void;
  connect(): Promise<void>;
  /** Connects automatically. Unlike `connect`, it keeps retrying if the first attempt fails. */
  resume(): void;
  disconnect(): Promise<void>;
  /** Takes the instrument's current database row, and disconnects if the row was deleted. */
  follow(stored: Instrument | undefined): void;
  release(): void;
  isConnected(): boolean;
  /** False for an instrument that is neither stored nor in use, and that no scan has seen lately. */
  isListed(): boolean;
  fresh(channel: string): number | null;
  staleAfterMs(channel: string): number;
  view(): LiveInstrument;
}

export function trackInstrument(
  { clock, db }: Context,
  link: InstrumentLink,
  firstInfo: InstrumentInfo,
  stored: Instrument | undefined,
  changed: () => void,
): TrackedInstrument {
  const { id } = firstInfo;
  const readings = createLatestReadings(clock);
  const scripted = firstInfo.bleId === null && !stored;
  let info = firstInfo;
  let record = stored;
  let details: Sample = {};
  let state: ConnectionState = 'disconnected';
  let seen: Moment | undefined;
  let failures = 0;
  let cancelRetry: Stop | undefined;
  let asked: { resolve(): void; reject(error: Error): void } | undefined;

  const name = (): string => record?.name ?? info.name;
  const inSight = (): boolean => seen !== undefined && ageOf(seen, clock) <= OUT_OF_SIGHT_MS;
  const channelOf = (key: string): InstrumentInfo['channels'][number] | undefined =>
    info.channels.find((channel) => channel.key === key);

  const unsubscribe = link.subscribe(id, ({ values, channels, ...rest }) => {
    if (channels) info = { ...info, channels };
    if (values) readings.take(values);
    details = { ...details, ...rest };
    changed();
  });

  function enter(next: ConnectionState): void {
    state = next;
    cancelRetry?.();
    cancelRetry = undefined;
    if (next !== 'connected') {
      readings.clear();
      details = { ...details, notice: null, rssi: null };
    }
    changed();
  }

  function attempt(): void {
    cancelRetry?.();
    cancelRetry = undefined;
    link.connect(id);
  }

  async function remember(): Promise<void> {
    if (info.demo) return;
    const { bleId, kind, model, serial } = info;
    const connection = { id, bleId, kind, model, serial, name: info.name, firmware: details.firmware };
    await db.write((tx) => rememberConnection(tx, connection));
  }

  function onConnected(): void {
    failures = 0;
    enter('connected');
    // Stay connected even if the row cannot be saved, as on a full disk.
    remember().catch((error: unknown) => {
      details = { ...details, notice: `It could not be remembered for next time. ${errorMessage(error)}` };
      changed();
    });
    asked?.resolve();
    asked = undefined;
  }

  function onLost(message: string): void {
    if (asked) {
      enter('disconnected');
      asked.reject(new UserError(`Could not connect to ${name()}. ${message}`));
      asked = undefined;
    } else if (state !== 'disconnected') {
      enter(state === 'connected' ? 'lost' : state);
      cancelRetry = clock.after(retryDelayMs(failures++), attempt);
    }
  }

  function letGo(): void {
    if (state === 'connected') seen = momentNow(clock);
    enter('disconnected');
    link.disconnect(id);
    asked?.resolve();
    asked = undefined;
  }

  return {
    link,
    handle(event) {
      if (event.type === 'connected') onConnected();
      if (event.type === 'lost') onLost(event.message);
      if (event.type === 'found') {
        info = { ...info, bleId: event.info.bleId, serial: event.info.serial };
        details = { ...details, rssi: event.rssi };
        seen = momentNow(clock);
        // Being seen cuts short only a slow retry, or a device that refuses would be tried on every advertisement.
        if (cancelRetry && (failures > QUICK_RETRIES || event.info.bleId === null)) {
          failures = 0;
          attempt();
        }
      }
      if (event.type === 'radio' && event.state === 'on' && cancelRetry) {
        failures = 0;
        attempt();
      }
    },
    async connect() {
      if (state !== 'disconnected') return;
      enter('connecting');
      await new Promise<void>((resolve, reject) => {
        asked = { resolve, reject };
        attempt();
      });
    },
    resume() {
      enter('connecting');
      attempt();
    },
    async disconnect() {
      letGo();
      if (!info.demo) await db.write((tx) => stopAutoConnect(tx, id));
    },
    follow(next) {
      const previous = record;
      record = next;
      if (previous && !next && state !== 'disconnected') letGo();
      if (previous?.name !== next?.name) changed();
    },
    release() {
      letGo();
      unsubscribe();
    },
    isConnected: () => state === 'connected',
    isListed: () => state !== 'disconnected' || record !== undefined || scripted || inSight(),
    fresh(key) {
      const channel = channelOf(key);
      return channel && state === 'connected' ? readings.fresh(channel) : null;
    },
    staleAfterMs: (key) => lifetimeMs(channelOf(key)?.intervalMs),
    view: () => ({
      id,
      name: name(),
      serial: info.serial,
      kind: info.kind,
      demo: info.demo,
      known: record !== undefined,
      state,
      rssi: state === 'connected' || inSight() ? (details.rssi ?? null) : null,
      batteryPercent: state === 'connected' ? (details.batteryPercent ?? null) : null,
      channels: info.channels.map((channel) => ({
        key: channel.key,
        label: channel.label,
        quantity: channel.quantity,
        value: state === 'connected' ? readings.fresh(channel) : null,
      })),
      notice: details.notice ?? undefined,
      actions: info.actions,
    }),
  };
}
