import { bthome } from '@/instruments/drivers/bthome';
import { decodeBthome } from '@/instruments/drivers/bthomeObjects';
import { uuid16 } from '@/instruments/drivers/driver';
import { decodeEnvironment } from '@/instruments/drivers/environmentalSensing';
import { decodeThermometer } from '@/instruments/drivers/healthThermometer';
import { decodeRuuvi } from '@/instruments/drivers/ruuviFormats';
import { decodeBattery } from '@/instruments/drivers/standardServices';
import { decodeGrams } from '@/instruments/drivers/weightScale';
import { bthomeAdvertisement, fromHex } from '@/tests/support/broadcasts';
import { readShared } from '@/tests/support/reference';

type Values = Record<string, number | null | undefined>;
type Vector = { protocol: string; hex: string; characteristic: string; expected: Values };

/** Maps a field of the vectors to the app's key, and to the factor that converts it to the app's unit. */
const NAMES: Record<string, [string, number]> = {
  temperature_C: ['airTemperature', 1],
  temperature_2_C: ['airTemperature2', 1],
  humidity_pct: ['humidity', 1],
  pressure_Pa: ['airPressure', 0.01],
  co2_ppm: ['co2', 1],
  illuminance_lx: ['illuminance', 1],
  uvIndex: ['uv', 1],
  velocity_m_s: ['velocity', 1],
  mass_kg: ['mass', 1000],
  battery_pct: ['battery', 1],
  battery_V: ['voltage', 1],
  voltage_V: ['voltage', 1],
  sequence: ['sequence', 1],
  packetId: ['packetNumber', 1],
};

const DECODERS: Record<string, (vector: Vector) => Values> = {
  'bluetooth-sig'({ characteristic, hex }) {
    const bytes = fromHex(hex);
    if (['2a1c', '2a1e'].includes(characteristic)) return { airTemperature: decodeThermometer(bytes) };
    if (characteristic === '2a9d') return { mass: decodeGrams(bytes) };
    if (characteristic === '2a19') return { battery: decodeBattery(bytes) };
    return decodeEnvironment(uuid16(characteristic), bytes);
  },
  ruuvi({ hex }) {
    const { model, values, batteryVolts, sequence } = decodeRuuvi(fromHex(hex))!;
    return { ...values, sequence, ...(model === 'RuuviTag' && { voltage: batteryVolts }) };
  },
  'bthome-v2'({ hex }) {
    const sample = bthome.createDecoder()(bthomeAdvertisement(hex), 0)!;
    const own = (wanted: string) => decodeBthome(fromHex(hex))!.objects.find(({ name }) => name === wanted)?.value;
    return {
      ...sample.values,
      battery: sample.batteryPercent,
      packetNumber: own('packetNumber'),
      voltage: own('voltage'),
    };
  },
};

const vectors: Vector[] = readShared('instruments/vectors.json');

describe.each(Object.entries(DECODERS))('%s', (name, decode) => {
  test.each(vectors.filter(({ protocol }) => protocol === name))('$hex', (vector) => {
    const expected = Object.entries(vector.expected).map(([field, value]) => {
      const [key, factor] = NAMES[field]!;
      // The vectors round pounds to a tenth of a gram, and light to a hundredth of a lux.
      const digits = { mass: 1, illuminance: 2 }[key] ?? 6;
      return [key, value == null ? null : expect.closeTo(value * factor, digits)];
    });
    expect(decode(vector)).toEqual(Object.fromEntries(expected));
  });
});
