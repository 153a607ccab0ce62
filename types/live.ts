import type { Stop } from './device';
import type { InstrumentKind } from './entities';
import type { Channel } from './quantity';

export type ConnectionState = 'disconnected' | 'connecting' | 'connected' | 'lost';

export type RadioState = 'unknown' | 'on' | 'off' | 'denied' | 'unsupported';

export interface LiveChannel extends Channel {
  /** Null while the reading is stale, missing or impossible. */
  value: number | null;
}

/** An instrument as the screens see it now. */
export interface LiveInstrument {
  id: string;
  name: string;
  serial: string;
  kind: InstrumentKind;
  demo: boolean;
  /** Whether the user has connected it before. */
  known: boolean;
  state: ConnectionState;
  rssi: number | null;
  batteryPercent: number | null;
  channels: LiveChannel[];
  /** Something that the user should know or do about this instrument. */
  notice?: string;
  /** Commands that it accepts while connected, such as "Zero". */
  actions?: string[];
}

export interface InstrumentsSnapshot {
  radio: RadioState;
  instruments: LiveInstrument[];
  /** Why the scan stopped although Bluetooth is on. */
  scanProblem?: string;
}

/** What a run needs of the instruments. */
export interface Readings {
  /** Called at once whenever an instrument reports, without waiting for a timer. */
  onActivity(listener: () => void): Stop;
  isConnected(instrumentId: string): boolean;
  /** The newest reading in its stored unit; null when it is stale, missing or impossible. */
  fresh(instrumentId: string, channel: string): number | null;
  /** When a reading goes stale: after 10 s, or three of the instrument's reporting intervals if that is longer. */
  staleAfterMs(instrumentId: string, channel: string): number;
}
