import '@/tests/support/phone/install';
import '@/tests/support/phone/reportMocks';
import { router } from 'expo-router';
import { act, fireEvent, renderRouter, screen, within } from 'expo-router/testing-library';
import { AppState, Linking, Platform } from 'react-native';
import { calibrations } from '@/db/calibrations';
import { measurements } from '@/db/measurements';
import { openApp } from '@/startup/openApp';
import { air } from '@/tests/support/fakeBle';
import { patiently, press as pressNow } from '@/tests/support/press';

const mockPhone = { app: undefined, stops: [] };

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));
jest.mock('expo-keep-awake', () => ({ activateKeepAwakeAsync: async () => {}, deactivateKeepAwake: async () => {} }));
// The app and its radio are singletons, so these two mocks let a test quit the app and start it again.
jest.mock('@/startup/openApp', () => ({
  openApp: () => (mockPhone.app ??= jest.requireActual('@/startup/boot').boot()),
}));
jest.mock('@/device/radio', () => {
  const { radio } = jest.requireActual('@/device/radio');
  return { radio: { ...radio, onState: (listener) => mockPhone.stops.push(radio.onState(listener)) } };
});

const FLOW = 'testo 115i 0001';
const RETURN = 'testo 115i 0002';
const DENIED = /^Bluetooth permission is denied\. Allow it/;
const OFF = /^Bluetooth is off\. Switch it on/;

const card = (name) => within(screen.getByLabelText(name));
const services = async () => (await openApp()).services;

async function wait(seconds) {
  for (let second = 0; second < seconds; second++) await act(() => jest.advanceTimersByTimeAsync(1000));
}

async function press(name, role?) {
  await pressNow(name, role);
  await wait(1);
}

async function choose(name, item) {
  await act(async () => void fireEvent.press(card(name).getByRole('button', { name: 'More' })));
  await press(item);
}

async function start(initialUrl = '/instruments') {
  renderRouter('./app', { initialUrl });
  await screen.findAllByRole('tab', {}, patiently);
  await wait(1);
}

function quit() {
  mockPhone.stops.splice(0).forEach((stop) => stop());
  mockPhone.app = undefined;
  jest.clearAllTimers();
}

async function restart(probes, initialUrl?) {
  screen.unmount();
  quit();
  probes.forEach((probe) => probe.hangUp(false));
  await start(initialUrl);
  await wait(3);
}

async function connectProbes(...celsius) {
  await start();
  const probes = celsius.map((value, index) => air.addTesto115i(`1000000${index + 1}`, value));
  for (const index of celsius.keys()) await press(new RegExp(`testo 115i 000${index + 1}`));
  await wait(2);
  return probes;
}

async function startDeltaT() {
  const probes = await connectProbes(70.2, 50.4);
  await press('Home', 'tab');
  await press('Delta T');
  await press('Start');
  await wait(5);
  expect(screen.getByTestId('headline')).toHaveTextContent(/19\.8 K/);
  return probes;
}

const go = (path) => act(async () => router.navigate(path));

/** Android tells of a changed permission only by the app coming to the front again. */
function setPermission(given) {
  if (Platform.OS === 'ios') return air.setState(given ? 'PoweredOn' : 'Unauthorized');
  air.setAndroidPermission(given);
  for (const [event, listener] of AppState.addEventListener.mock.calls) if (event === 'change') listener('active');
}

beforeEach(() => air.reset());
afterEach(quit);

test('six stay connected at once, and reconnect by themselves after a restart', async () => {
  const probes = await connectProbes(10, 20, 30, 40, 50, -6);
  await wait(30);
  expect(screen.getByText('6 connected')).toBeOnTheScreen();
  expect(card('testo 115i 0006').getByText('−6.0 °C')).toBeOnTheScreen();
  for (const text of ['Connected', 'Signal −60 dBm', 'Battery 80 %', '10.0 °C', /SN 10000001/]) {
    expect(card(FLOW).getByText(text)).toBeOnTheScreen();
  }
  await restart(probes, '/');
  expect(screen.getByText('6 instruments connected')).toBeOnTheScreen();
});

test('the scan runs only while the screen is in front', async () => {
  await start('/');
  expect(air.held()).toBe(0);
  await press('Instruments', 'tab');
  expect(air.held()).toBe(1);
  await press('Home', 'tab');
  expect(air.held()).toBe(0);
});

test('a connection that hangs times out with its message', async () => {
  await start();
  const probe = air.addTesto115i('10000001', 20);
  await wait(1);
  probe.switchOff();
  await press(new RegExp(FLOW));
  expect(card(FLOW).getByText('Connecting')).toBeOnTheScreen();
  await wait(15);
  expect(screen.getByText(/^Could not connect to testo 115i 0001\. It did not answer\./)).toBeOnTheScreen();
  expect(card(FLOW).getByText('Not connected')).toBeOnTheScreen();
});

test('a name survives a restart, and an empty one is refused', async () => {
  const probes = await connectProbes(20);
  await choose(FLOW, 'Rename');
  fireEvent.changeText(await screen.findByLabelText('Name'), '  ');
  await press('Save');
  expect(screen.getByText('Enter a name.')).toBeOnTheScreen();
  fireEvent.changeText(screen.getByLabelText('Name'), ' Red clamp ');
  await press('Save');
  expect(card('Red clamp').getByText('Connected')).toBeOnTheScreen();
  await restart(probes);
  expect(card('Red clamp').getByText('Connected')).toBeOnTheScreen();
});

test('forgetting is refused during a run, asks first, lasts, and keeps what was recorded', async () => {
  const probes = await startDeltaT();
  const { db, runs } = await services();
  const calibration = { id: 'c', instrumentId: 'testo-115i-10000001', instrumentName: FLOW, kind: 'calibration' };
  await db.write((tx) =>
    calibrations.save(tx, {
      ...calibration,
      quantity: 'temperature',
      refValue: 0,
      readValue: 0.1,
      doneAt: 0,
      note: '',
    }),
  );
  await go('/instruments');
  await choose(FLOW, 'Forget');
  await press('Forget');
  expect(screen.getByText('A running measurement uses this instrument. Stop that first.')).toBeOnTheScreen();

  const [{ id }] = await measurements.select(db, '');
  await act(() => runs.get(id).stop());
  await choose(FLOW, 'Forget');
  await press('Cancel');
  expect(probes[0].connected).toBe(true);
  await choose(FLOW, 'Forget');
  await press('Forget');
  expect(probes[0].connected).toBe(false);

  probes[0].switchOff();
  await restart(probes);
  expect(screen.queryByLabelText(FLOW)).toBeNull();
  expect(card(RETURN).getByText('Connected')).toBeOnTheScreen();
  expect(await calibrations.select(db, '')).toMatchObject([calibration]);
  expect(await measurements.get(db, id)).toMatchObject({ state: 'done', sources: { flow: { name: FLOW } } });
});

describe.each([
  ['Bluetooth switched off', (on) => air.setState(on ? 'PoweredOn' : 'PoweredOff'), OFF],
  ['the permission withdrawn', setPermission, DENIED],
])('with %s mid-run', (_, setAvailable, banner) => {
  test('the run waits, and goes on when it returns', async () => {
    const [flow] = await startDeltaT();
    setAvailable(false);
    await wait(50);
    expect(screen.getByText(/^Lost .*Reconnecting/)).toBeOnTheScreen();
    flow.setCelsius(60.4);
    setAvailable(true);
    await wait(20);
    expect(screen.queryByText(/^Lost /)).toBeNull();
    expect(screen.getByTestId('headline')).toHaveTextContent(/10\.0 K/);
    expect(await measurements.select((await services()).db, '')).toMatchObject([{ state: 'running' }]);
  });

  test('it aborts after 60 s with its samples, and Results and its report still work', async () => {
    await startDeltaT();
    const { db } = await services();
    setAvailable(false);
    await wait(58);
    expect(await measurements.select(db, '')).toMatchObject([{ endedAt: null }]);
    await wait(4);
    expect(await measurements.select(db, '')).toMatchObject([{ state: 'aborted', endReason: 'lost' }]);

    await go('/instruments');
    await wait(1);
    expect(screen.getByText(banner)).toBeOnTheScreen();
    expect(card(FLOW).getByText('Waiting for Bluetooth')).toBeOnTheScreen();
    await press('Results', 'tab');
    await press(/Aborted/);
    await press('Report');
    const { html } = (await screen.findByTestId('report-preview', {}, patiently)).props;
    for (const text of ['Aborted', '70.2', '50.4']) expect(html).toContain(text);
  });
});

test('a refused permission offers the phone’s settings', async () => {
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  setPermission(false);
  await start();
  expect(screen.getByText(DENIED)).toBeOnTheScreen();
  await press('Open settings');
  expect(openSettings).toHaveBeenCalledTimes(1);
});
