import { CHANNELS } from '@/instruments/channels';
import type { Field, Place, Role } from '@/measurements/definition';
import { PIPE_CLAMPS } from '@/measurements/setup/sourceOptions';
import { AMBIENT_FIELD, initialAmbient, type AmbientParams } from '../siteParams';

export type LeakParams = AmbientParams & { durationMin: number; limitBar: number; compensate: boolean };

export const PRESSURE: Role = { ...CHANNELS.pressure, picks: ['manifold/highPressure', 'probe/pressure'] };
export const TEMPERATURE: Role = { ...CHANNELS.temperature, picks: ['manifold/liquidTemperature', ...PIPE_CLAMPS] };

export function roles({ compensate }: LeakParams): Role[] {
  return compensate ? [PRESSURE, TEMPERATURE] : [PRESSURE];
}

export function initialParams({ site }: Place, last: LeakParams | null): LeakParams {
  return { durationMin: 10, limitBar: 0.2, compensate: false, ...last, ...initialAmbient(site) };
}

export function fields({ compensate }: LeakParams): Field[] {
  return [
    {
      key: 'durationMin',
      label: 'Duration',
      hint: 'From 1 min to 24 h (1440 min).',
      kind: 'number',
      quantity: 'duration',
      min: 1,
      max: 1440,
      fixedOnceEnded: true,
    },
    { key: 'limitBar', label: 'Allowed drop', kind: 'number', quantity: 'pressureDifference', min: 0 },
    {
      key: 'compensate',
      label: 'Temperature compensation',
      hint: 'For a test gas such as nitrogen. Needs a temperature reading.',
      kind: 'toggle',
      setupOnly: true,
    },
    ...(compensate ? [AMBIENT_FIELD] : []),
  ];
}
