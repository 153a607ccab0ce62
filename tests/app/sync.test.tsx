import '@/tests/support/phone/install';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { AppState } from 'react-native';
import { createStandIn, type StandIn } from '@/sync/standIn';
import { networkState } from '@/tests/support/phone/network';
import { keychain } from '@/tests/support/phone/secureStore';
import { patiently, press } from '@/tests/support/press';

let mockServer: StandIn;
let offline: boolean;
let calls: number;

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));
jest.mock('@/sync/httpApi', () => ({ createHttpApi: () => mockServer }));

const EMAIL = 'engineer@example.com';
const see = (text) => screen.findByText(text, {}, patiently);
const onServer = () => mockServer.recordsOf(EMAIL).length;

async function type(label, text) {
  fireEvent.changeText(await screen.findByLabelText(label, {}, patiently), text);
}

async function wait(seconds) {
  for (let second = 0; second < seconds; second++) await act(() => jest.advanceTimersByTimeAsync(1000));
}

async function register(address = 'sync.example.com', password = 'sample password') {
  await press('Sign in or register');
  await press('New account', 'radio');
  await type('Server address', address);
  await type('E-mail', EMAIL);
  await type('Password', password);
  await press('Register');
}

/** Ends on Customers, before the change is due to be sent. */
async function addCustomer() {
  await press('Customers', 'tab');
  await press('Add customer');
  await type('Name', 'Sample Customer');
  await press('Save');
  await press('Back');
}

beforeEach(() => {
  [offline, calls] = [false, 0];
  mockServer = createStandIn({ faultFor: () => (calls++, offline ? { kind: 'error' } : null) });
  AppState.addEventListener.mockClear();
  renderRouter('./app', { initialUrl: '/settings' });
});

test('a bad address and a short password are named at their fields, and what was typed stays', async () => {
  await register('http://sync.example.com', 'short');
  await see(/^Use an https:\/\/ address/);
  await see('Use at least 8 characters.');
  expect(screen.getByLabelText('E-mail')).toHaveDisplayValue(EMAIL);
  expect(calls).toBe(0);
});

describe('signed in', () => {
  beforeEach(async () => {
    await register();
    await see(/^Last sync today/);
  });

  test('a change stays pending while the server is slow, and sync sets off no exchange of its own', async () => {
    mockServer.failNext('push', { kind: 'delay', until: 10_000 });
    await addCustomer();
    await wait(5);
    expect(screen.getByLabelText('Waiting to sync')).toBeOnTheScreen();
    await wait(10);
    expect(screen.getByLabelText('Synced')).toBeOnTheScreen();

    calls = 0;
    await wait(170);
    expect(calls).toBe(0);
    await wait(15);
    expect(calls).toBeGreaterThan(0);
  });

  test('errors are tried again after 5, 10 and 20 seconds', async () => {
    offline = true;
    calls = 0;
    await press('Sync now');
    await see(/cannot be reached\. Your work is kept/);
    const callsAfter = async (seconds) => (await wait(seconds), calls);
    expect([await callsAfter(3), await callsAfter(3), await callsAfter(7), await callsAfter(3)]).toEqual([1, 2, 2, 3]);
    expect([await callsAfter(17), await callsAfter(3)]).toEqual([3, 4]);
  });

  test.each([
    ['“Sync now”', () => press('Sync now')],
    ['a reconnect', () => act(async () => networkState.emit({ isConnected: true }))],
    [
      'returning to the app',
      async () => {
        for (const state of ['background', 'active']) {
          await act(async () => AppState.addEventListener.mock.calls.forEach(([, listener]) => listener(state)));
        }
      },
    ],
  ])('%s does not wait for the backoff', async (_, nudge) => {
    offline = true;
    await addCustomer();
    await press('Settings', 'tab');
    await wait(45);
    expect(screen.getByText('1 change waiting')).toBeOnTheScreen();
    offline = false;
    await nudge();
    await wait(1);
    expect(onServer()).toBe(1);
    expect(screen.getByText('Nothing waiting')).toBeOnTheScreen();
  });

  test('a 401 signs out and keeps the change, which the next sign-in sends', async () => {
    expect(keychain.size).toBe(1);
    mockServer.failNext('push', { kind: 'unauthorized' });
    await addCustomer();
    await see('Sync has stopped. Sign in again in Settings.');
    expect(screen.getByText('Sample Customer')).toBeOnTheScreen();
    expect(screen.queryByLabelText('Waiting to sync')).toBeNull();
    expect([keychain.size, onServer()]).toEqual([0, 0]);

    await press('Settings', 'tab');
    await see(/^The server has signed you out/);
    await press('Sign in or register');
    await type('Password', 'sample password');
    await press('Sign in');
    await see('Nothing waiting');
    expect(onServer()).toBe(1);
  });
});
