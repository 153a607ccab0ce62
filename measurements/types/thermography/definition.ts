import type { Definition, Role } from '@/measurements/definition';
import { MOULD_FROM } from '@/physics/mould';
import type { Values } from '@/types/quantity';
import { trackLastReading } from '../lastReading';
import { computeThermography, levelOf } from './assess';
import { AIR, DIFFERENCE, HUMIDITY, markerRoles, SURFACE, SURFACE_HUMIDITY } from './channels';
import { describeThermography } from './describe';
import { loadFrameFigure } from './figure';
import type { ThermographyParams } from './params';

// A warning has no verdict, so that lists show it as a warning and not as a pass.
const VERDICTS = { safe: 'pass', warning: 'none', risk: 'fail', condensation: 'fail' } as const;

function roles({ frame }: ThermographyParams): Role[] {
  if (!frame) return [SURFACE, AIR, HUMIDITY];
  return [...markerRoles(frame.spotCount), ...(frame.mould ? [AIR, HUMIDITY] : [])];
}

export const thermography: Definition<ThermographyParams, Values> = {
  type: 'thermography',
  title: 'Thermography',
  purpose: 'Mould risk from a surface temperature',
  icon: 'water-alert',
  areas: ['thermography'],
  initialParams: () => ({}),
  fields: () => [],
  roles,
  computedChannels: ({ frame }) => [
    ...(frame ? [DIFFERENCE] : []),
    ...(!frame || frame.mould ? [SURFACE_HUMIDITY] : []),
  ],
  compute: computeThermography,
  track: ({ params }) => trackLastReading(roles(params)),
  verdict(result) {
    const level = levelOf(result[SURFACE_HUMIDITY.key]);
    return level ? VERDICTS[level] : 'none';
  },
  describe: (result, { params }, format) => describeThermography(result, params, format),
  image: { exists: ({ frame }) => Boolean(frame), load: loadFrameFigure },
  chart: (_result, { frame }) => ({
    panels: frame
      ? []
      : [
          {
            quantity: 'temperature',
            lines: [
              { channel: AIR.key, label: 'Air', style: 'flow' },
              { channel: SURFACE.key, label: 'Surface', style: 'return' },
            ],
          },
          {
            quantity: 'humidity',
            band: [null, MOULD_FROM.warning],
            lines: [
              { channel: SURFACE_HUMIDITY.key, label: 'At the surface', style: 'result' },
              { channel: HUMIDITY.key, label: 'Air', style: 'extra' },
            ],
          },
        ],
  }),
};
