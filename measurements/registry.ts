import type { Measurement, MeasurementType } from '@/types/entities';
import type { Channel } from '@/types/quantity';
import { UserError } from '@/utils/errors';
import type { Area, Definition, Tester } from './definition';
import { food, oil } from './types/checks/definition';
import { climate } from './types/climate/definition';
import { deltaP } from './types/deltaP/definition';
import { deltaT } from './types/deltaT/definition';
import { flueGas } from './types/flueGas';
import { charge } from './types/refrigeration/charge/definition';
import { leak } from './types/refrigeration/leak/definition';
import { shsc } from './types/refrigeration/shsc';
import { vacuum } from './types/refrigeration/vacuum';
import { thermography } from './types/thermography/definition';
import { diffuser } from './types/ventilation/diffuser';
import { volumeFlow } from './types/ventilation/duct';

export const DEFINITIONS: Definition[] = [
  deltaT,
  flueGas,
  deltaP,
  climate,
  shsc,
  leak,
  vacuum,
  charge,
  food,
  oil,
  volumeFlow,
  diffuser,
  thermography,
];

export const HACCP_TYPES: MeasurementType[] = DEFINITIONS.filter(({ haccpEntry }) => haccpEntry).map(
  ({ type }) => type,
);

export function definitionOf(type: MeasurementType): Definition {
  const definition = DEFINITIONS.find((candidate) => candidate.type === type);
  if (!definition) throw new UserError('This version of the app does not know this kind of measurement.');
  return definition;
}

export function definitionsIn(area: Area): Definition[] {
  return DEFINITIONS.filter(({ areas }) => areas.includes(area));
}

/** The roles that had a source, then the computed channels. */
export function channelsOf({ type, params, sources }: Pick<Measurement, 'type' | 'params' | 'sources'>): Channel[] {
  const definition = definitionOf(type);
  const computable = ({ key }: Channel): boolean =>
    (definition.computedFrom?.[key] ?? []).every((role) => sources[role]);
  return [
    ...definition.roles(params).filter((role) => sources[role.key]),
    ...definition.computedChannels(params).filter(computable),
  ];
}

export function testerOf({ type, params, sources }: Pick<Measurement, 'type' | 'params' | 'sources'>): Tester | null {
  return definitionOf(type).tester?.(params, sources) ?? null;
}
