import '@/tests/support/phone/install';
import { renderRouter, screen } from 'expo-router/testing-library';
import { openDatabaseAsync } from 'expo-sqlite';
import { openServices } from '@/startup/services';
import { patiently } from '@/tests/support/press';
import { saveTyped } from '@/tests/support/saveTyped';

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));

test('a killed run that cannot be closed for want of space is said to be kept', async () => {
  await saveTyped((await openServices()).runs, 70);
  const database = await openDatabaseAsync('measurements.db');
  await database.execAsync('UPDATE measurements SET endedAt = NULL; PRAGMA query_only = ON');
  renderRouter('./app');
  expect(await screen.findByText(/cannot be listed yet, but its samples are kept/, {}, patiently)).toBeOnTheScreen();
});
