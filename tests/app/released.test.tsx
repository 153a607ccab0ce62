import '@/tests/support/phone/install';
import { fileURLToPath } from 'node:url';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { renderRouter, screen } from 'expo-router/testing-library';
import { files } from '@/device/files';
import { loadSettings } from '@/device/settingsStorage';
import { connectTo } from '@/scripts/node/sqlJs';
import { nativeFileSystem } from '@/tests/support/phone/fileSystem';
import { keychain } from '@/tests/support/phone/secureStore';
import * as sqlite from '@/tests/support/phone/sqlite';
import { patiently, press } from '@/tests/support/press';
import {
  expected,
  releasedAsyncStorage,
  releasedDatabase,
  releasedDocuments,
  releasedKeychain,
} from '@/tests/support/released';
import { sha256 } from '@/tests/support/releasedContents';

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));
// The fixture's phone is signed in, and has no connection.
jest.mock('@/sync/httpApi', () => ({
  createHttpApi: () => jest.requireActual('@/sync/standIn').createStandIn({ faultFor: () => ({ kind: 'error' }) }),
}));

const see = async (text) => expect((await screen.findAllByText(text, {}, patiently))[0]).toBeOnTheScreen();

beforeEach(async () => {
  await AsyncStorage.multiSet(releasedAsyncStorage());
  releasedKeychain().forEach((secret, key) => keychain.set(key, secret));
  releasedDocuments(fileURLToPath(nativeFileSystem.documentDirectory));
  jest.spyOn(sqlite, 'openDatabaseAsync').mockImplementation(async (name) => {
    const { exec, run, all } = connectTo(await releasedDatabase(name));
    return { execAsync: exec, runAsync: run, getAllAsync: all };
  });
});

test('the settings and the logo that format 1 saved are read', async () => {
  const settings = await loadSettings();
  expect(settings).toMatchObject(expected.settings);
  expect(sha256(await files.read(settings.company.logoPath))).toBe(expected.documents[settings.company.logoPath]);
});

test('the app starts on format 1, and shows its results in the chosen units, its company and its account', async () => {
  renderRouter('./app', { initialUrl: '/results' });
  // The fridge was at 3.4 °C.
  await see(/38\.1 °F/);
  await press('Customers', 'tab');
  await see('Sample Customer');
  await press('Settings', 'tab');
  expect(await screen.findByDisplayValue('Sample Heating Ltd', {}, patiently)).toBeOnTheScreen();
  await see(/engineer@example\.com/);
  await see('Sign out');
});
