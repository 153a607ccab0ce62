import { QueryClient } from '@tanstack/react-query';
import { keepScreenOn } from '@/device/screen';
import { loadSettings } from '@/device/settingsStorage';
import { instrumentsChanged } from '@/redux/instrumentsSlice';
import { runChanged, runEnded } from '@/redux/runsSlice';
import { createStore, type RootState } from '@/redux/store';
import { refreshStored } from '@/redux/storedQueries';
import { openServices, type Services } from './services';
import { tidyAtStart } from './tidyAtStart';

type Store = ReturnType<typeof createStore>;

export interface App {
  services: Services;
  store: Store;
  queries: QueryClient;
}

/** Calls `react` now, and whenever the selected value changes. */
function follow<T>(store: Store, select: (state: RootState) => T, react: (value: T) => unknown): void {
  let last = select(store.getState());
  react(last);
  store.subscribe(() => {
    const next = select(store.getState());
    if (next !== last) react((last = next));
  });
}

/** Assembles the app, once, before AppRoot shows the first screen. */
export async function boot(): Promise<App> {
  const store = createStore(await loadSettings());
  const services = await openServices();
  const { db, hub, runs } = services;
  const queries = new QueryClient();

  // Before any run can start, since every unfinished measurement is taken to be an interrupted one.
  await tidyAtStart(services);

  // From the services to the screens: stored data through react-query, live data through Redux.
  db.onChange(() => void refreshStored(queries));
  store.dispatch(instrumentsChanged(hub.snapshot()));
  hub.onChange(() => store.dispatch(instrumentsChanged(hub.snapshot())));
  runs.onChange((view) => store.dispatch(runChanged(view)));
  runs.onEnd(({ id }) => store.dispatch(runEnded(id)));

  // From Redux back to the services: the demo setting, and a screen that stays on during any run.
  follow(store, (state) => state.settings.demoInstruments, hub.setDemo);
  follow(store, (state) => Object.keys(state.runs).length > 0, keepScreenOn);
  return { services, store, queries };
}
