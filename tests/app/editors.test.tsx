import '@/tests/support/phone/install';
import { act, fireEvent, renderRouter, screen, waitFor } from 'expo-router/testing-library';
import { addCustomer, customers } from '@/db/customers';
import { measurements } from '@/db/measurements';
import { openServices } from '@/startup/services';
import * as booting from '@/startup/boot';
import { saveTyped } from '@/tests/support/saveTyped';
import { patiently, press } from '@/tests/support/press';

jest.mock('react-native-ble-plx', () => jest.requireActual('@/tests/support/fakeBle'));

const field = (label) => screen.findByLabelText(label, {}, patiently);

/** Gives the running app's database, and a way to change it as a sync would. */
async function openAt(initialUrl) {
  const boot = jest.spyOn(booting, 'boot');
  renderRouter('./app', { initialUrl });
  const { db } = (await act(() => boot.mock.results.at(-1).value)).services;
  async function arrive(table, id, changes) {
    await act(() => db.write((tx) => table.update(tx, id, changes)));
    await act(() => jest.advanceTimersByTimeAsync(100));
  }
  return { db, arrive };
}

test('an open editor keeps what another phone changed meanwhile, and asks before it replaces any of it', async () => {
  const saved = { id: 'c', name: 'Sample Customer', email: 'old@example.com', phone: '', address: '', notes: '' };
  await (await openServices()).db.write((tx) => addCustomer(tx, saved));
  const { db, arrive } = await openAt('/customer/edit?id=c');
  fireEvent.changeText(await field('Phone'), '111');
  await arrive(customers, 'c', { email: 'new@example.com', phone: '222' });
  await screen.findByDisplayValue('new@example.com', {}, patiently);
  await press('Back');
  await press('Keep editing');
  await act(() => jest.advanceTimersByTimeAsync(1000));

  await press('Save');
  await screen.findByText('While you were typing, another phone saved “222”.', {}, patiently);
  expect(await customers.get(db, 'c')).toMatchObject({ phone: '222' });
  await press('Replace');
  await waitFor(
    async () => expect(await customers.get(db, 'c')).toMatchObject({ email: 'new@example.com', phone: '111' }),
    patiently,
  );
});

test('a comment that arrives during typing is not replaced unasked', async () => {
  const id = await saveTyped((await openServices()).runs, 70);
  const { db, arrive } = await openAt(`/measurement/${id}`);
  await press(/Add a comment/);
  fireEvent.changeText(await field('Comment'), 'Fine');
  await arrive(measurements, id, { comment: 'Gas leak' });
  await press('Save');
  await screen.findByText(/another phone saved “Gas leak”/, {}, patiently);
  await press('Keep editing');
  expect(await measurements.get(db, id)).toMatchObject({ comment: 'Gas leak' });
  expect(screen.getByDisplayValue('Fine')).toBeOnTheScreen();
});
