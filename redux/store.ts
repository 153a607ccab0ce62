import { combineSlices, configureStore, type EnhancedStore } from '@reduxjs/toolkit';
import { useSelector, type UseSelector } from 'react-redux';
import type { Settings } from '@/types/settings';
import { instrumentsSlice } from './instrumentsSlice';
import { runsSlice } from './runsSlice';
import { settingsSlice } from './settingsSlice';

const reducer = combineSlices(instrumentsSlice, runsSlice, settingsSlice);

export type RootState = ReturnType<typeof reducer>;

export function createStore(settings: Settings): EnhancedStore<RootState> {
  return configureStore({
    reducer,
    preloadedState: { settings },
    // These checks are off because they would walk the whole state on every reading.
    middleware: (defaults) => defaults({ immutableCheck: false, serializableCheck: false }),
  });
}

export const useAppSelector: UseSelector<RootState> = useSelector.withTypes<RootState>();
