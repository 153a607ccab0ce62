import { instruments } from '@/db/instruments';
import { createTestContext } from '@/tests/support/context';
import type { InstrumentsSnapshot } from '@/types/live';
import type { Radio } from '@/types/radio';
import { createInstrumentHub } from './hub';
import { createLinkHub } from './linkHub';
import { createLocalLink } from './localLink';
import { recordedInstrument, type RecordedRow } from './recordedInstrument';

const FLOW = 'demo-d001';

async function withDemos() {
  const context = await createTestContext();
  const radio: Radio = { onState: () => () => {}, start: jest.fn(), scan: jest.fn(), connect: jest.fn() };
  const hub = await createInstrumentHub(context, radio);
  expect(hub.snapshot().instruments).toEqual([]);
  hub.setDemo(true);
  return { ...context, hub, radio, flow: () => hub.fresh(FLOW, 'temperature') };
}

async function withRecording(rows: RecordedRow[]) {
  const context = await createTestContext();
  const channels = [{ key: 't', label: 'Temperature', quantity: 'temperature' as const }];
  const script = recordedInstrument({ name: 'Probe', serial: '1', channels, startsAt: context.clock.now(), rows });
  const hub = await createLinkHub(context, [createLocalLink(context.clock, [script])]);
  await hub.connect(script.info.id);
  return { ...context, hub, value: () => hub.fresh(script.info.id, 't') };
}

test('the demo manifold’s pipe sensor nears its value from room temperature', async () => {
  const { clock, hub } = await withDemos();
  const liquid = () => hub.fresh('demo-d003', 'liquidTemperature');
  expect(liquid()).toBeCloseTo(21, 1);
  await clock.advance(8000);
  expect(liquid()).toBeCloseTo(37 - 16 / Math.E, 1);
  await clock.advance(90_000);
  expect(liquid()).toBeCloseTo(37, 1);
});

describe('demo clamps', () => {
  test('start warm, without the radio or the database', async () => {
    const { clock, db, hub, radio, flow } = await withDemos();
    expect(flow()).toBeCloseTo(70.2, 1);
    expect(hub.fresh('demo-d002', 'temperature')).toBeCloseTo(50.4, 1);
    await clock.advance(90_000);
    expect(flow()).toBeCloseTo(70.2, 1);
    expect(hub.fresh('demo-d002', 'temperature')).toBeCloseTo(50.4, 1);
    expect(radio.start).not.toHaveBeenCalled();
    expect(await instruments.select(db, '')).toEqual([]);
  });

  test('move to a value that is set, and start over', async () => {
    const { clock, hub, flow } = await withDemos();
    hub.setValue(FLOW, 'temperature', -5);
    await clock.advance(5000);
    expect(flow()).toBeCloseTo(-5, 1);
    await hub.perform(FLOW, 'Start over');
    await clock.advance(1000);
    expect(flow()).toBeCloseTo(70.2, 1);
  });

  test('stay lost while killed, and return at once when revived', async () => {
    const { clock, hub, flow } = await withDemos();
    hub.kill(FLOW);
    expect(flow()).toBeNull();
    await clock.advance(120_000);
    expect(hub.snapshot().instruments.filter(({ state }) => state !== 'connected')).toMatchObject([
      { id: FLOW, state: 'lost' },
    ]);
    hub.revive(FLOW);
    expect(flow()).not.toBeNull();
  });

  test('leave nothing behind when turned off', async () => {
    const { clock, hub } = await withDemos();
    const published: InstrumentsSnapshot[] = [];
    hub.onChange((snapshot) => published.push(snapshot));
    hub.kill(FLOW);
    await clock.advance(3000);
    hub.setDemo(false);
    await clock.advance(2000);
    expect(published.at(-1)?.instruments).toEqual([]);
    expect(clock.pendingTimers()).toBe(0);
  });
});

describe('a reading', () => {
  const brief: RecordedRow[] = [
    [0, 20],
    [1, null],
  ];

  test.each([
    [1, 10_000],
    [6, 18_000],
  ])('sent every %i s lasts %i ms', async (step, lasts) => {
    const { clock, value } = await withRecording([
      [0, 20],
      [step, null],
    ]);
    await clock.advance(lasts);
    expect(value()).toBe(20);
    await clock.advance(1);
    expect(value()).toBeNull();
  });

  test('is stale after the phone slept', async () => {
    const { clock, value } = await withRecording(brief);
    clock.shiftWallTime(60_000);
    expect(value()).toBeNull();
  });

  test('goes stale on time after the clock is set back', async () => {
    const { clock, value } = await withRecording(brief);
    clock.shiftWallTime(-3_600_000);
    expect(value()).toBe(20);
    await clock.advance(10_001);
    expect(value()).toBeNull();
  });

  test('that is impossible clears the one before it', async () => {
    const { clock, value } = await withRecording([
      [0, 20],
      [1, -999],
    ]);
    await clock.advance(1000);
    expect(value()).toBeNull();
  });
});

test('a flood of readings is published twice a second, and then as stale', async () => {
  const { clock, hub } = await withRecording(Array.from({ length: 500 }, (_, index) => [index / 50, index]));
  const values: unknown[] = [];
  hub.onChange((snapshot) => values.push(snapshot.instruments[0]?.channels[0]?.value));
  await clock.advance(30_000);
  expect(values).toHaveLength(22);
  expect(values.slice(-2)).toEqual([499, null]);
  expect(clock.pendingTimers()).toBe(0);
});
