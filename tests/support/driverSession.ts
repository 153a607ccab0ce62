import type { ConnectedDriver, Session } from '@/instruments/drivers/driver';
import type { Sample } from '@/instruments/link';
import type { Advertisement, GattAddress } from '@/types/radio';

/** The four digits that tell a characteristic from its neighbours. */
const shortId = ({ characteristic }: GattAddress) =>
  characteristic.startsWith('0000') ? characteristic.slice(4, 8) : characteristic.slice(-4);

const settle = () => new Promise((resolve) => setImmediate(resolve));

export const advertised = (name: string | null, deviceId = 'AA:BB:CC:DD:EE:01'): Advertisement => ({
  deviceId,
  name,
  rssi: null,
  services: [],
  manufacturerData: null,
  serviceData: {},
});

interface Device {
  /** What each characteristic reads as, by short ID. A test may change these while it runs. */
  reads?: Record<string, Uint8Array>;
  /** The notification that answers a write, if any. */
  answer?(written: Uint8Array): [id: string, bytes: Uint8Array] | undefined;
}

/** Starts a driver on a session without radio or clock. */
export async function startDriver(driver: ConnectedDriver, { reads = {}, answer }: Device = {}) {
  const monitors = new Map<string, (bytes: Uint8Array) => void>();
  const timers = new Set<() => void | Promise<void>>();
  const samples: Sample[] = [];
  const written: string[] = [];
  const calls: string[] = [];
  const session: Session = {
    report: (sample) => void samples.push(sample),
    monitor: (address, onBytes) => void monitors.set(shortId(address), onBytes),
    requestMtu: async (size) => void calls.push(`mtu ${size}`),
    async read(address) {
      calls.push(`read ${shortId(address)}`);
      const bytes = reads[shortId(address)];
      if (!bytes) throw new Error('No such characteristic');
      return bytes;
    },
    async write(_address, bytes) {
      written.push(Buffer.from(bytes).toString('hex'));
      const reply = answer?.(bytes);
      if (reply) monitors.get(reply[0])?.(reply[1]);
    },
    after(_ms, task) {
      timers.add(task);
      return () => void timers.delete(task);
    },
  };
  await driver.start(session);

  return {
    session,
    samples,
    written,
    calls,
    timers,
    /** The newest value of each channel. */
    values: (): Record<string, number | null> => Object.assign({}, ...samples.map(({ values }) => values)),
    notice: () => samples.filter(({ notice }) => notice !== undefined).at(-1)?.notice,
    async notify(id: string, ...pieces: Uint8Array[]) {
      pieces.forEach((piece) => monitors.get(id)!(piece));
      await settle();
    },
    /** Runs each waiting timer once. */
    async tick() {
      await settle();
      const due = [...timers];
      timers.clear();
      for (const task of due) await task();
    },
  };
}
