import type { Range } from '@/types/quantity';
import type { HeatSource } from '@/types/round';
import type { Plant } from './plant/steadiness';

export type SystemId =
  'condensingBoiler' | 'boiler' | 'radiator' | 'heatPump' | 'underfloor' | 'chilledWater' | 'airCooling';

interface System {
  label: string;
  /** A trade rule of thumb, in K. */
  target: Range;
  /** What its pipes read in ordinary use, running or idle, in °C. */
  usualC: Range;
  /** What switches on and off when it cycles, and what that does while it is on. */
  cycler: [name: string, verb: string];
  /** It gives off the heat that something else makes, so it has no output setting of its own. */
  emitter?: boolean;
  /** The difference is return minus flow. */
  cooling?: boolean;
  /** Air gets advice only: no verdict and no heat output. */
  air?: boolean;
  advice: { below: string; above: string };
}

const BURNER: System['cycler'] = ['Burner', 'burns'];
const COMPRESSOR: System['cycler'] = ['Compressor', 'runs'];
const HEAT_SOURCE: System['cycler'] = ['The heat source', 'runs'];

const BOILER_ADVICE = {
  below: 'Too much flow for the load: lower the pump speed, and look for an open bypass.',
  above: 'Too little flow: raise the pump speed, and check valves, filter and air.',
};

export const SYSTEMS: Record<SystemId, System> = {
  condensingBoiler: {
    label: 'Condensing boiler',
    target: [15, 25],
    usualC: [0, 95],
    cycler: BURNER,
    advice: BOILER_ADVICE,
  },
  boiler: { label: 'Other boiler', target: [9, 13], usualC: [0, 110], cycler: BURNER, advice: BOILER_ADVICE },
  radiator: {
    label: 'Radiator',
    target: [10, 14],
    usualC: [0, 95],
    cycler: HEAT_SOURCE,
    emitter: true,
    advice: {
      below: 'Too much flow: close the lockshield a little.',
      above: 'Too little flow: open the lockshield a little.',
    },
  },
  heatPump: {
    label: 'Heat pump',
    target: [4, 7],
    usualC: [0, 80],
    cycler: COMPRESSOR,
    advice: {
      below: 'Too much flow, or a low load: check that the compressor runs, then lower the pump speed.',
      above: 'Too little flow: clean the strainer, open the circuits, bleed air, then raise the pump speed.',
    },
  },
  underfloor: {
    label: 'Underfloor',
    target: [5, 10],
    usualC: [0, 60],
    cycler: HEAT_SOURCE,
    emitter: true,
    advice: {
      below: 'Too much flow: turn this loop’s flow meter down a little.',
      above: 'Too little flow: turn this loop’s flow meter up. A cold floor needs time to warm first.',
    },
  },
  chilledWater: {
    label: 'Chilled water',
    target: [5, 8],
    usualC: [-15, 35],
    cycler: COMPRESSOR,
    cooling: true,
    advice: {
      below: 'Too much flow, or a low load: look for open bypasses and dirty coils, then lower the pump speed.',
      above: 'Too little flow: clean the strainer, check the valves, then raise the pump speed.',
    },
  },
  airCooling: {
    label: 'Air cooling',
    target: [8.9, 12.2],
    usualC: [-10, 45],
    cycler: COMPRESSOR,
    cooling: true,
    air: true,
    advice: {
      below: 'Little cooling: check the charge and the fan speed. Humid air also lowers the difference.',
      above: 'Too little air: check the filter, the coil and the fan. Dry air also raises the difference.',
    },
  },
};

/** What heats a radiator decides its target. `phrase` follows "radiator" in a sentence. */
export const HEAT_SOURCES: Record<HeatSource, { label: string; phrase?: string; target?: Range }> = {
  unknown: { label: 'Not known', target: SYSTEMS.radiator.target },
  boiler: { label: 'Boiler', phrase: 'on a boiler', target: SYSTEMS.radiator.target },
  heatPump: { label: 'Heat pump', phrase: 'on a heat pump', target: SYSTEMS.heatPump.target },
  other: { label: 'Other, with the design’s target', phrase: 'with the design’s target' },
};

export function plantOf(system: SystemId): Plant {
  const { cooling, emitter = false } = SYSTEMS[system];
  return { drives: cooling ? -1 : 1, stores: emitter };
}
