import { CHANNELS } from '@/instruments/channels';
import type { Role, RunFacts } from '@/measurements/definition';
import { keyValue, type KeyValue } from '@/measurements/description';
import type { Format } from '@/physics/format';
import type { Channel } from '@/types/quantity';

export const AIR_SPEED: Role = { ...CHANNELS.velocity, picks: ['probe/velocity', 'hvacCompact/velocity'] };
export const FLOW = CHANNELS.volumeFlow;
export const HOOD_FLOW: Role = { ...FLOW, picks: ['flowHood/volumeFlow'] };

export const MEAN_FLOW: Channel = { ...FLOW, key: 'meanVolumeFlow' };
export const MEAN_SPEED: Channel = { key: 'meanVelocity', label: 'Mean air speed', quantity: 'velocity' };
export const AREA: Channel = { key: 'area', label: 'Area', quantity: 'area' };

/** A tile that the live screen fills with the instrument's reading. */
export function readingNow(role: Role, { endedAt, sources }: RunFacts<unknown>, format: Format): KeyValue[] {
  return endedAt === null && sources[role.key]?.kind !== 'typed' ? [keyValue(role, null, format, 'now')] : [];
}
