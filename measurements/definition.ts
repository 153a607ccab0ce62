import type { ChartSpec } from '@/charts/spec';
import type { Reader } from '@/db/database';
import type { Format } from '@/physics/format';
import type { NumberRule } from '@/physics/numberInput';
import type {
  InstrumentKind,
  Measurement,
  MeasurementPoint,
  MeasurementType,
  Params,
  Site,
  Sources,
  Verdict,
} from '@/types/entities';
import type { Channel, Frame, Span, Units, Values } from '@/types/quantity';
import type { Description, Figure } from './description';

export type Area = 'refrigeration' | 'heating' | 'ventilation' | 'climate' | 'thermography' | 'food' | 'oil';

/** A channel that an instrument or a typed value fills. */
export interface Role extends Channel, NumberRule {
  /** A run goes on without it. */
  optional?: boolean;
  /** Optional at setup, but a run that has it pauses without it. */
  requiredOnceChosen?: boolean;
  /** Left empty at setup, it can still be typed during a run that has no instrument. */
  typedLater?: boolean;
  /** Roles with the same label here are filled by one choice. A run pauses when their instrument gives none of them. */
  group?: string;
  /** Left out when its group is typed, as other roles stand in for it. */
  readOnly?: boolean;
  /** The channels that are picked for it unasked, best first. Any with the right quantity can be chosen. */
  picks: `${InstrumentKind}/${string}`[];
  /** Of two like probes it takes the one that reads lower, as the low side does. */
  takesLowest?: boolean;
}

export interface Choice {
  value: string;
  label: string;
  /** Parameters that choosing it fills in. */
  sets?: Params;
}

/** A parameter in the setup form. An optional number left empty is null. One that decides the roles is `setupOnly`. */
export type Field = {
  key: string;
  label: string;
  hint?: string;
  setupOnly?: boolean;
  /** It says when the run ends, so it cannot be changed afterwards. */
  fixedOnceEnded?: boolean;
} & (
  ({ kind: 'number'; optional?: boolean } & NumberRule) | { kind: 'choice'; choices: Choice[] } | { kind: 'toggle' }
);

/** A stretch of a run that has a result of its own, such as one diffuser. */
export interface ResultPart {
  name: string;
  /** Its first and last sample. */
  span: Span;
  /** `decimals` overrides the quantity's. */
  results: (Channel & { value: number | null; decimals?: number })[];
}

/** Puts a result that no channel holds into the CSV, after the sample at `t` that gave it. */
export function resultRow(channel: Channel, value: number | null, t: number): ResultPart[] {
  return [{ name: '', span: { from: t, to: t }, results: [{ ...channel, value }] }];
}

/** A reading of the run that the user can make its result. */
export interface Alternative<R> {
  key: string;
  label(format: Format, timeZone: string): string;
  result: R;
  /** The user has picked it. */
  chosen: boolean;
  /** It is what the run ended on. */
  atEnd: boolean;
  /** It can be judged. */
  sound: boolean;
}

/** Follows a run frame by frame in bounded time and memory. */
export interface Tracker<R> {
  /**
   * Typed values are in every frame. A frame lacks a channel that had no fresh reading.
   * `justRead` is the part of it that was read or typed at this very instant.
   */
  add(frame: Frame, justRead: Values): void;
  /** The user marked the frame last added. */
  hold?(): void;
  /** The result if the run ended now. */
  result(): R;
  /** True ends the run by itself. */
  finished?(): boolean;
}

export interface Place {
  site: Site | null;
  point: MeasurementPoint | null;
  /** For a parameter that is typed in a unit of its own. */
  units?: Units;
}

/** The parameters that describe the plant and not the day, with their wording. */
export interface PointSettings {
  params: Params;
  text: string;
}

/** What a definition may know of its run beside the parameters. */
export type RunFacts<P> = Pick<Measurement, 'sources' | 'startedAt' | 'endedAt' | 'timeZone'> & { params: P };

interface ImageHooks<P, R> {
  /** A measurement with an image always gets a page of its own. */
  exists(params: P): boolean;
  /** Null where there is none. */
  load(db: Reader, measurementId: string, result: R, format: Format): Promise<Figure | null>;
}

/** The point as it was when it was checked. */
export interface HaccpEntry {
  control: MeasurementPoint['control'];
  standingComment: string;
}

export interface Tester {
  id: string;
  name: string;
  demo: boolean;
}

/** All that is particular to one measurement type. Setup, Live, Results, the PDF and the CSV read it. */
export interface Definition<P extends Params = Params, R = unknown> {
  type: MeasurementType;
  title: string;
  /** One line for the area's list. */
  purpose: string;
  /** A Material Community Icons name. */
  icon: string;
  areas: Area[];
  /** `last` holds the parameters last used at this point, or else anywhere. */
  initialParams(place: Place, last: P | null): P;
  /** The parameters once a saved measurement is given another site. */
  atSite?(params: P, site: Site | null): P;
  /** Choosing a point that has other settings offers them. */
  pointSettings?(params: P, format: Format): PointSettings;
  fields(params: P): Field[];
  /** Whether the parameters can be changed during and after the run. */
  adjustable?: boolean;
  /** Rules across fields: messages by field key. */
  check?(params: P): Partial<Record<string, string>>;
  /** Adds what is stored about the chosen instruments, at the start. */
  prepare?(db: Reader, params: P, sources: Sources): Promise<P>;
  roles(params: P): Role[];
  computedChannels(params: P): Channel[];
  /** The optional roles that a computed channel needs. Without them it is not listed. */
  computedFrom?: Partial<Record<string, string[]>>;
  /** The computed channels at `t`, or else now, leaving out those whose inputs are missing. */
  compute(values: Values, params: P, t?: number): Values;
  track(run: RunFacts<P>): Tracker<R>;
  verdict(result: R, params: P): Verdict;
  /** What a hold is called, where it does more than mark the chart: "Add point". */
  holdLabel?(params: P, sources: Sources): string | null;
  /** What tables call a hold, before its number, in place of "Hold". */
  holdName?(params: P, sources: Sources): string | null;
  /** Why a reading that is held or typed now would count for nothing. */
  refusal?(params: P): string | null;
  /** The phone vibrates whenever this count goes up. */
  milestone?(result: R, params: P): number;
  /** What the user must do whenever the run has no reading, or ends by itself: "Close the valve." */
  safetyPrompt?: string;
  alternatives?(result: R, run: RunFacts<P>): Alternative<R>[];
  describe(result: R, run: RunFacts<P>, format: Format): Description;
  /** The CSV names the part beside each of its samples, and gives its results after the last. */
  parts?(result: R, params: P): ResultPart[];
  chart(result: R, params: P): ChartSpec;
  /** The live screen shows any further tiles under the chart, to keep that in view. */
  tilesAboveChart?: number;
  /** Set where a measurement can have an image, which is stored apart from its result. */
  image?: ImageHooks<P, R>;
  /** A report prints it as one row of a log, not as a page. */
  printsAsRow?: boolean;
  /** Set where it belongs in the HACCP log. Gives what that log says of the point. */
  haccpEntry?(params: P): HaccpEntry;
  /** The instrument whose whole calibration history the report prints with it. */
  tester?(params: P, sources: Sources): Tester | null;
  /** A fail cannot be saved without a comment. */
  failNeedsComment?: boolean;
  /** It was judged by its point's limits, so it cannot be moved to another point. */
  fixedToPoint?: boolean;
}
