import type { Stop } from './device';
import type { RadioState } from './live';

/** UUIDs are in their long form and lower case, here and in a `GattAddress`. */
export interface Advertisement {
  /** Differs from phone to phone on iOS, so it identifies an instrument only if that has no serial number. */
  deviceId: string;
  name: string | null;
  rssi: number | null;
  services: string[];
  /** Begins with the two bytes of the company ID. */
  manufacturerData: Uint8Array | null;
  serviceData: Partial<Record<string, Uint8Array>>;
}

export interface GattAddress {
  service: string;
  characteristic: string;
}

export interface GattCharacteristic extends GattAddress {
  readable: boolean;
  /** Whether it pushes values, by notification or indication. */
  notifying: boolean;
}

export interface Gatt {
  /** The characteristics of all the device's services. */
  characteristics(): Promise<GattCharacteristic[]>;
  read(address: GattAddress): Promise<Uint8Array>;
  write(address: GattAddress, bytes: Uint8Array): Promise<void>;
  /** Listens to notifications or indications until the connection closes. */
  monitor(address: GattAddress, onBytes: (bytes: Uint8Array) => void): void;
  /** Asks for longer packets. Never rejects: a device may refuse, and iOS agrees a size by itself. */
  requestMtu(size: number): Promise<void>;
}

export interface RadioConnection extends Gatt {
  /** Settles once the device's services are known. It may never settle. */
  ready: Promise<void>;
  rssi(): Promise<number | null>;
  /** Also cancels a connection attempt that is still under way. */
  close(): void;
}

export interface Radio {
  onState(listener: (state: RadioState) => void): Stop;
  /** Starts reporting to `onState`. Android's permission dialog is shown only if `ask` is true. */
  start(ask: boolean): void;
  /** One scan at a time. */
  scan(onAdvertisement: (advertisement: Advertisement) => void, onError: (error: unknown) => void): Stop;
  connect(deviceId: string, onDrop: () => void): RadioConnection;
}
