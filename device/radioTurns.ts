import { BleErrorCode, type BleError, type BleManager } from 'react-native-ble-plx';
import { createQueue } from '@/utils/queue';
import { SECOND } from '@/utils/time';

/** Long enough for a device in range, and three turns fit into the 15 s that a connection attempt may take. */
const TURN_MS = 4.5 * SECOND;
/** Ends an attempt in the background too, where Android stops the timer of its 15 s deadline. */
const MAX_TURNS = 4;
/** The Bluetooth library reports a timeout with either code. */
const UNANSWERED = [BleErrorCode.OperationTimedOut, BleErrorCode.OperationCancelled];

const oneAtATime = createQueue();
const waiting: { deviceId: string; take(): Promise<void> }[] = [];
/** The devices that did not answer in their last turn, the least recently tried first. */
const silent = new Set<string>();

/** Devices that are new or answered last time go first, then the silent one that was tried longest ago. */
async function giveNextTurn(): Promise<void> {
  const order = [...silent];
  waiting.sort((a, b) => order.indexOf(a.deviceId) - order.indexOf(b.deviceId));
  await waiting.shift()?.take();
}

function inTurn<T>(deviceId: string, task: () => Promise<T>): Promise<T> {
  return new Promise((resolve, reject) => {
    waiting.push({ deviceId, take: () => task().then(resolve, reject) });
    void oneAtATime(giveNextTurn);
  });
}

/**
 * On Android the library tries one device at a time, so one that is switched off would use up the others' time.
 * Short turns give each its chance.
 */
export async function connectInTurns(manager: BleManager, deviceId: string, isWanted: () => boolean): Promise<void> {
  async function tryOnce(): Promise<boolean> {
    if (!isWanted()) throw new Error('The connection is closed');
    try {
      await manager.connectToDevice(deviceId, { timeout: TURN_MS });
      silent.delete(deviceId);
      return true;
    } catch (error) {
      // A cancelled turn does not send the device to the back, or the same one could miss its turn every time.
      if (!isWanted()) throw error;
      silent.delete(deviceId);
      silent.add(deviceId);
      if (UNANSWERED.includes((error as BleError).errorCode)) return false;
      throw error;
    }
  }

  for (let turn = 0; turn < MAX_TURNS; turn++) if (await inTurn(deviceId, tryOnce)) return;
  throw new Error('The device did not answer');
}
