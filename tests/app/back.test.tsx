import '@/tests/support/phone/install';
import '@/tests/support/phone/reportMocks';
import { router } from 'expo-router';
import { act, fireEvent, renderRouter, screen, waitFor } from 'expo-router/testing-library';
import { DeviceEventEmitter, Modal, Platform } from 'react-native';
import { openServices } from '@/startup/services';
import { saveTyped } from '@/tests/support/saveTyped';
import { patiently } from '@/tests/support/press';

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));

const find = (name, role = 'button') => screen.findByRole(role, { name }, patiently);
const arriveAt = (path) => waitFor(() => expect(screen).toHavePathname(path), patiently);

async function press(name, role) {
  const control = await find(name, role);
  await act(async () => fireEvent.press(control));
}

/** Presses Android's back button, which goes to an open modal first, or on iOS the header's Back or dialog's Close. */
async function goBack() {
  const modal = screen.UNSAFE_queryAllByType(Modal).at(-1);
  if (Platform.OS === 'ios') await press(modal ? 'Close' : 'Back');
  else await act(async () => (modal ? modal.props.onRequestClose() : DeviceEventEmitter.emit('hardwareBackPress')));
  await act(() => jest.advanceTimersByTimeAsync(200));
}

test('back leads Home from every screen that names a record that is gone', async () => {
  renderRouter('./app', { initialUrl: '/measurement/gone' });
  await find('Back');
  await goBack();
  await arriveAt('/');

  const byPath = 'customer site point live readings photo reports round loggers setup'.split(' ');
  const byQuery = [
    ...['customer/edit?id', 'site/edit?id', 'point/edit?id', 'site/results?siteId', 'round/radiators?siteId'],
    ...['report?ids', 'report?siteId', 'reports?customerId', 'camera?measurementId', 'match?run', 'calibration?id'],
  ];
  for (const address of [...byPath.map((name) => `/${name}/gone`), ...byQuery.map((start) => `/${start}=gone`)]) {
    await act(async () => router.push(address));
    await find('Back');
    expect(screen).not.toHavePathname('/');
    await goBack();
    await arriveAt('/');
  }
});

test('back asks before a form’s text is lost', async () => {
  renderRouter('./app', { initialUrl: '/customer/edit' });
  fireEvent.changeText(await screen.findByLabelText('Name', {}, patiently), 'Sample Customer');
  await goBack();
  await find('Discard');
  await goBack();
  expect(screen.getByDisplayValue('Sample Customer')).toBeOnTheScreen();
  await goBack();
  await press('Discard');
  await arriveAt('/');
});

test('back steps out of a report’s chooser and signature before it leaves the report', async () => {
  await saveTyped((await openServices()).runs, 62);
  renderRouter('./app', { initialUrl: '/results' });
  await press(/12\.0 K/);
  await press('Report');
  await press(/^1 measurement/);
  await find('Preview');
  await goBack();
  await press('Sign');
  await find('Clear');
  await goBack();
  expect(screen.queryByText('Sign the report')).toBeNull();
  expect(screen).toHavePathname('/report');
  await goBack();
  await find('Delete measurement');
});

test('back closes a run’s sheet, then leaves the run going', async () => {
  renderRouter('./app', { initialUrl: '/setup/deltaT' });
  for (const role of ['Flow', 'Return']) {
    await press(role, 'combobox');
    await press('Type the value', 'radio');
    fireEvent.changeText(screen.getByLabelText(`${role} value`), role === 'Flow' ? '70' : '50');
  }
  await press('Start');
  await press('Change parameters');
  await find('Save');
  await goBack();
  await find('Stop and save');
  await goBack();
  await arriveAt('/');
  await press(/20\.0 K/);
  await find('Stop and save');
});
