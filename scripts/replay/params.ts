import type { Definition, Place } from '@/measurements/definition';
import type { Params } from '@/types/entities';
import type { JobMeasurement } from './job';

/** Fills in the parameters as the setup form would: a choice brings its own defaults, and what is given wins. */
export function paramsFor(definition: Definition, place: Place, recorded: JobMeasurement): Params {
  const given = {
    system: recorded.system,
    // A target in the job is the design's own, whatever heats the radiator.
    heatSource: recorded.targetK && 'other',
    targetLow: recorded.targetK?.[0],
    targetHigh: recorded.targetK?.[1],
    fluid: recorded.fluid,
    glycolPercent: recorded.percentByVolume,
    flowRate: recorded.litresPerMinute,
    flowUnit: 'lpm',
    fullOutput: recorded.fullOutput ?? true,
  };
  let params = definition.initialParams(place, null);
  for (const [key, value] of Object.entries(given)) {
    if (value === undefined) continue;
    const field = definition.fields(params).find((candidate) => candidate.key === key);
    const choice = field?.kind === 'choice' ? field.choices.find((option) => option.value === value) : undefined;
    params = { ...params, ...choice?.sets, [key]: value };
  }
  return params;
}
