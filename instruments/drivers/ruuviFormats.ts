import { hexOf, viewOf } from './bytes';

const COMPANY_ID = 0x0499;
const NO_SIGNED = -0x8000;
const NO_UNSIGNED = 0xffff;

export interface RuuviMeasurement {
  model: 'RuuviTag' | 'Ruuvi Air';
  /** As much of the address as the payload holds, in upper-case hex. Null if it holds none. */
  serial: string | null;
  /** By channel key, in stored units. */
  values: Record<string, number | null>;
  /** In volts, since the format has no percentage. Null for the Ruuvi Air, which has no battery. */
  batteryVolts: number | null;
  /** Stays the same when a measurement is broadcast again, which is how repeats are recognised. */
  sequence: number | null;
  calibrating: boolean;
}

function unless(marker: number, raw: number, convert: (raw: number) => number = Number): number | null {
  return raw === marker ? null : convert(raw);
}

function serialOf(address: Uint8Array): string | null {
  return address.every((byte) => byte === 0xff) ? null : hexOf(address).toUpperCase();
}

function climateOf(view: DataView): RuuviMeasurement['values'] {
  return {
    airTemperature: unless(NO_SIGNED, view.getInt16(3), (raw) => raw / 200),
    humidity: unless(NO_UNSIGNED, view.getUint16(5), (raw) => raw / 400),
    airPressure: unless(NO_UNSIGNED, view.getUint16(7), (raw) => (raw + 50_000) / 100),
  };
}

/** Formats 5 and 6, from manufacturer data that begins with the company ID. Null for anything else. */
export function decodeRuuvi(data: Uint8Array): RuuviMeasurement | null {
  const view = viewOf(data);
  if (data.length < 3 || view.getUint16(0, true) !== COMPANY_ID) return null;
  if (data[2] === 5 && data.length >= 26) {
    return {
      model: 'RuuviTag',
      serial: serialOf(data.subarray(20, 26)),
      values: climateOf(view),
      batteryVolts: unless(0x7ff, view.getUint16(15) >> 5, (raw) => (raw + 1600) / 1000),
      sequence: unless(NO_UNSIGNED, view.getUint16(18)),
      calibrating: false,
    };
  }
  if (data[2] === 6 && data.length >= 22) {
    return {
      model: 'Ruuvi Air',
      serial: serialOf(data.subarray(19, 22)),
      values: {
        ...climateOf(view),
        co2: unless(NO_UNSIGNED, view.getUint16(11)),
        illuminance: unless(0xff, view.getUint8(15), (code) => 65536 ** (code / 254) - 1),
      },
      batteryVolts: null,
      sequence: view.getUint8(17),
      calibrating: (view.getUint8(18) & 1) === 1,
    };
  }
  return null;
}
