import { heatOutputKw, radiatorOutput } from '@/physics/heat';
import { assess, type Reading } from './assess';
import { FLOW_UNITS, type DeltaTParams } from './params';
import { SYSTEMS } from './systems';

/** A reading that can be used as the result. */
export interface Candidate {
  kind: 'end' | 'steady' | 'hold';
  t: number;
  reading: Reading;
}

export interface DeltaTResult extends Reading {
  /** From the flow rate; positive for cooling too. */
  heatKw: number | null;
  /** From the radiator's rating. */
  radiatorKw: number | null;
  firstSteady: { second: number; deltaK: number } | null;
  /** How many times the reading has become steady at a new value. */
  settlings: number;
  candidates: Candidate[];
  /** The key of the candidate that the user picked as the result; null by default, for the last reading. */
  picked: string | null;
}

export function outputsOf(reading: Reading, params: DeltaTParams): Pick<DeltaTResult, 'heatKw' | 'radiatorKw'> {
  const { system, flowRate, flowUnit, fluid, glycolPercent, ratingKw, roomC } = params;
  const { flowC, returnC, deltaK } = reading;
  const { standing } = assess(reading, params);
  const idle = standing === 'noFlow' || standing === 'noHeat';
  if (flowC === null || returnC === null || deltaK === null || SYSTEMS[system].air || idle) {
    return { heatKw: null, radiatorKw: null };
  }
  const litresPerMinute = (flowRate ?? 0) * FLOW_UNITS[flowUnit].litresPerMinute;
  const rated = system === 'radiator' && ratingKw !== null && roomC !== null;
  return {
    heatKw:
      flowRate === null
        ? null
        : heatOutputKw({ fluid, percentByVolume: glycolPercent, flowC, returnC, litresPerMinute }, deltaK),
    radiatorKw: rated ? radiatorOutput(ratingKw, flowC, returnC, roomC) : null,
  };
}
