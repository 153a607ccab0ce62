import { CHANNELS } from '@/instruments/channels';
import type { Definition, Role, RunFacts } from '@/measurements/definition';
import { keyValue, type Description, type KeyValue, type Status } from '@/measurements/description';
import type { Format } from '@/physics/format';
import { targetSuperheat, type TargetSuperheat } from '@/physics/refrigerants';
import type { Sources } from '@/types/entities';
import type { Channel, Values } from '@/types/quantity';
import { UserError } from '@/utils/errors';
import { trackLastReading } from '../lastReading';
import {
  computeSide,
  HIGH_SIDE,
  LOW_SIDE,
  OUT_OF_RANGE,
  sideProblem,
  sideSummary,
  sideValue,
  type Side,
} from './sides';
import {
  AMBIENT_FIELD,
  ambientDetail,
  circuitAtSite,
  initialCircuit,
  otherRefrigerant,
  REFRIGERANT_FIELD,
  type CircuitParams,
} from './siteParams';

const SIDES = [LOW_SIDE, HIGH_SIDE];
const AIR: Omit<Role, 'key' | 'label'> = { quantity: 'temperature', optional: true, picks: [] };
const WET_BULB: Role = { ...AIR, key: 'indoorWetBulb', label: 'Indoor wet bulb' };
const OUTDOOR: Role = { ...AIR, key: 'outdoorDryBulb', label: 'Outdoor dry bulb' };
const CURRENT: Role = { ...CHANNELS.current, optional: true, picks: ['clamp/current'] };
const TARGET: Channel = { key: 'targetSuperheat', label: 'Target superheat', quantity: 'temperatureDifference' };

const CIRCUIT_ROLES = SIDES.flatMap(({ pressure, line }) => [pressure, line]);
const ROLES: Role[] = [
  ...CIRCUIT_ROLES.map((role) => ({ ...role, optional: true, requiredOnceChosen: true })),
  WET_BULB,
  OUTDOOR,
  CURRENT,
];

function measuredSides(sources: Sources): Side[] {
  return SIDES.filter(({ pressure, line }) => sources[pressure.key] && sources[line.key]);
}

function targetOf(values: Values): TargetSuperheat | null {
  const [wetBulbC, outdoorC] = [values[WET_BULB.key], values[OUTDOOR.key]];
  return wetBulbC === undefined || outdoorC === undefined ? null : targetSuperheat(wetBulbC, outdoorC);
}

function describeTarget(values: Values, sources: Sources, format: Format): { tiles: KeyValue[]; findings: Status[] } {
  if (!sources[WET_BULB.key] && !sources[OUTDOOR.key]) return { tiles: [], findings: [] };
  const target = targetOf(values);
  if (typeof target === 'number') return { tiles: [keyValue(TARGET, target, format, 'fixed orifice')], findings: [] };
  const [note, label] = {
    missing: [undefined, 'Target superheat needs both the indoor wet bulb and the outdoor dry bulb.'],
    outOfRange: [OUT_OF_RANGE, 'Target superheat is out of range for these air temperatures.'],
    useSubcooling: ['charge by subcooling', 'Target superheat is too low to charge by: charge by subcooling.'],
  }[target ?? 'missing'] as [string | undefined, string];
  return { tiles: [keyValue(TARGET, null, format, note)], findings: [{ label, tone: 'warning' }] };
}

function describe(values: Values, { params, sources }: RunFacts<CircuitParams>, format: Format): Description {
  const [first = LOW_SIDE, ...others] = measuredSides(sources);
  const withPressure = SIDES.filter(({ pressure }) => sources[pressure.key]);
  const problems = withPressure.flatMap((side) => sideProblem(side, values, params.refrigerant) ?? []);
  const target = describeTarget(values, sources, format);
  const targetK = first === LOW_SIDE ? values[TARGET.key] : undefined;
  return {
    values: [
      sideValue(first, first.difference, values, format),
      ...others.map((side) => sideValue(side, side.difference, values, format)),
      ...target.tiles,
      ...withPressure.map((side) => sideValue(side, side.saturated, values, format)),
      ...ROLES.filter(({ key }) => sources[key]).map((role) => keyValue(role, values[role.key], format)),
    ],
    summary: [first, ...others].map((side) => sideSummary(side, values, format)).join(', '),
    target: targetK === undefined ? null : format.text(TARGET.quantity, targetK),
    statuses: [...new Map(problems.map(({ status }) => [status.label, status])).values()],
    findings: [...problems.map(({ finding }) => finding), ...target.findings, ...otherRefrigerant(params)],
    details: [params.refrigerant, ambientDetail(params, format)],
  };
}

export const shsc: Definition<CircuitParams, Values> = {
  type: 'shsc',
  title: 'Superheat and subcooling',
  purpose: 'From pressure and line temperature, on one side or both',
  icon: 'gauge',
  areas: ['refrigeration'],
  initialParams: ({ site }, last) => initialCircuit(site, last),
  atSite: circuitAtSite,
  fields: () => [REFRIGERANT_FIELD, AMBIENT_FIELD],
  adjustable: true,
  async prepare(_db, params, sources) {
    if (measuredSides(sources).length > 0) return params;
    throw new UserError('Give both the low side and the suction line, or the high side and the liquid line.');
  },
  roles: () => ROLES,
  computedChannels: () => [...SIDES.flatMap(({ saturated, difference }) => [saturated, difference]), TARGET],
  computedFrom: {
    ...Object.fromEntries(
      SIDES.flatMap(({ pressure, line, saturated, difference }) => [
        [saturated.key, [pressure.key]],
        [difference.key, [pressure.key, line.key]],
      ]),
    ),
    [TARGET.key]: [WET_BULB.key, OUTDOOR.key],
  },
  compute(values, params) {
    const target = targetOf(values);
    return {
      ...computeSide(LOW_SIDE, values, params),
      ...computeSide(HIGH_SIDE, values, params),
      ...(typeof target === 'number' && { [TARGET.key]: target }),
    };
  },
  track: ({ sources }) => trackLastReading(CIRCUIT_ROLES.filter(({ key }) => sources[key])),
  verdict: () => 'none',
  describe,
  chart(values) {
    const read = SIDES.filter(({ pressure, line }) => pressure.key in values && line.key in values);
    const lines = (read.length > 0 ? read : SIDES).map((side) => ({
      channel: side.difference.key,
      label: side.difference.label,
      style: side === LOW_SIDE ? ('return' as const) : ('flow' as const),
    }));
    return { panels: [{ quantity: 'temperatureDifference', lines }] };
  },
};
