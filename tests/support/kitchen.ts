import { addCustomer } from '@/db/customers';
import { getPlacedMeasurement } from '@/db/measurements';
import { addPoint } from '@/db/points';
import { addSite } from '@/db/sites';
import { food } from '@/measurements/types/checks/definition';
import { saveCheck } from '@/measurements/types/checks/save';
import { checkStart } from '@/measurements/types/checks/start';
import { createTestContext } from './context';

const POINTS = [
  { id: 'fridge', name: 'Fridge', category: 'food', control: 'CCP', limitLow: 0, limitHigh: 5, comment: 'Top shelf.' },
  { id: 'fryer', name: 'Fryer', category: 'oil', quantity: 'percent', limitHigh: 24 },
  { id: 'freezer', name: 'Freezer', category: 'food', control: 'CP', limitHigh: -18 },
  { id: 'new', name: 'Salad bar' },
];

/** A site with the id "kitchen". `check` saves typed values as the check screen does, and gives the stored record. */
export async function createKitchen(start = undefined) {
  const context = await createTestContext(start);
  await context.db.write(async (tx) => {
    await addCustomer(tx, { id: 'customer', name: 'Sample Customer' });
    await addSite(tx, { id: 'kitchen', customerId: 'customer', label: 'Sample kitchen' });
    for (const point of POINTS) await addPoint(tx, { siteId: 'kitchen', ...point });
  });

  async function check(pointId, values, { definition = food, params = {}, t = context.clock.now(), ...rest } = {}) {
    const begun = await checkStart(context.db, definition, { siteId: 'kitchen', pointId });
    const sources = Object.fromEntries(Object.keys(values).map((role) => [role, { kind: 'typed' }]));
    const id = await saveCheck(context, definition, {
      ...begun.place,
      params: { ...begun.params, ...params },
      reading: { t, values, sources },
      comment: '',
      measuredBy: 'Sample Cook',
      ...rest,
    });
    return getPlacedMeasurement(context.db, id);
  }

  return { context, db: context.db, check };
}
