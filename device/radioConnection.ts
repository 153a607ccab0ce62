import { fromByteArray, toByteArray } from 'base64-js';
import { Platform } from 'react-native';
import type { BleManager, Subscription } from 'react-native-ble-plx';
import type { GattCharacteristic, RadioConnection } from '@/types/radio';
import { connectInTurns } from './radioTurns';

export function openRadioConnection(manager: BleManager, deviceId: string, onDrop: () => void): RadioConnection {
  const subscriptions: Subscription[] = [];
  let closed = false;

  function close(): void {
    closed = true;
    subscriptions.splice(0).forEach((subscription) => subscription.remove());
    // This rejects if the device is already disconnected.
    manager.cancelDeviceConnection(deviceId).catch(() => undefined);
  }

  function drop(): void {
    if (!closed) onDrop();
  }

  async function open(): Promise<void> {
    if (Platform.OS === 'android') await connectInTurns(manager, deviceId, () => !closed);
    else await manager.connectToDevice(deviceId);
    if (closed) return close();
    // Subscribe only now: Android's connectToDevice first ends any older connection, which would look like a drop.
    subscriptions.push(manager.onDeviceDisconnected(deviceId, drop));
    await manager.discoverAllServicesAndCharacteristicsForDevice(deviceId);
  }

  async function characteristics(): Promise<GattCharacteristic[]> {
    const services = await manager.servicesForDevice(deviceId);
    const found = await Promise.all(services.map(({ uuid }) => manager.characteristicsForDevice(deviceId, uuid)));
    return found.flat().map(({ serviceUUID, uuid, isReadable, isNotifiable, isIndicatable }) => ({
      service: serviceUUID,
      characteristic: uuid,
      readable: isReadable,
      notifying: isNotifiable || isIndicatable,
    }));
  }

  return {
    characteristics,
    ready: open(),
    close,
    rssi: async () => (await manager.readRSSIForDevice(deviceId)).rssi,
    read: async ({ service, characteristic }) =>
      toByteArray((await manager.readCharacteristicForDevice(deviceId, service, characteristic)).value ?? ''),
    async write({ service, characteristic }, bytes) {
      if (closed) throw new Error('The connection is closed');
      await manager.writeCharacteristicWithResponseForDevice(deviceId, service, characteristic, fromByteArray(bytes));
    },
    async requestMtu(size) {
      await manager.requestMTUForDevice(deviceId, size).catch(() => undefined);
    },
    monitor({ service, characteristic }, onBytes) {
      if (closed) return;
      const subscription = manager.monitorCharacteristicForDevice(
        deviceId,
        service,
        characteristic,
        (error, changed) => {
          if (error) drop();
          else if (changed) onBytes(toByteArray(changed.value ?? ''));
        },
      );
      subscriptions.push(subscription);
    },
  };
}
