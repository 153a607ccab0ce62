import { panelOf } from '@/charts/spec';
import type { Definition, Field } from '@/measurements/definition';
import { airFlow } from '@/physics/airFlow';
import { AVERAGING_FIELD, HOLDS_AS_POINTS } from './average';
import { AIR_SPEED, FLOW } from './channels';
import { describeDiffusers, diffuserParts } from './describeDiffusers';
import { addDiffuser, diffuserAt, geometryFields, geometryOf, nextEntry, type DiffuserParams } from './diffuserList';
import { roleOf, trackDiffusers, type DiffuserResult } from './diffuserTracker';
import { NO_SECTION } from './section';

const METHOD_FIELD: Field = {
  key: 'method',
  label: 'Measured by',
  hint: 'Start begins the first diffuser, so put the instrument in place first.',
  kind: 'choice',
  choices: [
    { value: 'velocity', label: 'Air speed at the face' },
    { value: 'hood', label: 'Flow hood' },
  ],
};

export const diffuser: Definition<DiffuserParams, DiffuserResult> = {
  type: 'diffuser',
  title: 'Diffusers',
  purpose: 'The flow of each outlet, compared and added up',
  icon: 'hvac',
  areas: ['ventilation'],
  initialParams(_place, last) {
    if (last) return { ...last, ...geometryOf(nextEntry(last)), diffusers: [] };
    return { ...NO_SECTION, kFactor: 1, method: 'velocity', averaging: 'continuous', diffusers: [] };
  },
  fields: (params) => [METHOD_FIELD, ...geometryFields(params), AVERAGING_FIELD],
  prepare: async (_db, params) => addDiffuser(params, nextEntry(params), 0),
  roles: (params) => [roleOf(params)],
  computedChannels: ({ method }) => (method === 'hood' ? [] : [FLOW]),
  compute(values, params, t) {
    const measured = params.method === 'velocity' && diffuserAt(params, t);
    const flow = measured ? airFlow(values[AIR_SPEED.key] ?? null, measured, measured.kFactor) : null;
    return flow === null ? {} : { [FLOW.key]: flow };
  },
  track: trackDiffusers,
  verdict: () => 'none',
  ...HOLDS_AS_POINTS,
  refusal: (params) => (diffuserAt(params) ? null : 'No diffuser is being measured. Press Next diffuser first.'),
  describe: describeDiffusers,
  parts: diffuserParts,
  chart: (_result, params) => ({ panels: [panelOf(roleOf(params), 'result')] }),
};
