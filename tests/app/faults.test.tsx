import '@/tests/support/phone/install';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { router } from 'expo-router';
import { act, renderRouter, screen, waitFor } from 'expo-router/testing-library';
import { openDatabaseAsync } from 'expo-sqlite';
import { measurements } from '@/db/measurements';
import { MIGRATIONS } from '@/db/migrations';
import { openServices } from '@/startup/services';
import { loadSettings } from '@/device/settingsStorage';
import * as liveText from '@/measurements/run/describeLive';
import { startingValues } from '@/measurements/setup/lastUsed';
import * as booting from '@/startup/boot';
import { saveTyped } from '@/tests/support/saveTyped';
import { patiently, press } from '@/tests/support/press';

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));

const UNREADABLE = /^This measurement cannot be shown/;

/** Opens the app with one good measurement and one whose description throws. */
async function openWithBrokenRecord() {
  // React logs each error that it catches.
  jest.spyOn(console, 'error').mockImplementation(() => undefined);
  const { db, runs } = await openServices();
  const [good, broken] = [await saveTyped(runs, 62), await saveTyped(runs, 70)];
  await db.write((tx) => measurements.update(tx, broken, { result: null, params: null, startedAt: 1 }));
  const boot = jest.spyOn(booting, 'boot');
  renderRouter('./app');
  await screen.findByText(UNREADABLE, {}, patiently);
  return { ...(await boot.mock.results.at(-1).value).services, good, broken };
}

async function startRun({ db, runs, hub }) {
  jest.spyOn(hub, 'isConnected').mockReturnValue(true);
  jest.spyOn(hub, 'fresh').mockReturnValue(70);
  const place = { siteId: null, pointId: null };
  const flow = { kind: 'instrument', instrumentId: 'a', channel: 'temperature', name: 'Clamp', serial: '1' };
  const { params } = await startingValues(db, 'deltaT', place);
  const draft = { type: 'deltaT', ...place, params, sources: { flow, return: { kind: 'typed' } }, measuredBy: '' };
  return act(() => runs.start({ ...draft, typed: { return: 50 } }));
}

test('a crashed screen leads back to Home, and a run goes on meanwhile', async () => {
  const { db, runs, hub, broken } = await openWithBrokenRecord();
  const id = await startRun({ db, runs, hub });
  const samples = async () =>
    (await db.all("SELECT t FROM samples WHERE measurementId = ? AND channel = 'flow'", [id])).length;

  await act(async () => router.push(`/measurement/${broken}`));
  await screen.findByText('This screen could not be shown', {}, patiently);
  const before = await samples();
  await act(() => jest.advanceTimersByTimeAsync(3000));
  expect(await samples()).toBe(before + 3);

  await press('Go to Home');
  await screen.findByText('Running', {}, patiently);
  expect(screen.queryByText('This screen could not be shown')).toBeNull();
  expect(router.canDismiss()).toBe(false);
  await act(() => runs.get(id).stop());
});

test('a run that cannot be described is still listed on Home', async () => {
  const services = await openWithBrokenRecord();
  const describing = jest.spyOn(liveText, 'describeLive').mockImplementation(() => {
    throw new Error('No words');
  });
  const id = await startRun(services);
  await screen.findByText('Running', {}, patiently);
  expect(describing).toHaveBeenCalled();
  describing.mockRestore();
  await act(() => services.runs.get(id).stop());
});

test('a record that cannot be described leaves Home and Results standing, and can be deleted', async () => {
  const { db, good } = await openWithBrokenRecord();
  expect(screen.getByText(/12\.0 K/)).toBeOnTheScreen();
  await press('Results', 'tab');
  await screen.findByText(/12\.0 K/, {}, patiently);
  await press(UNREADABLE);
  await press('Delete');
  await waitFor(() => expect(screen.queryByText(UNREADABLE)).toBeNull(), patiently);
  expect(await db.all('SELECT id FROM measurements')).toEqual([{ id: good }]);
});

test('a database from a newer version is refused with its message', async () => {
  await (await openDatabaseAsync('measurements.db')).execAsync(`PRAGMA user_version = ${MIGRATIONS.length + 1}`);
  renderRouter('./app');
  expect(await screen.findByText(/saved by a newer version of the app\. Update/, {}, patiently)).toBeOnTheScreen();
});

test('a setting that a full disk refuses is said and not shown as chosen, and then it works', async () => {
  renderRouter('./app', { initialUrl: '/settings' });
  await screen.findByRole('radio', { name: '°F' }, patiently);
  AsyncStorage.setItem.mockRejectedValueOnce(new Error('database or disk is full (code 13 SQLITE_FULL)'));
  await press('°F', 'radio');
  await screen.findByText(/The storage is full/, {}, patiently);
  expect(screen.getByRole('radio', { name: '°C' })).toBeChecked();
  await act(() => jest.advanceTimersByTimeAsync(1000));
  await press('°F', 'radio');
  expect((await loadSettings()).units.temperature).toBe('F');
});
