import type { Channel } from '@/types/quantity';
import type { Advertisement, GattAddress } from '@/types/radio';
import { SECOND } from '@/utils/time';
import { CHANNELS, sentEvery } from '../channels';
import { viewOf } from './bytes';
import type { ConnectedDriver, Session } from './driver';
import { followBattery, readFirmware } from './standardServices';

// The three ETI thermometers at the foot of this file share one protocol, BlueTherm LE.

function address(ending: string): GattAddress {
  const stem = '45544942-4c55-4554-4845-524db87a';
  return { service: `${stem}d700`, characteristic: stem + ending };
}

const INPUTS = [address('d701'), address('d703')];
const EVENTS = address('d705');
const BUTTON_PRESSED = 1;
const SETTINGS = address('d709');
const SETTINGS_EVERY_MS = 5 * SECOND;

const NOT_CELSIUS = 'Set this instrument to °C. Its readings are not used in °F; the app can still show you °F.';
const NO_SETTINGS = 'Its unit setting could not be read, so its readings are not used. Switch it off and on.';
const NO_INTERVAL =
  'It sends a reading only when you press its button. For live readings, set its interval to 1 second.';
const SLOW = 'It sends readings seldom. Set its measurement interval to 1 second.';

interface BlueThermSettings {
  celsius: boolean;
  intervalS: number;
}

/** A disabled input sends no bytes, and "no reading" is FF FF FF FF, which decodes as NaN. */
export function decodeTemperature(bytes: Uint8Array): number | null {
  const value = bytes.length === 4 ? viewOf(bytes).getFloat32(0, true) : NaN;
  return Number.isFinite(value) ? value : null;
}

export function decodeSettings(bytes: Uint8Array): BlueThermSettings | null {
  return bytes.length < 3 ? null : { celsius: bytes[0] === 0, intervalS: viewOf(bytes).getUint16(1, true) };
}

export function decodeEvent(bytes: Uint8Array): number | null {
  return bytes.length === 2 ? viewOf(bytes).getUint16(0, true) : null;
}

/** The serial number in a name such as "12345678 ThermaQ Blue". Spaces and case in the product vary. */
export function blueThermSerial({ name }: Pick<Advertisement, 'name'>, product: string): string | null {
  const plain = (text: string): string => text.replace(/\s/g, '').toLowerCase();
  const [, serial, rest = ''] = /^(\d{8}) (.+)/.exec(name ?? '') ?? [];
  return serial && plain(rest) === plain(product) ? serial : null;
}

function noticeFor(settings: BlueThermSettings | null): string | null {
  if (!settings) return NO_SETTINGS;
  const { celsius, intervalS } = settings;
  if (!celsius) return NOT_CELSIUS;
  if (intervalS === 0) return NO_INTERVAL;
  return intervalS > 5 ? SLOW : null;
}

/** Streams any BlueTherm LE thermometer: `channels` are its one or two inputs, in order. */
async function streamBlueTherm(session: Session, channels: Channel[]): Promise<void> {
  let celsius = false;

  async function readSettings(): Promise<void> {
    const settings = decodeSettings(await session.read(SETTINGS));
    const intervalMs = Math.max(1, settings?.intervalS ?? 1) * SECOND;
    celsius = settings?.celsius ?? false;
    session.report({
      notice: noticeFor(settings),
      channels: sentEvery(intervalMs, channels),
      values: celsius ? undefined : Object.fromEntries(channels.map(({ key }) => [key, null])),
    });
  }

  async function followSettings(): Promise<void> {
    await readSettings();
    session.after(SETTINGS_EVERY_MS, followSettings);
  }

  // Sources disagree on the value's unit in °F mode, so a value counts only with °C set before and after it.
  async function take(key: string, bytes: Uint8Array): Promise<void> {
    const before = celsius;
    const after = await readSettings().then(
      () => celsius,
      () => false,
    );
    session.report({ values: { [key]: before && after ? decodeTemperature(bytes) : null } });
  }

  const inputs = channels.map(({ key }, index) => ({ key, input: INPUTS[index]! }));

  function takeSpotReading(): void {
    for (const { key, input } of inputs)
      session.read(input).then(
        (bytes) => take(key, bytes),
        () => session.report({ values: { [key]: null } }),
      );
  }

  await followSettings();
  for (const { key, input } of inputs) session.monitor(input, (bytes) => void take(key, bytes));
  session.monitor(EVENTS, (bytes) => {
    if (decodeEvent(bytes) === BUTTON_PRESSED) takeSpotReading();
  });
  await readFirmware(session);
  await followBattery(session);
}

/** The models differ only in their name and in what their inputs measure. */
function blueThermDriver(model: string, kind: ConnectedDriver['kind'], channels: Channel[]): ConnectedDriver {
  return {
    model,
    kind,
    channels: sentEvery(SECOND, channels),
    identify: (advertisement) => blueThermSerial(advertisement, model),
    start: (session) => streamBlueTherm(session, channels),
  };
}

/** ETI's two-input thermometer. Written from published captures; it has not run against a real one. */
export const thermaQBlue = blueThermDriver('ThermaQ Blue', 'probe', [
  { ...CHANNELS.temperature, key: 'input1', label: 'Input 1' },
  { ...CHANNELS.temperature, key: 'input2', label: 'Input 2' },
]);

/** ETI's food thermometer. No bytes of this model are published; it has not run against a real one. */
export const thermapenBlue = blueThermDriver('Thermapen Blue', 'foodThermo', [CHANNELS.temperature]);

/** ETI's infrared thermometer, which measures for as long as it is connected. It has not run against a real one. */
export const rayTempBlue = blueThermDriver('RayTemp Blue', 'irPenThermo', [CHANNELS.surfaceTemperature]);
