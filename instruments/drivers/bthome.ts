import type { Channel } from '@/types/quantity';
import type { Advertisement } from '@/types/radio';
import { MINUTE, SECOND } from '@/utils/time';
import { CHANNELS, sentEvery } from '../channels';
import { decodeBthome, type BthomeName, type BthomePacket } from './bthomeObjects';
import { hexOf } from './bytes';
import { DEW_POINT, nameOrAddress, uuid16, type BroadcastDriver } from './driver';

const SERVICE = uuid16('fcd2');
const ENCRYPTED = 'Its broadcasts are encrypted. Switch encryption off in its own app to read it here.';
/** A lower packet number is a late arrival within this time of the newest packet, and a sender's restart after it. */
const LATE_FOR_MS = 30 * SECOND;
const LATE_BY_AT_MOST = 64;
const PAYLOADS_PER_NUMBER = 8;

const KINDS: Partial<Record<BthomeName, Channel>> = { ...CHANNELS, dewPoint: DEW_POINT };

const dataIn = ({ serviceData }: Advertisement): Uint8Array => serviceData[SERVICE] ?? new Uint8Array();

function valueOf({ objects }: BthomePacket, wanted: BthomeName): number | undefined {
  return objects.find(({ name }) => name === wanted)?.value;
}

/** A quantity that repeats within one packet gets a numbered channel, such as `airTemperature2`. */
function readingsOf({ objects }: BthomePacket): { channel: Channel; value: number }[] {
  const counts = new Map<BthomeName, number>();
  return objects.flatMap(({ name, value }) => {
    const kind = KINDS[name];
    if (!kind) return [];
    const nth = (counts.get(name) ?? 0) + 1;
    counts.set(name, nth);
    return { value, channel: nth === 1 ? kind : { ...kind, key: `${kind.key}${nth}`, label: `${kind.label} ${nth}` } };
  });
}

/** Rejects repeated and late packets. Payloads are compared too, since some senders put several under one number. */
function createNewsFilter(): (number: number, payload: string, now: number) => boolean {
  let newest: { number: number; at: number; payloads: string[] } | undefined;
  return (number, payload, now) => {
    if (newest?.number === number) {
      if (newest.payloads.includes(payload)) return false;
      newest.payloads = [payload, ...newest.payloads].slice(0, PAYLOADS_PER_NUMBER);
      return true;
    }
    if (newest && now - newest.at < LATE_FOR_MS && ((newest.number - number) & 0xff) <= LATE_BY_AT_MOST) return false;
    newest = { number, at: now, payloads: [payload] };
    return true;
  };
}

/** Written from the format's examples and two captures; it has not run against a real sensor. */
export const bthome: BroadcastDriver = {
  model: 'BTHome sensor',
  kind: 'logger',
  channels: [],
  // Some sensors sleep for an hour between broadcasts. Their values still go stale long before this limit.
  silenceLimitMs: 65 * MINUTE,

  identify: (advertisement) => decodeBthome(dataIn(advertisement)) && nameOrAddress(advertisement),
  sendsOnlyOnEvents: (advertisement) => decodeBthome(dataIn(advertisement))?.onlyOnEvents ?? false,

  createDecoder() {
    const heard = new Map<string, Channel>();
    const isNews = createNewsFilter();
    return (advertisement, now) => {
      const data = dataIn(advertisement);
      const packet = decodeBthome(data);
      if (!packet) return null;
      if (packet.encrypted) return { notice: ENCRYPTED };
      const number = valueOf(packet, 'packetNumber');
      if (number !== undefined && !isNews(number, hexOf(data), now)) return {};
      const readings = readingsOf(packet);
      readings.forEach(({ channel }) => heard.set(channel.key, channel));
      const battery = valueOf(packet, 'battery');
      return {
        values: Object.fromEntries(readings.map(({ channel, value }) => [channel.key, value])),
        notice: null,
        ...(heard.size > 0 && { channels: sentEvery(MINUTE, [...heard.values()]) }),
        ...(battery !== undefined && battery <= 100 && { batteryPercent: battery }),
      };
    };
  },
};
