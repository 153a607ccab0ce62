import { instruments } from '@/db/instruments';
import { radio } from '@/device/radio';
import { createInstrumentHub } from '@/instruments/hub';
import { definitionOf } from '@/measurements/registry';
import { createRunManager } from '@/measurements/run/manager';
import { startingValues } from '@/measurements/setup/lastUsed';
import { suggestSources } from '@/measurements/setup/sourceOptions';
import { createTestContext } from '@/tests/support/context';
import { air } from '@/tests/support/fakeBle';

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));

const ID = 'thermaq-blue-20000001';
const settle = () => new Promise((resolve) => setImmediate(resolve));

async function connected(inputs) {
  air.reset();
  const context = await createTestContext();
  const { probe } = air.addThermaQ('20000001', inputs, context.clock);
  const hub = await createInstrumentHub(context, radio);
  const stopScan = hub.scan();
  await settle();
  stopScan();
  await hub.connect(ID);
  async function wait(seconds: number) {
    for (let second = 0; second < seconds; second++) {
      await context.clock.advance(1000);
      await settle();
    }
  }
  await wait(1);
  const shown = () => hub.snapshot().instruments[0]!;
  return { context, probe, hub, wait, shown, values: () => shown().channels.map(({ value }) => value) };
}

test('one ThermaQ fills flow and return of a delta T run', async () => {
  const { context, hub, wait, shown } = await connected([70.25, 50.5]);
  expect(shown()).toMatchObject({ name: 'ThermaQ Blue 0001', batteryPercent: 64, notice: undefined });
  expect(await instruments.get(context.db, ID)).toMatchObject({ kind: 'probe', firmware: '1.02' });

  const place = { siteId: null, pointId: null };
  const { params } = await startingValues(context.db, 'deltaT', place);
  const sources = suggestSources(definitionOf('deltaT').roles(params), [shown()], {});
  const runs = createRunManager(context, hub);
  const views = [];
  runs.onChange((view) => views.push(view));
  await runs.start({ type: 'deltaT', ...place, params, sources, typed: {}, measuredBy: '' });
  await wait(15);
  expect(views.at(-1).status).toBe('running');
  expect(views.at(-1).recent.at(-1).values).toMatchObject({ flow: 70.25, return: 50.5, delta_t: 19.75 });
});

test('an unplugged or disabled input never becomes a number', async () => {
  const { probe, wait, values } = await connected([21.5, 'disabled']);
  expect(values()).toEqual([21.5, null]);
  probe.inputs = ['unplugged', 'disabled'];
  await wait(1);
  expect(values()).toEqual([null, null]);
});

test('from the first reading in °F there is no number, and a notice until it is back in °C', async () => {
  const { probe, wait, shown, values } = await connected([40, 30]);
  probe.fahrenheit = true;
  await wait(1);
  expect(values()).toEqual([null, null]);
  expect(shown()).toMatchObject({ state: 'connected', notice: expect.stringContaining('to °C') });
  probe.fahrenheit = false;
  await wait(2);
  expect(values()).toEqual([40, 30]);
  expect(shown().notice).toBeUndefined();
});
