import { NavigationContext } from 'expo-router/react-navigation';
import { useCallback, useContext, useMemo, useSyncExternalStore } from 'react';
import { useStore } from 'react-redux';
import type { RootState } from '@/redux/store';
import type { LiveInstrument } from '@/types/live';

/**
 * A selector for state that changes every second. A covered screen does not re-render until it regains focus.
 * `select` must return an existing part of the state: a new object on each call would render endlessly.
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
