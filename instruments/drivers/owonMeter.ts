import { METRIC, toStored } from '@/physics/units';
import type { Advertisement } from '@/types/radio';
import { SECOND } from '@/utils/time';
import { CHANNELS, sentEvery } from '../channels';
import { uuid16, type ConnectedDriver } from './driver';
import { decodeOwonFrame, type OwonFrame } from './owonFrame';

const READINGS = { service: uuid16('fff0'), characteristic: uuid16('fff4') };
const AS_CLAMP = sentEvery(SECOND, [CHANNELS.current]);
const AS_THERMOMETER = sentEvery(SECOND, [CHANNELS.temperature]);

const isCurrent = ({ measures }: OwonFrame): boolean => measures === 'currentAc' || measures === 'currentDc';
const isTemperature = ({ measures }: OwonFrame): boolean => measures === 'celsius' || measures === 'fahrenheit';

/** Every meter is named "BDM" and has no serial number, so the serial is its Bluetooth ID, labelled as such. */
function identify({ name, deviceId }: Advertisement): string | null {
  if (name?.trim() !== 'BDM') return null;
  return `none, Bluetooth ID ${deviceId
    .replace(/[^a-z0-9]/gi, '')
    .slice(-12)
    .toUpperCase()}`;
}

function noticeFor(frame: OwonFrame): string | null {
  if (!isCurrent(frame) && !isTemperature(frame)) return 'Turn the meter to amps or temperature.';
  if (!frame.live) return 'Switch off hold, relative, min and max on the meter: they are not live readings.';
  if (frame.value === null) return 'The meter shows overload.';
  return frame.lowBattery ? 'The meter’s battery is low.' : null;
}

/** The meter sends a wild value when its range changes, so a frame counts only if both neighbours share its range. */
function settledValue([before, frame, after]: OwonFrame[]): number | null {
  if (!frame || ![before, frame, after].every((each) => each?.live && each.range === frame.range)) return null;
  if (frame.value === null || frame.measures !== 'fahrenheit') return frame.value;
  return toStored('temperature', frame.value, { ...METRIC, temperature: 'F' });
}

/** The CM2100B clamp meter and its sister multimeters. It has not run against a real one. */
export const owonMeter: ConnectedDriver = {
  model: 'Owon meter',
  kind: 'clamp',
  channels: AS_CLAMP,
  silenceLimitMs: 15 * SECOND,
  identify,

  async start(session) {
    let recent: OwonFrame[] = [];
    session.monitor(READINGS, (bytes) => {
      const frame = decodeOwonFrame(bytes);
      if (!frame) return;
      recent = [...recent.slice(-2), frame];
      const value = settledValue(recent);
      session.report({
        channels: isTemperature(frame) ? AS_THERMOMETER : AS_CLAMP,
        values: { current: isCurrent(frame) ? value : null, temperature: isTemperature(frame) ? value : null },
        notice: noticeFor(frame),
      });
    });
  },
};
