import type { Range } from '@/types/quantity';

export type SystemId =
  'condensingBoiler' | 'boiler' | 'radiator' | 'heatPump' | 'underfloor' | 'chilledWater' | 'airCooling';

interface System {
  label: string;
  /** A trade rule of thumb, in K. */
  target: Range;
  /** What its pipes read in ordinary use, running or idle, in °C. */
  usualC: Range;
  windowSeconds: number;
  /** The difference is return minus flow. */
  cooling?: boolean;
  /** Air gets advice only: no verdict and no heat output. */
  air?: boolean;
  advice: { below: string; above: string };
}

const BOILER_ADVICE = {
  below: 'Too much flow for the load: lower the pump speed, and look for an open bypass.',
  above: 'Too little flow: raise the pump speed, and check valves, filter and air.',
};

export const SYSTEMS: Record<SystemId, System> = {
  condensingBoiler: {
    label: 'Condensing boiler',
    target: [15, 25],
    usualC: [0, 95],
    windowSeconds: 60,
    advice: BOILER_ADVICE,
  },
  boiler: { label: 'Other boiler', target: [9, 13], usualC: [0, 110], windowSeconds: 60, advice: BOILER_ADVICE },
  radiator: {
    label: 'Radiator',
    target: [10, 14],
    usualC: [0, 95],
    windowSeconds: 30,
    advice: {
      below: 'Too much flow: close the lockshield a little.',
      above: 'Too little flow: open the lockshield a little.',
    },
  },
  heatPump: {
    label: 'Heat pump',
    target: [4, 7],
    usualC: [0, 80],
    windowSeconds: 60,
    advice: {
      below: 'Too much flow, or a low load: check that the compressor runs, then lower the pump speed.',
      above: 'Too little flow: clean the strainer, open the circuits, bleed air, then raise the pump speed.',
    },
  },
  underfloor: {
    label: 'Underfloor',
    target: [5, 10],
    usualC: [0, 60],
    windowSeconds: 30,
    advice: {
      below: 'Too much flow: turn this loop’s flow meter down a little.',
      above: 'Too little flow: turn this loop’s flow meter up. A cold floor needs time to warm first.',
    },
  },
  chilledWater: {
    label: 'Chilled water',
    target: [5, 8],
    usualC: [-15, 35],
    windowSeconds: 60,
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
    windowSeconds: 60,
    cooling: true,
    air: true,
    advice: {
      below: 'Little cooling: check the charge and the fan speed. Humid air also lowers the difference.',
      above: 'Too little air: check the filter, the coil and the fan. Dry air also raises the difference.',
    },
  },
};
