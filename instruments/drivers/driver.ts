import type { Stop } from '@/types/device';
import type { InstrumentKind } from '@/types/entities';
import type { Channel } from '@/types/quantity';
import type { Advertisement, Gatt } from '@/types/radio';
import type { InstrumentChannel, Sample } from '../link';

export const DEW_POINT: Channel = { key: 'dewPoint', label: 'Dew point', quantity: 'temperature' };

export interface DeviceSample extends Sample {
  /** For a device that reveals its serial number only once connected. The instrument's id does not change. */
  serial?: string;
}

/** One connection. Its timers and monitors end with it. */
export interface Session extends Gatt {
  report(sample: DeviceSample): void;
  /** For pauses and polling. A task that fails drops the connection. */
  after(ms: number, task: () => void | Promise<void>): Stop;
}

interface Model {
  /** Part of each instrument's id, so it must never change. */
  model: string;
  kind: InstrumentKind;
  channels: InstrumentChannel[];
  /** The device counts as lost after sending no value for this long. Omit it if the device sends only spot readings. */
  silenceLimitMs?: number;
  /** The device's serial number, or its `deviceId` if it advertises none, or null if it is not this driver's. */
  identify(advertisement: Advertisement): string | null;
}

export interface ConnectedDriver extends Model {
  /** Settles once the device is set to send, or polling has begun. */
  start(session: Session): Promise<void>;
  /** Commands that the user can send, keyed by their button's label. */
  actions?: Record<string, (session: Session) => Promise<void>>;
}

export interface BroadcastDriver extends Model {
  /**
   * Called once a device. For a repeated packet the decoder returns `{}`: a sign of life, but no new value.
   * `now` is monotonic.
   */
  createDecoder(): (advertisement: Advertisement, now: number) => Sample | null;
  /** True if the device broadcasts only on events. `silenceLimitMs` then does not apply. */
  sendsOnlyOnEvents?(advertisement: Advertisement): boolean;
}

export type Driver = ConnectedDriver | BroadcastDriver;

/** A substitute serial number: the name if it is unique by ending in an address (ATC_A1B2C3), else the device ID. */
export function nameOrAddress({ name, deviceId }: Advertisement): string {
  return name && /[ _-][0-9A-F]{6,12}$/.test(name) ? name : deviceId;
}

/** The long form of a 16-bit UUID. */
export function uuid16(short: string): string {
  return `0000${short}-0000-1000-8000-00805f9b34fb`;
}
