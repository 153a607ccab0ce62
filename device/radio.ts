import { toByteArray } from 'base64-js';
import { AppState, PermissionsAndroid, Platform } from 'react-native';
import { BleErrorCode, BleManager, ScanMode, type BleError, type Device, type State } from 'react-native-ble-plx';
import type { RadioState } from '@/types/live';
import type { Advertisement, Radio } from '@/types/radio';
import { createEmitter } from '@/utils/emitter';
import { UserError } from '@/utils/errors';
import { createQueue } from '@/utils/queue';
import { openRadioConnection } from './radioConnection';

const ANDROID_12 = 31;

const STATES: Record<`${State}`, RadioState> = {
  Unknown: 'unknown',
  Resetting: 'unknown',
  Unsupported: 'unsupported',
  Unauthorized: 'denied',
  PoweredOff: 'off',
  PoweredOn: 'on',
};

const states = createEmitter<RadioState>();
// Android shows one permission dialog at a time.
const inTurn = createQueue();
let manager: BleManager | undefined;
let permitted = false;

/** Always true on iOS, which asks by itself when the BleManager is created and reports a refusal as a radio state. */
async function hasRadioPermission(ask: boolean): Promise<boolean> {
  if (Platform.OS !== 'android') return true;
  const { BLUETOOTH_SCAN, BLUETOOTH_CONNECT, ACCESS_FINE_LOCATION } = PermissionsAndroid.PERMISSIONS;
  const needed = Platform.Version >= ANDROID_12 ? [BLUETOOTH_SCAN, BLUETOOTH_CONNECT] : [ACCESS_FINE_LOCATION];
  if (!ask) return (await Promise.all(needed.map((permission) => PermissionsAndroid.check(permission)))).every(Boolean);
  const answers = await PermissionsAndroid.requestMultiple(needed);
  return needed.every((permission) => answers[permission] === PermissionsAndroid.RESULTS.GRANTED);
}

function publish(state: State): void {
  states.emit(permitted ? STATES[state] : 'denied');
}

/** Made on first use, because making it is what shows the permission dialog on iOS. */
function getManager(): BleManager {
  if (manager) return manager;
  // iOS release builds are reported to crash without these options. Nothing is restored: the hub reconnects.
  manager = new BleManager({ restoreStateIdentifier: 'instruments', restoreStateFunction: () => undefined });
  manager.onStateChange(publish);
  // The user may come back from the phone's settings with the permission given.
  AppState.addEventListener('change', (appState) => appState === 'active' && start(false));
  return manager;
}

function start(ask: boolean): void {
  inTurn(async () => {
    permitted = await hasRadioPermission(ask);
    publish(await getManager().state());
  }).catch(() => states.emit('unsupported'));
}

function toAdvertisement(device: Device): Advertisement {
  const serviceData = Object.entries(device.serviceData ?? {});
  return {
    deviceId: device.id,
    // `localName` first, since `name` may be an old one that the phone cached.
    name: device.localName ?? device.name,
    rssi: device.rssi,
    services: device.serviceUUIDs ?? [],
    manufacturerData: device.manufacturerData ? toByteArray(device.manufacturerData) : null,
    serviceData: Object.fromEntries(serviceData.map(([uuid, data]) => [uuid, toByteArray(data)])),
  };
}

function explainScanError({ errorCode }: BleError): UserError {
  return new UserError(
    errorCode === BleErrorCode.LocationServicesDisabled
      ? 'This version of Android finds instruments only while Location is on. Switch it on.'
      : 'The search for instruments stopped. Wait half a minute and search again.',
  );
}

export const radio: Radio = {
  onState: states.on,
  start,
  scan(onAdvertisement, onError) {
    const fail = (error: BleError): void => onError(explainScanError(error));
    // No filter by service: some instruments are known only by their name or manufacturer data.
    // Repeats need `allowDuplicates` on iOS; on Android the default callback type reports them all.
    getManager()
      .startDeviceScan(null, { allowDuplicates: true, scanMode: ScanMode.LowLatency }, (error, device) => {
        if (error) fail(error);
        else if (device) onAdvertisement(toAdvertisement(device));
      })
      .catch(fail);
    // Stopping fails only when the radio has stopped the scan already.
    return () =>
      void getManager()
        .stopDeviceScan()
        .catch(() => undefined);
  },
  connect: (deviceId, onDrop) => openRadioConnection(getManager(), deviceId, onDrop),
};
