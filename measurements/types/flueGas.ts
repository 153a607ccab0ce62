import { panelOf } from '@/charts/spec';
import { CHANNELS, FLUE_GAS_CHANNELS } from '@/instruments/channels';
import type { Format } from '@/physics/format';
import type { NumberRule } from '@/physics/numberInput';
import type { Params } from '@/types/entities';
import type { Channel, Frame } from '@/types/quantity';
import { clockSeconds } from '@/utils/time';
import type { Definition, Role, RunFacts, Tracker } from '../definition';
import { keyValue, type Description } from '../description';
import { isWhole } from '../roles';
import { GAS_PRESSURE } from './deltaP/channels';
import { NOTHING_COMPUTED } from './lastReading';

interface FlueGasResult {
  /** The last frame. A channel with no reading in it is absent, even if it had one earlier. */
  last: Frame | null;
  /** The keys of the channels that were read at any time. */
  seen: string[];
}

const TYPED_BOUNDS: Partial<Record<string, Omit<NumberRule, 'quantity'>>> = {
  o2: { min: 0, max: 21 },
  co2Percent: { min: 0, max: 21 },
  lambda: { above: 0 },
  efficiency: { min: 0 },
};

const DELTA_P: Role = { ...GAS_PRESSURE, label: 'Gas pressure (delta P)' };

const ROLES: Role[] = [
  ...FLUE_GAS_CHANNELS.map((channel): Role => ({
    ...channel,
    ...TYPED_BOUNDS[channel.key],
    optional: true,
    group: 'Analyser',
    picks: [`flueGas/${channel.key}`],
  })),
  DELTA_P,
];

const { co, o2, co2Percent, flueTemperature } = CHANNELS;
/** What an engineer looks at first. */
const LEADING: Channel[] = [co, o2, DELTA_P, co2Percent, flueTemperature];
const SHOWN: Channel[] = [...LEADING, ...ROLES.filter((role) => !LEADING.some(({ key }) => key === role.key))];

function track({ sources }: RunFacts<Params>): Tracker<FlueGasResult> {
  const seen = new Set<string>();
  let last: Frame | null = null;
  return {
    add(frame) {
      if (!isWhole(ROLES, sources, frame.values)) return;
      last = frame;
      for (const key in frame.values) seen.add(key);
    },
    result: () => ({ last, seen: [...seen] }),
  };
}

function describe(
  { last }: FlueGasResult,
  { sources, endedAt, timeZone }: RunFacts<Params>,
  format: Format,
): Description {
  const [first = co, ...others] = SHOWN.filter(({ key }) => sources[key]);
  return {
    values: [
      keyValue(first, last?.values[first.key], format),
      ...others.map((channel) => keyValue(channel, last?.values[channel.key], format)),
    ],
    summary: [first, ...others.slice(0, 2)]
      .map(
        ({ key, label, quantity }) =>
          `${key === DELTA_P.key ? 'gas' : label} ${format.text(quantity, last?.values[key])}`,
      )
      .join(', '),
    target: null,
    statuses: [],
    findings: [],
    details: last && endedAt !== null ? [`reading at ${clockSeconds(last.t, timeZone)}`] : [],
  };
}

/** Only shows the analyser's values: the app sends it no commands, computes nothing and gives no verdict. */
export const flueGas: Definition<Params, FlueGasResult> = {
  type: 'flueGas',
  title: 'Flue gas',
  purpose: 'The analyser’s values, with the gas pressure beside them',
  icon: 'fire',
  areas: ['heating'],
  initialParams: () => ({}),
  fields: () => [],
  roles: () => ROLES,
  ...NOTHING_COMPUTED,
  track,
  verdict: () => 'none',
  describe,
  chart: ({ seen }) => ({
    panels: [co, o2, DELTA_P].filter(({ key }) => seen.includes(key)).map((channel) => panelOf(channel, 'result')),
  }),
};
