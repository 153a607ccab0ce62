import type { Clock, Stop } from '@/types/device';
import type { RadioState } from '@/types/live';
import type { Advertisement, Radio } from '@/types/radio';
import { errorMessage, UserError } from '@/utils/errors';
import { SECOND } from '@/utils/time';
import { openDeviceSession, type DeviceSession, type SessionHost } from './deviceSession';
import type { DeviceSample, Driver } from './drivers/driver';
import { ageOf, momentNow, type Moment } from './freshness';
import { createLinkStreams, instrumentId, type InstrumentInfo, type InstrumentLink } from './link';
import { createSharedScan } from './sharedScan';

const NOT_ON: Record<Exclude<RadioState, 'on'>, string> = {
  unknown: 'Bluetooth is not ready yet. Try again.',
  off: 'Bluetooth is off.',
  denied: 'Bluetooth permission is denied.',
  unsupported: 'Bluetooth is not available here.',
};

/** How long a lost broadcaster is still scanned for. It exceeds the longest pause between two connection attempts. */
const LOOKOUT_MS = 30 * SECOND;

interface Device {
  driver: Driver;
  serial: string;
  bleId: string | null;
  heard?: { advertisement: Advertisement; at: Moment };
}

export function createBluetoothLink(clock: Clock, radio: Radio, drivers: Driver[]): InstrumentLink {
  const { emit, report, subscribe, onState } = createLinkStreams();
  const devices = new Map<string, Device>();
  const added = new Set<string>();
  const lookouts = new Map<string, Stop>();
  const sessions = new Map<string, DeviceSession>();
  const scan = createSharedScan(clock, radio, hear, (error) =>
    emit({ type: 'scanFailed', message: errorMessage(error) }),
  );
  let radioState: RadioState = 'unknown';

  function register(id: string, device: Device): InstrumentInfo {
    const { driver, serial, bleId } = device;
    const { model, kind, channels } = driver;
    const actions = 'start' in driver ? Object.keys(driver.actions ?? {}) : [];
    devices.set(id, device);
    return { id, bleId, kind, model, serial, name: `${model} ${serial.slice(-4)}`, demo: false, channels, actions };
  }

  /** Only some packets carry the name, so this keeps one id for a device heard both by name and by address. */
  function idOf(driver: Driver, serial: string, bleId: string): string {
    const addressId = instrumentId(driver.model, bleId);
    if (added.has(addressId)) return addressId;
    if (serial !== bleId) return instrumentId(driver.model, serial);
    const named = [...devices].find(
      ([id, known]) => id !== addressId && known.driver === driver && known.bleId === bleId,
    );
    return named?.[0] ?? addressId;
  }

  function hear(advertisement: Advertisement): void {
    const { deviceId: bleId, rssi } = advertisement;
    for (const driver of drivers) {
      const advertised = driver.identify(advertisement);
      if (advertised === null) continue;
      const id = idOf(driver, advertised, bleId);
      const serial = devices.get(id)?.serial ?? advertised;
      const info = register(id, { driver, serial, bleId, heard: { advertisement, at: momentNow(clock) } });
      emit({ type: 'found', info, rssi });
      return sessions.get(id)?.hear(advertisement);
    }
  }

  function take(id: string, { serial, ...sample }: DeviceSample): void {
    const device = devices.get(id);
    if (serial && device) emit({ type: 'found', info: register(id, { ...device, serial }), rssi: null });
    report(id, sample);
  }

  function stopLookout(id: string): void {
    lookouts.get(id)?.();
    lookouts.delete(id);
  }

  /** Keeps scanning between two connection attempts, so that an infrequent broadcast is not missed. */
  function keepLookout(id: string): void {
    const release = scan.hold();
    const cancel = clock.after(LOOKOUT_MS, () => stopLookout(id));
    lookouts.set(id, () => {
      cancel();
      release();
    });
  }

  function endSession(id: string): void {
    sessions.get(id)?.close();
    sessions.delete(id);
  }

  function lose(id: string, message: string): void {
    endSession(id);
    emit({ type: 'lost', id, message });
  }

  radio.onState((state) => {
    if (state === radioState) return;
    radioState = state;
    scan.setRadioOn(state === 'on');
    // iOS reports no disconnections when Bluetooth goes off.
    if (state !== 'on') [...sessions.keys()].forEach((id) => lose(id, NOT_ON[state]));
    emit({ type: 'radio', state });
  });

  return {
    subscribe,
    onState,
    disconnect(id) {
      endSession(id);
      stopLookout(id);
    },
    recall: (stored) =>
      stored.flatMap(({ id, model, serial, bleId }) => {
        const driver = drivers.find((candidate) => candidate.model === model);
        if (!driver) return [];
        added.add(id);
        return register(id, { driver, serial, bleId });
      }),
    scan() {
      radio.start(true);
      return scan.hold();
    },
    connect(id) {
      if (sessions.has(id)) return;
      if (radioState === 'unknown') radio.start(false);
      if (radioState !== 'on') return lose(id, NOT_ON[radioState]);
      const device = devices.get(id);
      // A broadcaster needs no address: the scan hears it wherever it is.
      if (!device || ('start' in device.driver && !device.bleId))
        return lose(id, 'This phone has not found it yet. Switch it on and wait for it to appear.');
      const { driver, bleId, heard } = device;
      const host: SessionHost = {
        clock,
        radio,
        holdScan: scan.hold,
        onConnected: () => emit({ type: 'connected', id }),
        onSample: (sample) => take(id, sample),
        onLost(message) {
          if ('createDecoder' in driver) keepLookout(id);
          lose(id, message);
        },
      };
      const session = openDeviceSession(host, driver, bleId ?? '');
      sessions.set(id, session);
      added.add(id);
      stopLookout(id);
      if (heard && ageOf(heard.at, clock) <= LOOKOUT_MS) session.heardEarlier(heard.advertisement);
    },
    async perform(id, action) {
      const session = sessions.get(id);
      if (!session) throw new UserError('Connect the instrument first.');
      await session.perform(action);
    },
  };
}
