import { useCallback } from 'react';
import { useStore } from 'react-redux';
import { saveSettings } from '@/device/settingsStorage';
import { applyChange, settingsSlice } from '@/redux/settingsSlice';
import { useAppSelector, type RootState } from '@/redux/store';
import type { Settings, SettingsChange } from '@/types/settings';
import { createQueue } from '@/utils/queue';

// Changes are saved one at a time, so that a quick second one does not overwrite the first.
const inTurn = createQueue();

/** A change shows once it is saved, so the screen never claims a setting that a restart would lose. */
export function useSettings(): [Settings, (change: SettingsChange) => Promise<void>] {
  const store = useStore<RootState>();
  const settings = useAppSelector((state) => state.settings);
  const update = useCallback(
    (change: SettingsChange): Promise<void> =>
      inTurn(async () => {
        await saveSettings(applyChange(store.getState().settings, change));
        store.dispatch(settingsSlice.actions.changed(change));
      }),
    [store],
  );
  return [settings, update];
}
