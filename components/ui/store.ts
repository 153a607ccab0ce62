import { useSyncExternalStore } from 'react';
import { createEmitter } from '@/utils/emitter';

type Store<T> = { get: () => T; set: (next: T) => void; subscribe: (listener: () => void) => () => void };

/** A single value that plain functions can set and components can watch. Toasts and questions use it. */
export function createValueStore<T>(initial: T): Store<T> {
  let value = initial;
  const changes = createEmitter();
  return {
    get: () => value,
    set: (next) => {
      value = next;
      changes.emit();
    },
    subscribe: changes.on,
  };
}

export function useStoreValue<T>(store: Store<T>): T {
  return useSyncExternalStore(store.subscribe, store.get, store.get);
}
