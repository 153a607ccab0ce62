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
import type { Channel, Frame, Range, Span, Units, Values } from '@/types/quantity';
import type { Description, Figure } from './description';

export type Area = 'refrigeration' | 'heating' | 'ventilation' | 'climate' | 'thermography' | 'food' | 'oil';

/** A channel that an instrument or a typed value fills. */
export interface Role extends Channel, NumberRule {
  /** The run starts and continues without this role. */
  optional?: boolean;
  /** Optional at setup. Once it has a source, the run pauses when that source is lost, as for a required role. */
  requiredOnceChosen?: boolean;
  /** If left empty at setup, it can still be typed during the run, provided that no role has an instrument. */
  typedLater?: boolean;
  /** Roles with the same label here share one choice of instrument. The run pauses if it reads none of them. */
  group?: string;
  /** Cannot be typed. When its group is typed, it is left out and the group's other roles are used instead. */
  readOnly?: boolean;
  /** Channels that setup selects automatically, best first. The user can choose any channel of the right quantity. */
  picks: `${InstrumentKind}/${string}`[];
  /** Among equally ranked probes, setup picks the one that reads lowest, as suits a refrigerant circuit's low side. */
  takesLowest?: boolean;
  /** A typed value outside this range is possible, but more likely a slip, so the field asks about it. */
  usual?: Range;
}

export interface Choice {
  value: string;
  label: string;
  /** Other parameters that this choice sets. */
  sets?: Params;
}

/**
 * A parameter in the setup form. An optional number left empty is null.
 * A field that decides which roles exist is `setupOnly`: it cannot be changed once the run has started.
 */
export type Field = {
  key: string;
  label: string;
  hint?: string;
  setupOnly?: boolean;
  /** Cannot be changed once the run has ended, because it decided when that was. */
  fixedOnceEnded?: boolean;
} & (
  ({ kind: 'number'; optional?: boolean } & NumberRule) | { kind: 'choice'; choices: Choice[] } | { kind: 'toggle' }
);

/** A time span of a run that has its own result, such as one diffuser. */
export interface ResultPart {
  name: string;
  /** The times of its first and last sample. */
  span: Span;
  /** `decimals` overrides the quantity's. */
  results: (Channel & { value: number | null; decimals?: number })[];
}

/** Adds a CSV row for a result that is not a sampled channel. It follows the sample at `t`. */
export function resultRow(channel: Channel, value: number | null, t: number): ResultPart[] {
  return [{ name: '', span: { from: t, to: t }, results: [{ ...channel, value }] }];
}

/** A reading from the run that the user can pick as its result, such as an earlier steady one. */
export interface Alternative<R> {
  key: string;
  label(format: Format, timeZone: string): string;
  result: R;
  /** The user has picked it. */
  chosen: boolean;
  /** It is the run's last reading. */
  atEnd: boolean;
  /** It is reliable enough for a verdict: for delta T, steady. */
  sound: boolean;
}

/** Follows a run frame by frame in bounded time and memory. */
export interface Tracker<R> {
  /**
   * `frame` has the fresh readings, the computed channels and the latest typed values, however old.
   * `justRead` has only what was read or typed at this instant.
   */
  add(frame: Frame, justRead: Values): void;
  /** Called when the user holds the frame that was added last. */
  hold?(): void;
  /** The result if the run ended now. */
  result(): R;
  /** Returning true ends the run automatically. */
  finished?(): boolean;
}

export interface Place {
  site: Site | null;
  point: MeasurementPoint | null;
  /** The user's units, to choose the default of a parameter that has its own unit, such as a flow rate. */
  units?: Units;
}

/** The parameters that stay the same from visit to visit, such as system and target, and their summary as text. */
export interface PointSettings {
  params: Params;
  text: string;
}

/** A run's parameters, and the other facts about it that a definition may use. */
export type RunFacts<P> = Pick<Measurement, 'sources' | 'startedAt' | 'endedAt' | 'timeZone'> & { params: P };

interface ImageHooks<P, R> {
  /** Whether the measurement has an image. If so, a report always gives it a page of its own. */
  exists(params: P): boolean;
  /** Null if the measurement has no image. */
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
  /** Updates the site-dependent parameters when a saved measurement is moved to another site. */
  atSite?(params: P, site: Site | null): P;
  /** If defined, choosing a point whose settings differ from the current ones offers to use the point's. */
  pointSettings?(params: P, format: Format): PointSettings;
  fields(params: P): Field[];
  /** Whether the parameters can be changed during and after the run. */
  adjustable?: boolean;
  /** Validates across fields. Returns error messages by field key. */
  check?(params: P): Partial<Record<string, string>>;
  /** Runs at the start. Can add stored data, such as the probes' offset, to the parameters, or throw to refuse. */
  prepare?(db: Reader, params: P, sources: Sources): Promise<P>;
  roles(params: P): Role[];
  computedChannels(params: P): Channel[];
  /** By computed channel: the optional roles that it needs. The channel is hidden unless they all have a source. */
  computedFrom?: Partial<Record<string, string[]>>;
  /** The computed channels at `t`, or else now, leaving out those whose inputs are missing. */
  compute(values: Values, params: P, t?: number): Values;
  track(run: RunFacts<P>): Tracker<R>;
  verdict(result: R, params: P): Verdict;
  /** The hold button's label, such as "Add point". Set only where a hold counts towards the result. */
  holdLabel?(params: P, sources: Sources): string | null;
  /** What tables call a hold, before its number, in place of "Hold". */
  holdName?(params: P, sources: Sources): string | null;
  /** A message that refuses a hold or a typed value because it would not count now; null to accept it. */
  refusal?(params: P): string | null;
  /** The phone vibrates whenever this count goes up. */
  milestone?(result: R, params: P): number;
  /** A safety instruction, shown whenever the run has no reading or ends automatically: "Close the valve." */
  safetyPrompt?: string;
  alternatives?(result: R, run: RunFacts<P>): Alternative<R>[];
  /** Answers that were given for one reading, as they are set when the user picks another. */
  clearedByPick?: Partial<P>;
  /** A correction analyses a saved run afresh. This gives the result to store, with what must stay from `before`. */
  afterCorrection?(fresh: R, params: P, before: { result: R; params: P }, swapped: boolean): R;
  describe(result: R, run: RunFacts<P>, format: Format): Description;
  /** Results for the CSV, which names each part beside its samples and lists its results after the last of them. */
  parts?(result: R, params: P): ResultPart[];
  chart(result: R, params: P): ChartSpec;
  /** How many value tiles the live screen puts above the chart. The rest go below, so that the chart stays in view. */
  tilesAboveChart?: number;
  /** Set where a measurement can have an image, which is stored apart from its result. */
  image?: ImageHooks<P, R>;
  /** A report prints it as one row of a log, not as a page. */
  printsAsRow?: boolean;
  /** Defined for types that belong in the HACCP log. Returns the point's details that the log prints. */
  haccpEntry?(params: P): HaccpEntry;
  /** The instrument whose whole calibration history the report prints with it. */
  tester?(params: P, sources: Sources): Tester | null;
  /** A fail cannot be saved without a comment. */
  failNeedsComment?: boolean;
  /** A saved measurement cannot be moved to another point, because it was judged by this point's limits. */
  fixedToPoint?: boolean;
}
