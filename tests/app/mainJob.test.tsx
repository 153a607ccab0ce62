import '@/tests/support/phone/install';
import { outbox } from '@/tests/support/phone/reportMocks';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { act, renderRouter, screen, waitFor } from 'expo-router/testing-library';
import { addCustomer } from '@/db/customers';
import { addSite } from '@/db/sites';
import * as haptics from '@/device/haptics';
import { openServices } from '@/startup/services';
import { air } from '@/tests/support/fakeBle';
import { saveTyped } from '@/tests/support/saveTyped';
import { patiently, press as pressUncounted } from '@/tests/support/press';

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));
jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: jest.fn(async () => undefined),
  deactivateKeepAwake: jest.fn(async () => undefined),
}));

let taps = 0;

function press(name, role?) {
  taps++;
  return pressUncounted(name, role);
}

async function wait(seconds) {
  for (let second = 0; second < seconds; second++) await act(() => jest.advanceTimersByTimeAsync(1000));
}

/** A customer with a site, where something was measured before. */
async function knowSite() {
  const { db, runs } = await openServices();
  await db.write(async (tx) => {
    await addCustomer(tx, { id: 'c', name: 'Sample Customer', email: 'customer@example.com' });
    await addSite(tx, { id: 's', customerId: 'c', label: 'Sample site' });
  });
  await saveTyped(runs, 62);
}

test('with two 115i probes and a known site, Home to the mail composer takes at most six taps', async () => {
  await knowSite();
  air.reset();
  renderRouter('./app', { initialUrl: '/instruments' });
  air.addTesto115i('10004471', 70.2);
  air.addTesto115i('10004502', 50.4);
  await press(/testo 115i 4471/);
  await wait(3);
  await press(/testo 115i 4502/);
  await wait(3);

  await press('Home', 'tab');
  taps = 0;
  await press('Delta T');
  await press('Use Sample Customer · Sample site');
  await press('Start');
  await wait(5);
  expect(screen.getByTestId('headline')).toHaveTextContent(/19\.8 K/);
  expect(screen.getByText('Flow · testo 115i 4471')).toBeOnTheScreen();
  expect(screen.queryByText('Demo data')).toBeNull();
  expect(activateKeepAwakeAsync).toHaveBeenCalledTimes(1);

  expect(screen.getByText('Settling')).toBeOnTheScreen();
  const vibrate = jest.spyOn(haptics, 'noticeFeedback');
  await wait(130);
  expect(screen.getByText('Steady')).toBeOnTheScreen();
  expect(vibrate).toHaveBeenCalledTimes(1);

  deactivateKeepAwake.mockClear();
  await press('Stop and save');
  expect(deactivateKeepAwake).toHaveBeenCalledTimes(1);
  await press('Report');
  const preview = await screen.findByTestId('report-preview', {}, patiently);
  for (const text of ['19.8 K', '10004471', '10004502']) expect(preview.props.html).toContain(text);
  await press('Send by e-mail');
  await waitFor(() => expect(outbox.mails).toHaveLength(1), patiently);
  expect(outbox.mails[0].attachments[0].bytes.toString('latin1', 0, 5)).toBe('%PDF-');
  expect(outbox.mails[0].recipients).toEqual(['customer@example.com']);
  expect(taps).toBeLessThanOrEqual(6);

  await screen.findByText(/^Handed to the mail app · /, {}, patiently);
  await press('Back');
  await press('Back');
  expect(await screen.findAllByLabelText('Handed to the mail app', {}, patiently)).toHaveLength(1);
});
