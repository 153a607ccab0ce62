import { addNetworkStateListener } from 'expo-network';
import type { Stop } from '@/types/device';

/** Fires on connecting and on changing networks, even without internet, since the server may be on the LAN. */
export function onConnected(listener: () => void): Stop {
  let last = '';
  const subscription = addNetworkStateListener(({ type, isConnected, isInternetReachable }) => {
    // Android reports the same state again whenever the signal's strength or speed changes.
    const state = [type, isConnected, isInternetReachable].join();
    if (state === last) return;
    last = state;
    if (isConnected) listener();
  });
  return () => subscription.remove();
}
