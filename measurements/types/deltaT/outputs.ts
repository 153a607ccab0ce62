import { keyValue, type KeyValue, type Status } from '@/measurements/description';
import type { Format } from '@/physics/format';
import { heatOutputKw, radiatorOutput } from '@/physics/heat';
import type { Channel } from '@/types/quantity';
import { joinParts } from '@/utils/text';
import { assess, type Standing } from './assess';
import { FLOW_UNITS, liquidText, type DeltaTParams } from './params';
import type { Pipes } from './plant/pipeWindow';
import { pipesOf, type DeltaTResult, type Judged, type Outputs } from './result';
import { SYSTEMS } from './systems';
import { differenceDoubtK, PROBE_K } from './tolerance';

/** A COP outside this range is more likely a wrong flow rate or input than the heat pump's doing. */
const LIKELY_COP = [1, 8] as const;

const DELIVERS_HEAT: Standing[] = ['below', 'within', 'above', 'partLoad', 'unconfirmed'];

function circuitKw({ flowC, returnC }: Pipes, deltaK: number, params: DeltaTParams): number | null {
  const { flowRate, flowUnit, fluid, glycolPercent } = params;
  if (flowRate === null) return null;
  const litresPerMinute = flowRate * FLOW_UNITS[flowUnit].litresPerMinute;
  return heatOutputKw({ fluid, percentByVolume: glycolPercent, flowC, returnC, litresPerMinute }, deltaK);
}

function radiatorKw({ flowC, returnC }: Pipes, warmerK: number, params: DeltaTParams): number | null {
  const { system, ratingKw, roomC } = params;
  if (system !== 'radiator' || ratingKw === null || roomC === null) return null;
  return radiatorOutput(ratingKw, flowC + warmerK, returnC + warmerK, roomC);
}

/** Only a steady difference shows that liquid is flowing, and only clamps on their pipes show how warm it is. */
function trustedPipes(reading: Judged, params: DeltaTParams): Pipes | null {
  const { standing, questions } = assess(reading, params);
  const clamped = params.onPipe || !questions.includes('onPipe');
  const pipes = reading.steady && clamped && DELIVERS_HEAT.includes(standing) ? pipesOf(reading) : null;
  return pipes && pipes.deltaK >= 0 && !SYSTEMS[params.system].air ? pipes : null;
}

export function outputsOf(reading: Judged, params: DeltaTParams): Outputs {
  const pipes = trustedPipes(reading, params);
  return {
    heatKw: pipes && circuitKw(pipes, pipes.deltaK, params),
    radiatorKw: pipes && radiatorKw(pipes, 0, params),
  };
}

function copOf({ heatKw }: Outputs, { system, inputKw }: DeltaTParams): number | null {
  return system === 'heatPump' && heatKw !== null && inputKw !== null ? heatKw / inputKw : null;
}

/** An output with its doubt: as a tile, and in one piece for a list. */
export type OutputValue = KeyValue & { brief: string };

export function outputValues(result: DeltaTResult, params: DeltaTParams, format: Format): OutputValue[] {
  const { system, flowRate, flowUnit, ratingKw, roomC, outdoorC, inputKw, matching } = params;
  const pipes = pipesOf(result);
  if (!pipes) return [];

  function output(
    channel: Channel,
    value: number | null,
    doubt: number | null,
    why: string,
    basis: string,
  ): OutputValue[] {
    if (value === null) return [];
    const plusMinus = doubt !== null && `± ${format.text(channel.quantity, doubt)}`;
    const tile = keyValue(channel, value, format, joinParts([plusMinus && `${plusMinus}, ${why}`, basis]));
    return [{ ...tile, brief: joinParts([tile.text, plusMinus || tile.unit], ' ') }];
  }

  const heatDoubt = circuitKw(pipes, differenceDoubtK(matching), params);
  const probes = matching ? 'matched probes' : 'unmatched probes';
  const [asRead, warmer] = [radiatorKw(pipes, 0, params), radiatorKw(pipes, PROBE_K, params)];
  const outdoors = outdoorC !== null && `${format.text('temperature', outdoorC)} outdoors`;
  return [
    ...output(
      { key: 'heat', label: SYSTEMS[system].cooling ? 'Cooling output' : 'Heat output', quantity: 'power' },
      result.heatKw,
      heatDoubt,
      probes,
      `${flowRate} ${FLOW_UNITS[flowUnit].label} (typed), ${liquidText(params)}`,
    ),
    ...output(
      { key: 'cop', label: 'COP', quantity: 'number' },
      copOf(result, params),
      copOf({ ...result, heatKw: heatDoubt }, params),
      probes,
      `${joinParts([`input ${format.text('electricPower', inputKw)}`, outdoors], ', ')} (typed)`,
    ),
    ...output(
      { key: 'radiator', label: 'Radiator output', quantity: 'smallPower' },
      result.radiatorKw,
      asRead === null || warmer === null ? null : warmer - asRead,
      'probes’ tolerance',
      `rated ${format.text('smallPower', ratingKw)}, room ${format.text('temperature', roomC)} (typed)`,
    ),
  ];
}

/** Why a figure that the user's entries ask for is missing or unlikely. */
export function outputFindings(result: DeltaTResult, params: DeltaTParams): Status[] {
  const { system, flowRate, ratingKw, roomC, inputKw } = params;
  if (!trustedPipes(result, params)) return [];
  const cop = copOf(result, params);
  const rated = system === 'radiator' && ratingKw !== null && roomC !== null;
  const missing = [
    flowRate !== null &&
      result.heatKw === null &&
      'No output figure: the liquid’s tables do not cover this mixture at these temperatures.',
    rated && result.radiatorKw === null && 'No radiator output: the return is not warmer than the room.',
    system === 'heatPump' && inputKw !== null && flowRate === null && 'The COP needs the flow rate too.',
  ];
  const findings = missing.flatMap((label): Status[] => (label ? [{ label, tone: 'neutral' }] : []));
  if (cop !== null && (cop < LIKELY_COP[0] || cop > LIKELY_COP[1])) {
    findings.push({ label: 'This COP is unlikely: check the flow rate and the electrical input.', tone: 'warning' });
  }
  return findings;
}
