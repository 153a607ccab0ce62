import type { Clock, Stop } from '@/types/device';
import type { Advertisement, Radio } from '@/types/radio';
import { UserError } from '@/utils/errors';
import { MINUTE, SECOND } from '@/utils/time';
import type { BroadcastDriver, ConnectedDriver, DeviceSample, Driver, Session } from './drivers/driver';
import type { Sample } from './link';

const CONNECT_TIMEOUT_MS = 15 * SECOND;
const FIRST_BROADCAST_TIMEOUT_MS = MINUTE;
const SIGNAL_EVERY_MS = 5 * SECOND;
const NO_ANSWER = 'It did not answer. Switch it on, move closer, and close any other app that uses it.';
const CUT_OFF = 'The connection ended before the instrument confirmed it. Check its reading once it is back.';

export interface SessionHost {
  clock: Clock;
  radio: Radio;
  holdScan(): Stop;
  onConnected(): void;
  onSample(sample: DeviceSample): void;
  onLost(message: string): void;
}

/** One attempt to reach a device, and the connection that follows. Ending it stops its callbacks, timers and scan. */
export interface DeviceSession {
  hear(advertisement: Advertisement): void;
  /** Connects a broadcaster from an earlier packet, without waiting for the next. Its old values are dropped. */
  heardEarlier(advertisement: Advertisement): void;
  perform(action: string): Promise<void>;
  close(): void;
}

export function openDeviceSession(host: SessionHost, driver: Driver, deviceId: string): DeviceSession {
  const cleanups = new Set<Stop>();
  let closed = false;
  let connected = false;
  const timeoutMs =
    'start' in driver ? Math.max(CONNECT_TIMEOUT_MS, driver.silenceLimitMs ?? 0) : FIRST_BROADCAST_TIMEOUT_MS;
  let cancelDeadline = after(timeoutMs, drop);

  function close(): void {
    closed = true;
    cleanups.forEach((cleanup) => cleanup());
    cleanups.clear();
  }

  function drop(): void {
    if (closed) return;
    // Tell the host before cleaning up, so that it can hold the scan before this session releases it.
    closed = true;
    host.onLost(NO_ANSWER);
    close();
  }

  function after(ms: number, task: () => void | Promise<void>): Stop {
    if (closed) return () => undefined;
    const cancel = host.clock.after(ms, () => {
      cleanups.delete(cancel);
      task()?.catch(drop);
    });
    cleanups.add(cancel);
    return () => {
      cleanups.delete(cancel);
      cancel();
    };
  }

  function renewDeadline(): void {
    cancelDeadline();
    if (driver.silenceLimitMs) cancelDeadline = after(driver.silenceLimitMs, drop);
  }

  function report(sample: DeviceSample): void {
    if (closed) return;
    if (connected && sample.values) renewDeadline();
    host.onSample(sample);
  }

  function establish(): void {
    if (closed || connected) return;
    connected = true;
    renewDeadline();
    host.onConnected();
  }

  function listen({ createDecoder, sendsOnlyOnEvents }: BroadcastDriver): DeviceSession {
    const decode = createDecoder();
    cleanups.add(host.holdScan());

    function take(advertisement: Advertisement, sample: Sample | null): void {
      if (!sample) return;
      report(sample);
      establish();
      if (sendsOnlyOnEvents?.(advertisement)) cancelDeadline();
      else renewDeadline();
    }

    return {
      close,
      perform: async () => undefined,
      hear: (advertisement) => take(advertisement, decode(advertisement, host.clock.monotonic())),
      heardEarlier(advertisement) {
        const sample = createDecoder()(advertisement, host.clock.monotonic());
        take(advertisement, sample && { ...sample, values: undefined });
      },
    };
  }

  function connect({ start, actions }: ConnectedDriver): DeviceSession {
    const { ready, rssi, close: hangUp, ...gatt } = host.radio.connect(deviceId, drop);
    const session: Session = { ...gatt, report, after };
    cleanups.add(hangUp);

    async function followSignal(): Promise<void> {
      if (closed) return;
      report({ rssi: await rssi().catch(() => null) });
      after(SIGNAL_EVERY_MS, followSignal);
    }

    /** Rejects if the session ends first, since the reply or timer that the action awaits would then never come. */
    function perform(action: string): Promise<void> {
      return new Promise((resolve, reject) => {
        const cutOff = (): void => reject(new UserError(CUT_OFF));
        cleanups.add(cutOff);
        Promise.resolve(actions?.[action]?.(session))
          .then(resolve, reject)
          .finally(() => cleanups.delete(cutOff));
      });
    }

    ready
      .then(() => (closed ? undefined : start(session)))
      .then(establish)
      .then(followSignal)
      .catch(drop);
    return {
      close,
      hear: () => undefined,
      heardEarlier: () => undefined,
      perform,
    };
  }

  return 'start' in driver ? connect(driver) : listen(driver);
}
