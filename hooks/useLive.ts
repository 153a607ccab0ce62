import { NavigationContext } from 'expo-router/react-navigation';
import { useCallback, useContext, useMemo, useSyncExternalStore } from 'react';
import { useStore } from 'react-redux';
import type { RootState } from '@/redux/store';
import type { LiveInstrument } from '@/types/live';

/**
 * Selects what changes every second. A screen under the one in front is not drawn again until it comes back.
 * `select` must give a part of the state, not a new object.
 */
export function useLive<T>(select: (state: RootState) => T): T {
  const store = useStore<RootState>();
  const navigation = useContext(NavigationContext);
  const subscribe = useCallback(
    (notify: () => void) => {
      const stopStore = store.subscribe(() => (navigation?.isFocused() ?? true) && notify());
      const stopFocus = navigation?.addListener('focus', notify);
      return () => {
        stopStore();
        stopFocus?.();
      };
    },
    [store, navigation],
  );
  return useSyncExternalStore(subscribe, () => select(store.getState()));
}

export function useConnectedInstruments(): LiveInstrument[] {
  const instruments = useLive((state) => state.instruments.instruments);
  return useMemo(() => instruments.filter(({ state }) => state === 'connected'), [instruments]);
}
