import type { Frame, Quantity, Span } from './quantity';

/** Instants are milliseconds since 1970 in UTC, here and everywhere. */
export interface Stored {
  id: string;
  updatedAt: number;
  /** Set only on a conflict copy (the losing edit of a sync conflict): the id of the record that won. */
  conflictOf?: string;
}

export interface Customer extends Stored {
  name: string;
  notes: string;
  email: string;
  phone: string;
  address: string;
  createdAt: number;
}

export interface Site extends Stored {
  /** Null once the customer is deleted and its measurements are kept. */
  customerId: string | null;
  label: string;
  address: string;
  altitudeM: number | null;
  refrigerantCode: string | null;
  equipment: { make: string; model: string; serial: string };
  /** Deleted by the user. The row is hidden, not removed, so that its kept measurements still show the site's name. */
  archived: boolean;
  createdAt: number;
}

export type Params = Record<string, unknown>;

export interface MeasurementPoint extends Stored {
  siteId: string;
  name: string;
  category: 'food' | 'oil' | 'climate' | 'hvac';
  position: number;
  /** The quantity that the limits apply to. They are in its stored unit. */
  quantity: Quantity;
  limitLow: number | null;
  limitHigh: number | null;
  comment: string;
  control: 'CP' | 'CCP' | null;
  /** The parameters last used here, by measurement type. */
  lastParams: Partial<Record<MeasurementType, Params>>;
  /** Whether this point is a radiator in the site's balancing round. */
  radiator: boolean;
  /** The instrument id of the logger assigned to this point. */
  loggerId: string | null;
  archived: boolean;
}

export type InstrumentKind =
  | 'probe'
  | 'manifold'
  | 'scale'
  | 'pump'
  | 'vacuumGauge'
  | 'flueGas'
  | 'clamp'
  | 'flowHood'
  | 'hvacCompact'
  | 'oilTester'
  | 'foodThermo'
  | 'irPenThermo'
  | 'logger'
  | 'onlineLogger'
  | 'thermalImager';

/** An instrument that the user has connected before. If it has a serial number, its id is the same on every phone. */
export interface Instrument extends Stored {
  bleId: string | null;
  kind: InstrumentKind;
  /** As the device advertises itself. */
  model: string;
  name: string;
  serial: string;
  firmware: string;
  lastSeen: number;
  /** Whether the app connects to it automatically. Turned off when the user disconnects it. */
  autoConnect: boolean;
}

export interface Calibration extends Stored {
  instrumentId: string;
  /** Copied here, since the instrument may be removed from the app, or have no Bluetooth and so no record. */
  instrumentName: string;
  kind: 'calibration' | 'adjustment';
  quantity: Quantity;
  /** Null where only a certificate's date is recorded. */
  refValue: number | null;
  readValue: number | null;
  doneAt: number;
  note: string;
}

/** How far two probes disagree on one pipe. */
export interface Matching {
  /** The first probe's reading minus the second's. */
  offsetK: number;
  matchedAt: number;
}

/** A stored matching. Its id is made of the two probes' source keys, sorted. */
export interface ProbeMatch extends Stored, Matching {}

export interface InstrumentSource {
  kind: 'instrument' | 'demo';
  instrumentId: string;
  channel: string;
  name: string;
  serial: string;
  /** Only on a measurement saved from a logger's history: the most ms between readings that is not yet a gap. */
  maxStep?: number;
}

export type Source = InstrumentSource | { kind: 'typed' };

/** The source of each role, by role key. */
export type Sources = Partial<Record<string, Source>>;

export type MeasurementType =
  | 'leak'
  | 'vacuum'
  | 'shsc'
  | 'charge'
  | 'volumeFlow'
  | 'diffuser'
  | 'flueGas'
  | 'deltaP'
  | 'deltaT'
  | 'thermography'
  | 'food'
  | 'oil'
  | 'climate';

export type Verdict = 'none' | 'pass' | 'fail';

export interface Gap extends Span {
  reason: 'paused' | 'lost' | 'asleep';
}

/** "stoppedBlind": the user stopped the run while a required instrument gave no reading. */
export type EndReason = 'stopped' | 'stoppedBlind' | 'finished' | 'cancelled' | 'lost' | 'interrupted';

/** Stored from the moment its run starts. Before that, it is a `Draft` in the setup form. */
export interface Measurement extends Stored {
  type: MeasurementType;
  siteId: string | null;
  pointId: string | null;
  /** Includes the limits that the measurement is judged by. */
  params: Params;
  sources: Sources;
  startedAt: number;
  endedAt: number | null;
  timeZone: string;
  measuredBy: string;
  state: 'running' | 'paused' | 'done' | 'aborted';
  endReason: EndReason | null;
  /** Shaped by the type's definition; null until the run ends. */
  result: unknown;
  verdict: Verdict;
  comment: string;
  holds: Frame[];
  gaps: Gap[];
  /** `roundId` and `pass` (counted from 1) are set only on a measurement made in a balancing round. */
  roundId: string | null;
  pass: number | null;
  /** The lockshield as the first release noted it: "1½" (turns), "open", or empty. Now the `Round` keeps its valves. */
  turns: string;
}

/** A measurement with the names that lists and reports show beside it. */
export interface PlacedMeasurement extends Measurement {
  customerId: string | null;
  customerName: string | null;
  siteLabel: string | null;
  pointName: string | null;
}

export interface Photo extends Stored {
  measurementId: string;
  position: number;
  caption: string;
  takenAt: number;
  /** Paths are relative to the document folder. */
  path: string;
  /** A small copy, made once, for reports and thumbnails. */
  printPath: string;
  width: number;
  height: number;
}
