import type { Channel } from '@/types/quantity';
import type { Advertisement } from '@/types/radio';
import { MINUTE, SECOND } from '@/utils/time';
import { CHANNELS, sentEvery } from '../channels';
import type { BroadcastDriver } from './driver';
import { decodeRuuvi, type RuuviMeasurement } from './ruuviFormats';

const CLIMATE = [CHANNELS.airTemperature, CHANNELS.humidity, CHANNELS.airPressure];

function noticeOf({ values, calibrating }: RuuviMeasurement): string | null {
  if ((values.humidity ?? 0) > 100) return 'It reports over 100 % humidity, so its sensor may be faulty.';
  return calibrating ? 'It is still calibrating.' : null;
}

function ruuviDriver(model: RuuviMeasurement['model'], channels: Channel[]): BroadcastDriver {
  function measurementIn({ manufacturerData }: Advertisement): RuuviMeasurement | null {
    const measurement = manufacturerData && decodeRuuvi(manufacturerData);
    return measurement?.model === model ? measurement : null;
  }

  return {
    model,
    kind: 'logger',
    // Longer than the sensor's real interval, to allow for the broadcasts that a phone misses.
    channels: sentEvery(10 * SECOND, channels),
    silenceLimitMs: MINUTE,

    identify(advertisement) {
      const measurement = measurementIn(advertisement);
      return measurement && (measurement.serial ?? advertisement.deviceId);
    },

    createDecoder() {
      let lastSequence: number | null = null;
      return (advertisement) => {
        const measurement = measurementIn(advertisement);
        if (!measurement) return null;
        if (measurement.sequence !== null && measurement.sequence === lastSequence) return {};
        lastSequence = measurement.sequence;
        return { values: measurement.values, notice: noticeOf(measurement) };
      };
    },
  };
}

/** Both Ruuvi drivers are written from the maker's examples; neither has run against a real sensor. */
export const ruuviTag = ruuviDriver('RuuviTag', CLIMATE);
export const ruuviAir = ruuviDriver('Ruuvi Air', [...CLIMATE, CHANNELS.co2, CHANNELS.illuminance]);
