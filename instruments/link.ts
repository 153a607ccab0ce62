import type { Stop } from '@/types/device';
import type { Instrument } from '@/types/entities';
import type { RadioState } from '@/types/live';
import type { Channel } from '@/types/quantity';
import type { ThermalImage } from '@/types/thermal';
import { createEmitter } from '@/utils/emitter';

export interface InstrumentChannel extends Channel {
  /** How often the instrument sends it. */
  intervalMs: number;
}

export interface InstrumentInfo extends Pick<Instrument, 'id' | 'bleId' | 'kind' | 'model' | 'name' | 'serial'> {
  demo: boolean;
  channels: InstrumentChannel[];
  actions: string[];
}

/** An update from an instrument. Fields that it omits keep their previous values. */
export interface Sample {
  /** By channel key, in stored units. Null is the instrument's own "no reading". */
  values?: Record<string, number | null>;
  batteryPercent?: number;
  rssi?: number | null;
  firmware?: string;
  /** Null withdraws the notice. */
  notice?: string | null;
  /** For an instrument whose channels are known only once it has sent data. */
  channels?: InstrumentChannel[];
}

export type LinkEvent =
  | { type: 'radio'; state: RadioState }
  | { type: 'scanFailed'; message: string }
  | { type: 'found'; info: InstrumentInfo; rssi: number | null }
  | { type: 'connected'; id: string }
  /** An attempt failed or a connection dropped. A link never retries by itself. */
  | { type: 'lost'; id: string; message: string };

export interface InstrumentLink {
  /** The instruments that this link can connect to without a scan, given the stored ones. */
  recall(stored: Instrument[]): InstrumentInfo[];
  scan(): Stop;
  /** The outcome arrives as a `connected` or `lost` event. */
  connect(id: string): void;
  disconnect(id: string): void;
  subscribe(id: string, onSample: (sample: Sample) => void): Stop;
  /** A thermal imager sends only while it is connected and watched. */
  watchImages?(id: string, onImage: (image: ThermalImage) => void): Stop;
  onState(listener: (event: LinkEvent) => void): Stop;
  perform(id: string, action: string): Promise<void>;
}

/** Made from a serial number, the id is the same on every phone, unlike a Bluetooth address. */
export function instrumentId(model: string, serial: string): string {
  return `${model} ${serial}`.toLowerCase().replace(/[^a-z0-9]+/g, '-');
}

interface LinkStreams extends Pick<InstrumentLink, 'subscribe' | 'onState'> {
  emit(event: LinkEvent): void;
  report(id: string, sample: Sample): void;
}

export function createLinkStreams(): LinkStreams {
  const events = createEmitter<LinkEvent>();
  const samples = createEmitter<{ id: string; sample: Sample }>();
  return {
    onState: events.on,
    emit: events.emit,
    subscribe: (id, onSample) => samples.on((sent) => sent.id === id && onSample(sent.sample)),
    report: (id, sample) => samples.emit({ id, sample }),
  };
}
