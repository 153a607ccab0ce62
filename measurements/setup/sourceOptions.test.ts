import { CHANNELS } from '@/instruments/channels';
import { DEMOS } from '@/instruments/demos';
import { KIND_LABELS } from '@/instruments/kinds';
import { isPossible } from '@/physics/units';
import { definitionOf } from '../registry';
import { HIGH_PRESSURE, LIQUID_LINE, LOW_PRESSURE, SUCTION_LINE } from '../types/refrigeration/sides';
import { suggestSources } from './sourceOptions';

const probe = (id, key, value) => ({
  id,
  name: id,
  serial: id,
  kind: 'probe',
  channels: [{ ...CHANNELS[key], value }],
});
const picked = (roles, instruments) =>
  Object.values(suggestSources(roles, instruments, {})).map((source) => source.instrumentId ?? source.kind);

test('two pressure probes and two pipe clamps make a manifold, in whatever order they connect', () => {
  const probes = [
    probe('high', 'pressure', 26),
    probe('liquid', 'temperature', 37),
    probe('air', 'airTemperature', 5),
    probe('low', 'pressure', 8),
    probe('suction', 'temperature', 12),
  ];
  const roles = [LOW_PRESSURE, HIGH_PRESSURE, SUCTION_LINE, LIQUID_LINE];
  expect(picked(roles, probes)).toEqual(['low', 'high', 'suction', 'liquid']);
  expect(picked(roles, probes.reverse())).toEqual(['low', 'high', 'suction', 'liquid']);
});

test('an air-speed probe’s temperature is not taken for a pipe', () => {
  const roles = definitionOf('deltaT').roles({ system: 'radiator' });
  expect(picked(roles, [probe('air', 'airTemperature', 21), probe('clamp', 'temperature', 60)])).toEqual([
    'clamp',
    'typed',
  ]);
});

test('superheat offers typing for the pressures and lines that no instrument fills, and for nothing else', () => {
  const sources = suggestSources(definitionOf('shsc').roles({}), [probe('low', 'pressure', 8)], {});
  expect(Object.entries(sources).map(([role, { kind }]) => `${role} ${kind}`)).toEqual([
    'lowPressure instrument',
    'suctionTemperature typed',
    'highPressure typed',
    'liquidTemperature typed',
  ]);
});

test('each of the 15 kinds has a demo, whose readings are all possible', () => {
  expect(new Set(DEMOS.map(({ kind }) => kind))).toEqual(new Set(Object.keys(KIND_LABELS)));
  expect(Object.keys(KIND_LABELS)).toHaveLength(15);
  const impossible = DEMOS.flatMap(({ channels }) => channels).filter(({ quantity, from, to, noise }) =>
    [from - noise, from + noise, to - noise, to + noise].some((value) => !isPossible(quantity, value)),
  );
  expect(impossible).toEqual([]);
});
