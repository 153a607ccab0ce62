import { createTestContext } from '@/tests/support/context';
import { addCustomer, customers } from './customers';

const customer = {
  id: 'c',
  name: "Robert'); DROP TABLE customers;--",
  notes: '',
  email: '',
  phone: '',
  address: '',
  createdAt: 0,
};

test('a failed write leaves nothing behind', async () => {
  const { db } = await createTestContext();
  const failing = db.write(async (tx) => {
    await addCustomer(tx, customer);
    throw new Error('stop');
  });
  await expect(failing).rejects.toThrow('stop');
  expect(await customers.get(db, 'c')).toBeNull();
});

test('text stays text, and updatedAt grows even when the clock goes back', async () => {
  const { db, clock } = await createTestContext();
  await db.write((tx) => addCustomer(tx, customer));
  const first = await customers.get(db, 'c');
  clock.shiftWallTime(-60_000);
  await db.write((tx) => customers.update(tx, 'c', { notes: 'x' }));
  expect(await customers.get(db, 'c')).toEqual({ ...first, ...customer, notes: 'x', updatedAt: first.updatedAt + 1 });
});
