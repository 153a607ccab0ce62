import type { GattAddress } from '@/types/radio';
import { MINUTE } from '@/utils/time';
import type { Sample } from '../link';
import { nameOrAddress, uuid16, type ConnectedDriver, type Session } from './driver';

const BATTERY_LEVEL = { service: uuid16('180f'), characteristic: uuid16('2a19') };
const FIRMWARE = { service: uuid16('180a'), characteristic: uuid16('2a26') };
const SERIAL = { service: uuid16('180a'), characteristic: uuid16('2a25') };

export const NOTHING_TO_READ = 'It offers no reading that this app knows.';

export function decodeBattery([percent]: Uint8Array): number | undefined {
  return percent !== undefined && percent <= 100 ? percent : undefined;
}

/** Polled, since notifying the level is optional. A device without the service is still read. */
export async function followBattery(session: Session): Promise<void> {
  const batteryPercent = await session.read(BATTERY_LEVEL).then(decodeBattery, () => undefined);
  if (batteryPercent !== undefined) session.report({ batteryPercent });
  session.after(MINUTE, () => followBattery(session));
}

async function readText(session: Session, address: GattAddress): Promise<string> {
  const bytes = await session.read(address).catch(() => []);
  return String.fromCharCode(...bytes)
    .replaceAll('\0', '')
    .trim();
}

export async function readFirmware(session: Session): Promise<void> {
  const firmware = await readText(session, FIRMWARE);
  if (firmware) session.report({ firmware });
}

/** Serial, firmware and battery, as far as the device has them. */
export async function readAbout(session: Session): Promise<void> {
  const serial = await readText(session, SERIAL);
  // Some devices hold a placeholder here, such as the words "Serial Number" or only zeros.
  if (/[1-9]/.test(serial)) session.report({ serial });
  await readFirmware(session);
  await followBattery(session);
}

export function identifyByService(service: string): ConnectedDriver['identify'] {
  return (advertisement) => (advertisement.services.includes(service) ? nameOrAddress(advertisement) : null);
}

/** Monitors only the `wanted` characteristics that the device has, since a missing one would drop the connection. */
export async function monitorOffered(
  session: Session,
  wanted: string[],
  decode: (bytes: Uint8Array) => Sample['values'],
): Promise<void> {
  const offered = await session.characteristics();
  const sources = offered.filter(({ characteristic, notifying }) => notifying && wanted.includes(characteristic));
  sources.forEach((source) => session.monitor(source, (bytes) => session.report({ values: decode(bytes) })));
  if (sources.length === 0) session.report({ notice: NOTHING_TO_READ });
}
