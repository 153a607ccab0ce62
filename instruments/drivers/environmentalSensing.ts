import type { Channel } from '@/types/quantity';
import { MINUTE, SECOND } from '@/utils/time';
import { CHANNELS } from '../channels';
import { integerAt } from './bytes';
import { DEW_POINT, uuid16, type ConnectedDriver } from './driver';
import { identifyByService, NOTHING_TO_READ, readAbout } from './standardServices';

const POLL_EVERY_MS = 5 * SECOND;
const APPARENT_WIND: Channel = { key: 'apparentVelocity', label: 'Apparent air speed', quantity: 'velocity' };

interface Layout {
  channel: Channel;
  size: number;
  stepsPerUnit: number;
  signed?: boolean;
  noReading?: number[];
}

const LAYOUTS: Record<string, Layout> = {
  [uuid16('2a6e')]: {
    channel: CHANNELS.airTemperature,
    size: 2,
    stepsPerUnit: 100,
    signed: true,
    noReading: [-0x8000],
  },
  [uuid16('2a6f')]: { channel: CHANNELS.humidity, size: 2, stepsPerUnit: 100, noReading: [0xffff] },
  [uuid16('2a6d')]: { channel: CHANNELS.airPressure, size: 4, stepsPerUnit: 1000 },
  // 0xfffe means "this much or more".
  [uuid16('2b8c')]: { channel: CHANNELS.co2, size: 2, stepsPerUnit: 1, noReading: [0xfffe, 0xffff] },
  [uuid16('2afb')]: { channel: CHANNELS.illuminance, size: 3, stepsPerUnit: 100, noReading: [0xffffff] },
  [uuid16('2a76')]: { channel: CHANNELS.uv, size: 1, stepsPerUnit: 1 },
  [uuid16('2a70')]: { channel: CHANNELS.velocity, size: 2, stepsPerUnit: 100 },
  [uuid16('2a72')]: { channel: APPARENT_WIND, size: 2, stepsPerUnit: 100 },
  [uuid16('2a7b')]: { channel: DEW_POINT, size: 1, stepsPerUnit: 1, signed: true },
};

/** The characteristic's one value, by its channel's key. */
export function decodeEnvironment(characteristic: string, bytes: Uint8Array): Record<string, number | null> {
  const layout = LAYOUTS[characteristic];
  if (!layout) return {};
  const steps = integerAt(bytes, 0, layout.size, layout.signed);
  const known = steps !== null && !layout.noReading?.includes(steps);
  return { [layout.channel.key]: known ? steps / layout.stepsPerUnit : null };
}

/** The standard's Environmental Sensing service. It has run only against constructed frames. */
export const environmentalSensing: ConnectedDriver = {
  model: 'Bluetooth climate sensor',
  kind: 'logger',
  channels: [],
  identify: identifyByService(uuid16('181a')),

  async start(session) {
    // Search every service: the CO₂ and light characteristics are newer than this one, and may be listed elsewhere.
    const offered = (await session.characteristics()).filter(({ readable, notifying }) => readable || notifying);
    const sources = Object.entries(LAYOUTS).flatMap(([uuid, { channel }]) => {
      const matches = offered.filter(({ characteristic }) => characteristic === uuid);
      const source = matches.find(({ service }) => service === uuid16('181a')) ?? matches[0];
      return source ? { ...source, channel } : [];
    });
    session.report({
      channels: sources.map(({ channel, readable }) => ({ ...channel, intervalMs: readable ? POLL_EVERY_MS : MINUTE })),
      notice: sources.length > 0 ? null : NOTHING_TO_READ,
    });

    const take = (uuid: string, bytes: Uint8Array): void => session.report({ values: decodeEnvironment(uuid, bytes) });
    for (const source of sources) {
      if (source.notifying) session.monitor(source, (bytes) => take(source.characteristic, bytes));
    }

    // Polls the notifying characteristics too, since a steady value may never be notified again.
    async function poll(): Promise<void> {
      for (const source of sources) if (source.readable) take(source.characteristic, await session.read(source));
      session.after(POLL_EVERY_MS, poll);
    }
    await poll();
    await readAbout(session);
  },
};
