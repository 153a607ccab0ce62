import { ask, confirmDelete } from '@/components/ui/ask';
import { showDone } from '@/components/ui/toast';
import {
  countMeasurements,
  deleteCustomer,
  deleteMeasurement,
  deletePoint,
  deleteSite,
  type MeasurementFate,
} from '@/db/erase';
import { syncStateOf, type Entity } from '@/db/syncQueue';
import { useServices } from '@/hooks/useServices';
import { discardRunAt } from '@/measurements/round/leftovers';
import { IN_HAND, isInHand } from '@/measurements/round/radiators';
import { countOf, joinParts } from '@/utils/text';

/** Asks first, and resolves to whether the record was deleted. */
type Deletion = (id: string, name: string) => Promise<boolean>;

const PLACES = {
  customer: {
    remove: deleteCustomer,
    goesToo: 'Its sites and points go too.',
    data: 'photos, reports and logger history',
    unmeasured: 'Its sites, points, reports and logger history go too.',
  },
  site: { remove: deleteSite, goesToo: 'Its points go too.', data: 'photos', unmeasured: 'Its points go too.' },
};

async function askFate(place: keyof typeof PLACES, title: string, count: number): Promise<MeasurementFate | null> {
  const { goesToo, data, unmeasured } = PLACES[place];
  if (count === 0) return (await confirmDelete(title, `${unmeasured} This cannot be undone.`)) ? 'delete' : null;
  return ask({
    title,
    message: `${goesToo} It has ${countOf(count, 'measurement')}. Measurements can be deleted with their ${data}, or kept in Results under the site’s name. This cannot be undone.`,
    choices: [
      { value: 'delete', label: 'Delete with measurements', danger: true },
      { value: 'keep', label: 'Delete, keep measurements', danger: true },
      { value: null, label: 'Cancel' },
    ],
  });
}

export function useDeletion(): Record<'customer' | 'site' | 'point' | 'measurement', Deletion> {
  const services = useServices();

  async function titleFor(entity: Entity, id: string, name: string): Promise<string> {
    const isCopy = (await syncStateOf(services.db, entity, id)) === 'conflict';
    return isCopy ? `Delete the copy of ${name}? The original stays.` : `Delete ${name}?`;
  }

  const withFate =
    (place: keyof typeof PLACES): Deletion =>
    async (id, name) => {
      const fate = await askFate(
        place,
        await titleFor(place, id, name),
        await countMeasurements(services.db, place, id),
      );
      if (!fate) return false;
      await PLACES[place].remove(services, id, fate);
      showDone('Deleted');
      return true;
    };

  const confirmed =
    (entity: Entity, remove: typeof deletePoint, message: string): Deletion =>
    async (id, name) => {
      if (!(await confirmDelete(await titleFor(entity, id, name), message))) return false;
      await remove(services, id);
      showDone('Deleted');
      return true;
    };

  return {
    customer: withFate('customer'),
    site: withFate('site'),
    async point(id, name) {
      const message = joinParts(
        [(await isInHand(services, id)) && IN_HAND, 'Its measurements stay with the site.'],
        ' ',
      );
      const remove = (): Promise<void> => discardRunAt(services, id).then(() => deletePoint(services, id));
      return confirmed('point', remove, message)(id, name);
    },
    measurement: confirmed('measurement', deleteMeasurement, 'Its samples and photos go too. This cannot be undone.'),
  };
}
