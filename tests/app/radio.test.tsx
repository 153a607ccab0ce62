import { PermissionsAndroid, Platform } from 'react-native';
import { instruments } from '@/db/instruments';
import { radio } from '@/device/radio';
import { createInstrumentHub } from '@/instruments/hub';
import { createTestContext } from '@/tests/support/context';
import { air } from '@/tests/support/fakeBle';

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));

const ID = 'testo-115i-10000001';
const settle = () => new Promise((resolve) => setImmediate(resolve));
const stops: (() => void)[] = [];

/** The radio is a singleton, so this records its listeners, to unsubscribe each test's hub afterwards. */
const phoneRadio: typeof radio = {
  ...radio,
  onState(listener) {
    const stop = radio.onState(listener);
    stops.push(stop);
    return stop;
  },
};
const quitApp = () => stops.splice(0).forEach((stop) => stop());

async function withProbeInSight() {
  const context = await createTestContext();
  const probe = air.addTesto115i('10000001', -12.5, context.clock);
  const hub = await createInstrumentHub(context, phoneRadio);
  const stopScan = hub.scan();
  await settle();
  stopScan();
  async function wait(seconds: number) {
    for (let second = 0; second < seconds; second++) {
      await context.clock.advance(1000);
      await settle();
    }
  }
  return { context, probe, hub, wait, state: () => hub.snapshot().instruments[0]?.state };
}

beforeEach(() => air.reset());
afterEach(quitApp);

test('with no known instrument, starting asks for nothing', async () => {
  const made = air.managersMade;
  await createInstrumentHub(await createTestContext(), phoneRadio);
  await settle();
  expect(air.managersMade).toBe(made);
  expect(PermissionsAndroid.requestMultiple).not.toHaveBeenCalled();
});

test('a 115i is started, read and remembered', async () => {
  const { context, hub, wait } = await withProbeInSight();
  await hub.connect(ID);
  await wait(1);
  expect(hub.snapshot().instruments).toMatchObject([
    { name: 'testo 115i 0001', state: 'connected', rssi: -60, batteryPercent: 80, channels: [{ value: -12.5 }] },
  ]);
  expect(await instruments.get(context.db, ID)).toMatchObject({ serial: '10000001', firmware: '2.204.1' });
  expect(air.managersMade).toBe(1);
});

test.each([true, false])('after a restart it connects only if it was left connected: %s', async (left) => {
  const { context, probe, hub } = await withProbeInSight();
  await hub.connect(ID);
  if (!left) await hub.disconnect(ID);
  quitApp();
  probe.hangUp(false);
  const restarted = await createInstrumentHub(context, phoneRadio);
  await settle();
  expect(restarted.isConnected(ID)).toBe(left);
});

test.each([1, 15, 33, 50])('a probe that was off for %i s is regained within 6 s', async (seconds) => {
  const { probe, hub, wait, state } = await withProbeInSight();
  await hub.connect(ID);
  probe.switchOff();
  await wait(seconds);
  expect(state()).toBe('lost');
  probe.switchOn();
  await wait(6);
  expect(hub.fresh(ID, 'temperature')).toBe(-12.5);
});

test('a probe that falls silent is dropped and started again', async () => {
  const { probe, hub, wait, state } = await withProbeInSight();
  await hub.connect(ID);
  probe.setCelsius(null);
  await wait(15);
  expect(state()).toBe('lost');
  probe.setCelsius(40);
  await wait(1);
  expect(hub.fresh(ID, 'temperature')).toBe(40);
});

test('switching Bluetooth off loses the probe, and on regains it', async () => {
  const { hub, wait, state } = await withProbeInSight();
  await hub.connect(ID);
  air.setState('PoweredOff');
  await wait(2);
  expect([hub.snapshot().radio, state()]).toEqual(['off', 'lost']);
  air.setState('PoweredOn');
  await settle();
  expect(state()).toBe('connected');
});

test('a refused permission shows, and nothing is found', async () => {
  if (Platform.OS === 'android') air.setAndroidPermission(false);
  else air.setState('Unauthorized');
  const { hub } = await withProbeInSight();
  expect(hub.snapshot()).toEqual({ radio: 'denied', instruments: [] });
});

test('a connection that hangs times out with a message', async () => {
  const { probe, hub, wait, state } = await withProbeInSight();
  probe.switchOff();
  const refused = expect(hub.connect(ID)).rejects.toThrow('Could not connect to testo 115i 0001. It did not answer.');
  await wait(15);
  await refused;
  expect([state(), air.held()]).toEqual(['disconnected', 0]);
});

test('connecting, losing, regaining and disconnecting 100 times leaves nothing behind', async () => {
  const { context, probe, hub, wait, state } = await withProbeInSight();
  for (let turn = 0; turn < 100; turn++) {
    await hub.connect(ID);
    const heldWhileConnected = air.held();
    expect([state(), probe.connected]).toEqual(['connected', true]);
    probe.switchOff();
    expect([state(), hub.fresh(ID, 'temperature')]).toEqual(['lost', null]);
    probe.setCelsius(turn);
    probe.switchOn();
    await wait(2);
    expect([hub.fresh(ID, 'temperature'), air.held()]).toEqual([turn, heldWhileConnected]);
    await hub.disconnect(ID);
    expect([state(), probe.connected]).toEqual(['disconnected', false]);
  }
  expect([air.held(), context.clock.pendingTimers()]).toEqual([0, 0]);
});

test('a flapping link neither writes its row nor undoes a newer name', async () => {
  const { context, probe, hub, wait } = await withProbeInSight();
  await hub.connect(ID);
  await context.db.write((tx) => instruments.update(tx, ID, { name: 'Flow' }));
  const row = await instruments.get(context.db, ID);
  for (let turn = 0; turn < 5; turn++) {
    probe.switchOff();
    probe.switchOn();
    await wait(2);
  }
  expect(hub.snapshot().instruments).toMatchObject([{ name: 'Flow', state: 'connected' }]);
  expect(await instruments.get(context.db, ID)).toEqual(row);
});

test('another phone’s instrument is listed, connects once found, and goes with its row', async () => {
  const context = await createTestContext();
  const hub = await createInstrumentHub(context, phoneRadio);
  const row = { id: ID, bleId: null, kind: 'probe', model: 'testo 115i', name: 'Flow', serial: '10000001' } as const;
  await context.db.write((tx) => instruments.save(tx, { ...row, firmware: '', lastSeen: 0, autoConnect: true }));
  await settle();
  expect(hub.snapshot().instruments).toMatchObject([{ name: 'Flow', known: true, state: 'disconnected' }]);

  const probe = air.addTesto115i('10000001', 20, context.clock);
  const stopScan = hub.scan();
  await settle();
  stopScan();
  await hub.connect(ID);
  expect(await instruments.get(context.db, ID)).toMatchObject({ name: 'Flow', bleId: probe.id });

  await context.db.write((tx) => instruments.remove(tx, ID));
  await settle();
  await context.clock.advance(31_000);
  expect([hub.snapshot().instruments, air.held()]).toEqual([[], 0]);
});
