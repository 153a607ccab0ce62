/**
 * Stands in for react-native-ble-plx, with the library's own constants and errors:
 *
 *   jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));
 *   beforeEach(() => air.reset());
 *   const flow = air.addTesto115i('10000001', 70);
 */
import { PermissionsAndroid } from 'react-native';
import type { Clock } from '@/types/device';
import type { SimulatedDevice } from './simulatedDevice';
import { SimulatedTesto115i } from './testoProbe';
import { SimulatedThermaQ, type ThermaQInput } from './thermaQ';

const errors = jest.requireActual('react-native-ble-plx/src/BleError');
export const { BleError, BleErrorCode } = errors;
export const { State, ScanMode } = jest.requireActual('react-native-ble-plx/src/TypeDefinition');

type Listener = (error: Error | null, result: object | null) => void;

const failure = (code: string): Error => new BleError({ errorCode: BleErrorCode[code] }, errors.BleErrorCodeMessage);

function subscribe<T>(listeners: Set<T>, listener: T) {
  listeners.add(listener);
  return { remove: () => void listeners.delete(listener) };
}

class Peripheral<D extends SimulatedDevice = SimulatedDevice> {
  powered = true;
  connected = false;
  discovered = false;
  rssi = -60;
  attempt?: { resolve(): void; reject(error: Error): void };
  /** Each listener with its characteristic. */
  readonly monitors = new Map<Listener, string>();
  readonly onDisconnected = new Set<Listener>();
  readonly id: string;
  readonly probe: D;

  constructor(id: string, probe: D) {
    this.id = id;
    this.probe = probe;
  }

  device() {
    const { name, service, manufacturerData, serviceData } = this.probe;
    return {
      id: this.id,
      name,
      localName: name,
      rssi: this.rssi,
      serviceUUIDs: [service],
      manufacturerData: manufacturerData?.toString('base64') ?? null,
      serviceData: serviceData
        ? Object.fromEntries(Object.entries(serviceData).map(([uuid, data]) => [uuid, data.toString('base64')]))
        : null,
    };
  }

  /** Null makes the probe fall silent while it stays connected. */
  setCelsius(this: Peripheral<SimulatedTesto115i>, celsius: number | null) {
    this.probe.celsius = celsius;
  }

  accept() {
    this.connected = true;
    this.probe.connect((sender, bytes) =>
      this.monitors.forEach((uuid, listener) => uuid === sender && listener(null, { value: bytes.toString('base64') })),
    );
  }

  switchOff() {
    this.powered = false;
    this.hangUp();
  }

  switchOn() {
    this.powered = true;
    this.attempt?.resolve();
    this.attempt = undefined;
    air.advertise();
  }

  hangUp(tell = true) {
    if (!this.connected) return;
    this.connected = this.discovered = false;
    this.probe.hangUp();
    if (!tell) return;
    [...this.monitors.keys()].forEach((listener) => listener(failure('DeviceDisconnected'), null));
    [...this.onDisconnected].forEach((listener) => listener(null, this.device()));
  }
}

const peripherals = new Map<string, Peripheral>();
const stateListeners = new Set<(state: string) => void>();
const scans = new Set<Listener>();
let state = 'PoweredOn';

function bringInRange<D extends SimulatedDevice>(serial: string, device: D): Peripheral<D> {
  const peripheral = new Peripheral(`ble-${serial}`, device);
  peripherals.set(peripheral.id, peripheral);
  air.advertise();
  return peripheral;
}

/** A test's controls for the simulated surroundings: devices in range, the radio's state and permissions. */
export const air = {
  managersMade: 0,

  /** Bluetooth on, permission given, nothing in range. */
  reset() {
    peripherals.forEach((peripheral) => peripheral.hangUp(false));
    peripherals.clear();
    scans.clear();
    state = 'PoweredOn';
    air.setAndroidPermission(true);
  },

  add: bringInRange,

  /** The probe runs on `clock` if one is given, and otherwise on the global timers. */
  addTesto115i(serial: string, celsius: number, clock?: Pick<Clock, 'after'>) {
    return bringInRange(serial, new SimulatedTesto115i(serial, celsius, clock));
  },

  addThermaQ(serial: string, inputs: ThermaQInput[], clock?: Pick<Clock, 'after'>) {
    return bringInRange(serial, new SimulatedThermaQ(serial, inputs, clock));
  },

  /** A refusal on iOS is the state `Unauthorized`. */
  setState(next: 'PoweredOn' | 'PoweredOff' | 'Unauthorized') {
    state = next;
    if (next !== 'PoweredOn') peripherals.forEach((peripheral) => peripheral.hangUp(false));
    stateListeners.forEach((listener) => listener(next));
  },

  setAndroidPermission(granted: boolean) {
    jest.spyOn(PermissionsAndroid, 'check').mockResolvedValue(granted);
    jest
      .spyOn(PermissionsAndroid, 'requestMultiple')
      .mockImplementation(
        async (asked) => Object.fromEntries(asked.map((name) => [name, granted ? 'granted' : 'denied'])) as never,
      );
  },

  advertise() {
    for (const peripheral of peripherals.values()) {
      if (state !== 'PoweredOn' || !peripheral.powered || peripheral.connected) continue;
      scans.forEach((listener) => listener(null, peripheral.device()));
    }
  },

  /** Counts the scans, connections, attempts and listeners that the app still holds, to detect leaks. */
  held: () =>
    [...peripherals.values()].reduce(
      (sum, { connected, attempt, monitors, onDisconnected }) =>
        sum + Number(connected) + Number(!!attempt) + monitors.size + onDisconnected.size,
      scans.size,
    ),
};

function inRange(id: string) {
  if (state !== 'PoweredOn') throw failure('BluetoothPoweredOff');
  const peripheral = peripherals.get(id);
  if (!peripheral) throw failure('DeviceNotFound');
  return peripheral;
}

function connected(id: string) {
  const peripheral = inRange(id);
  if (!peripheral.connected) throw failure('DeviceNotConnected');
  return peripheral;
}

function withCharacteristic(id: string, service: string, uuid: string, use: 'writable' | 'notifying') {
  const peripheral = connected(id);
  if (!peripheral.discovered || service !== peripheral.probe.service) throw failure('ServiceNotFound');
  if (!peripheral.probe[use].includes(uuid)) throw failure('CharacteristicNotFound');
  return peripheral;
}

export class BleManager {
  constructor() {
    air.managersMade++;
  }

  async state() {
    return state;
  }

  onStateChange(listener: (state: string) => void) {
    return subscribe(stateListeners, listener);
  }

  async startDeviceScan(_uuids: unknown, _options: unknown, listener: Listener) {
    if (state !== 'PoweredOn') return listener(failure('BluetoothPoweredOff'), null);
    scans.add(listener);
    await Promise.resolve();
    air.advertise();
  }

  async stopDeviceScan() {
    scans.clear();
  }

  /** As on iOS, an attempt waits for the device for ever. */
  async connectToDevice(id: string) {
    const peripheral = inRange(id);
    if (peripheral.connected) throw failure('DeviceAlreadyConnected');
    if (!peripheral.powered) await new Promise<void>((resolve, reject) => (peripheral.attempt = { resolve, reject }));
    peripheral.accept();
    return peripheral.device();
  }

  async cancelDeviceConnection(id: string) {
    const peripheral = peripherals.get(id);
    if (!peripheral?.attempt) return connected(id).hangUp();
    peripheral.attempt.reject(failure('OperationCancelled'));
    peripheral.attempt = undefined;
  }

  onDeviceDisconnected(id: string, listener: Listener) {
    return subscribe(inRange(id).onDisconnected, listener);
  }

  async discoverAllServicesAndCharacteristicsForDevice(id: string) {
    connected(id).discovered = true;
    return connected(id).device();
  }

  async servicesForDevice(id: string) {
    return [{ uuid: connected(id).probe.service }];
  }

  async characteristicsForDevice(id: string, serviceUUID: string) {
    const { readable = [], notifying, writable } = connected(id).probe;
    return [...new Set([...readable, ...notifying, ...writable])].map((uuid) => ({
      uuid,
      serviceUUID,
      isReadable: readable.includes(uuid),
      isNotifiable: false,
      isIndicatable: notifying.includes(uuid),
    }));
  }

  async readRSSIForDevice(id: string) {
    return connected(id).device();
  }

  async requestMTUForDevice(id: string, size: number) {
    connected(id).probe.requestMtu?.(size);
    return connected(id).device();
  }

  async readCharacteristicForDevice(id: string, service: string, uuid: string) {
    const { discovered, probe } = connected(id);
    const bytes = discovered && probe.read?.(service, uuid);
    if (!bytes) throw failure('CharacteristicNotFound');
    return { value: bytes.toString('base64') };
  }

  async writeCharacteristicWithResponseForDevice(id: string, service: string, uuid: string, value: string) {
    withCharacteristic(id, service, uuid, 'writable').probe.write?.(Buffer.from(value, 'base64'));
    return { value };
  }

  /** As in the library, failures and the removal itself reach the listener later, as errors. */
  monitorCharacteristicForDevice(id: string, service: string, uuid: string, listener: Listener) {
    const failLater = (error: Error) => void Promise.resolve().then(() => listener(error, null));
    try {
      const { monitors } = withCharacteristic(id, service, uuid, 'notifying');
      monitors.set(listener, uuid);
      return { remove: () => void (monitors.delete(listener) && failLater(failure('OperationCancelled'))) };
    } catch (error) {
      failLater(error as Error);
      return { remove() {} };
    }
  }
}
