import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';

const TAG = 'measurement';

/** Android stops delivering readings once the screen is off. */
export function keepScreenOn(on: boolean): void {
  // Errors are ignored: a browser may refuse (a run then records gaps), and releasing an unheld lock fails too.
  (on ? activateKeepAwakeAsync(TAG) : deactivateKeepAwake(TAG)).catch(() => undefined);
}
