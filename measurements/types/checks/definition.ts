import { CHANNELS } from '@/instruments/channels';
import type { Definition, Role, Tester } from '@/measurements/definition';
import { keyValue, type Description, type Status } from '@/measurements/description';
import { NO_VALUE, type Format } from '@/physics/format';
import type { NumberRule } from '@/physics/numberInput';
import { positionIn, type Position } from '@/physics/units';
import type { MeasurementPoint, MeasurementType, Source } from '@/types/entities';
import type { Values } from '@/types/quantity';
import { joinParts } from '@/utils/text';
import { NOTHING_COMPUTED, trackLastReading } from '../lastReading';
import { verdictOf } from '../limits';
import { positionOf } from './position';

/** The point's limits and details, copied at the time of the check. */
export type CheckParams = Pick<MeasurementPoint, 'limitLow' | 'limitHigh' | 'control'> & {
  standingComment: string;
  /** Names the tester when its reading is typed. */
  tester: string;
};

interface CheckKind extends Pick<Definition, 'title' | 'purpose' | 'icon'> {
  /** Also its area, and the category of its points. */
  type: 'food' | 'oil';
  /** The reading that is compared with the limits. */
  judged: Role & NumberRule;
  others: Role[];
  /** The value's prefix in a list, such as "TPM". */
  lead?: string;
  /** Whether a report prints the instrument's calibration history. */
  calibrated: boolean;
}

export type CheckDefinition = Definition<CheckParams, Values> & CheckKind;

export const UNNAMED_TESTER = 'Oil tester';

const STATUSES: Record<Position, Status> = {
  within: { label: 'Pass', tone: 'good' },
  below: { label: 'Fail: too low', tone: 'bad' },
  above: { label: 'Fail: too high', tone: 'bad' },
};

export function describeCheck(kind: CheckKind, values: Values, params: CheckParams, format: Format): Description {
  const { judged, others, lead } = kind;
  const value = values[judged.key];
  const position = positionOf(judged, values, params);
  const unjudged: Status = { label: value === undefined ? 'No reading' : 'No limits', tone: 'neutral' };
  return {
    values: [
      keyValue(judged, value, format),
      ...others.filter(({ key }) => key in values).map((role) => keyValue(role, values[role.key], format)),
    ],
    summary: value === undefined ? NO_VALUE : joinParts([lead, format.text(judged.quantity, value)], ' '),
    target: format.range(judged.quantity, params.limitLow, params.limitHigh),
    statuses: [position ? STATUSES[position] : unjudged],
    findings: [],
    details: [params.control ?? '', params.standingComment].filter(Boolean),
  };
}

/** A tester without Bluetooth has no instrument id, so its typed name identifies it. */
function testerFrom(source: Source | undefined, { tester }: CheckParams): Tester | null {
  if (!source) return null;
  if (source.kind !== 'typed') return { id: source.instrumentId, name: source.name, demo: source.kind === 'demo' };
  const name = tester.trim().replace(/\s+/g, ' ') || UNNAMED_TESTER;
  return { id: `typed:${name.toLowerCase()}`, name, demo: false };
}

function defineCheck(kind: CheckKind): CheckDefinition {
  const { judged, others, type } = kind;
  const { quantity, min, max } = judged;
  const limit = { kind: 'number', optional: true, quantity, min, max } as const;
  return {
    ...kind,
    ...NOTHING_COMPUTED,
    areas: [type],
    printsAsRow: true,
    haccpEntry: ({ control, standingComment }) => ({ control, standingComment }),
    tester: (params, sources) => (kind.calibrated ? testerFrom(sources[judged.key], params) : null),
    failNeedsComment: true,
    fixedToPoint: true,
    initialParams({ point }, last) {
      const limits = point?.quantity === quantity ? point : null;
      return {
        limitLow: limits?.limitLow ?? null,
        limitHigh: limits?.limitHigh ?? null,
        control: point?.control ?? null,
        standingComment: point?.comment ?? '',
        tester: last?.tester ?? '',
      };
    },
    fields: () => [
      { ...limit, key: 'limitLow', label: 'Low limit' },
      { ...limit, key: 'limitHigh', label: 'High limit' },
    ],
    check: ({ limitLow, limitHigh }) =>
      limitHigh !== null && positionIn(quantity, limitHigh, limitLow, null) === 'below'
        ? { limitHigh: 'The high limit must not be below the low limit.' }
        : {},
    roles: () => [judged, ...others],
    track: () => trackLastReading([judged, ...others]),
    verdict(values, params) {
      const position = positionOf(judged, values, params);
      return verdictOf(position ? [position] : []);
    },
    describe: (values, { params }, format) => describeCheck(kind, values, params, format),
    chart: () => ({ panels: [{ quantity, lines: [{ channel: judged.key, label: judged.label, style: 'result' }] }] }),
  };
}

export const food = defineCheck({
  type: 'food',
  title: 'Food check',
  purpose: 'A control point against its limits',
  icon: 'food-drumstick',
  judged: {
    ...CHANNELS.temperature,
    picks: ['foodThermo/temperature', 'irPenThermo/temperature', 'irPenThermo/surfaceTemperature'],
  },
  others: [],
  calibrated: false,
});

export const oil = defineCheck({
  type: 'oil',
  title: 'Frying oil check',
  purpose: 'TPM against limits, and the tester’s calibration',
  icon: 'pot-steam',
  judged: { ...CHANNELS.tpm, min: 0, max: 100, picks: ['oilTester/tpm'] },
  others: [{ ...CHANNELS.temperature, label: 'Oil temperature', optional: true, picks: ['oilTester/temperature'] }],
  lead: 'TPM',
  calibrated: true,
});

const CHECKS = [food, oil];

export function checkDefinitionOf(type: MeasurementType): CheckDefinition | undefined {
  return CHECKS.find((check) => check.type === type);
}
