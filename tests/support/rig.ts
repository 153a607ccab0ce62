import { getPlacedMeasurement } from '@/db/measurements';
import { forEachFramePage } from '@/db/samples';
import { createRunManager } from '@/measurements/run/manager';
import { startingValues } from '@/measurements/setup/lastUsed';
import { createEmitter } from '@/utils/emitter';
import { createTestContext } from './context';

export const probe = (id) => ({
  kind: 'instrument',
  instrumentId: id,
  channel: 'value',
  name: `Clamp ${id}`,
  serial: id,
});

/**
 * A run manager over instruments that a test sets by hand. `signals[id]` is a number or a function of the
 * seconds since the test began; null is a stale reading, and a missing id is disconnected.
 * An object holds a number for each channel.
 */
export async function createRig(signals = { a: 70, b: 50 }) {
  const context = await createTestContext();
  const { clock, db } = context;
  const origin = clock.now();
  const activity = createEmitter();
  const runs = createRunManager(context, {
    onActivity: activity.on,
    isConnected: (id) => id in signals,
    fresh(id, channel) {
      const signal = signals[id];
      if (typeof signal === 'function') return signal((clock.now() - origin) / 1000);
      return signal && typeof signal === 'object' ? (signal[channel] ?? null) : signal;
    },
    staleAfterMs: () => 10_000,
  });
  const views = {};
  runs.onChange((view) => (views[view.measurement.id] = view));

  async function start({ type = 'deltaT', params = {}, siteId = null, pointId = null, ...draft } = {}) {
    const initial = await startingValues(db, type, { siteId, pointId });
    const id = await runs.start({
      type,
      siteId,
      pointId,
      params: { ...initial.params, ...params },
      sources: { flow: probe('a'), return: probe('b') },
      typed: {},
      measuredBy: '',
      ...draft,
    });
    const run = runs.get(id);
    const saved = () => getPlacedMeasurement(db, id);
    async function frames() {
      const all = [];
      await forEachFramePage(db, id, (page) => void all.push(...page));
      return all;
    }
    return { id, run, view: () => views[id], saved, frames, stop: () => run.stop().then(saved) };
  }

  return {
    activity,
    context,
    clock,
    db,
    runs,
    signals,
    origin,
    start,
    seconds: (count) => clock.advance(count * 1000),
  };
}
