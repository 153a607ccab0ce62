import { discardCached } from '@/device/cache';
import { addPhoto } from '@/measurements/saved/photos';
import { errorMessage, UserError } from '@/utils/errors';
import { countOf } from '@/utils/text';
import { useServices } from './useServices';

/** Adds pictures from the camera or the picker. If one fails, the others are still added. */
export function useAddPhotos(measurementId: string): (uris: string[]) => Promise<void> {
  const services = useServices();
  return async (uris) => {
    const outcomes = await Promise.allSettled(uris.map((uri) => addPhoto(services, measurementId, uri)));
    uris.forEach(discardCached);
    const failures = outcomes.filter((outcome) => outcome.status === 'rejected');
    if (!failures[0]) return;
    const tally = uris.length > 1 ? `Added ${uris.length - failures.length} of ${countOf(uris.length, 'photo')}. ` : '';
    throw new UserError(tally + errorMessage(failures[0].reason));
  };
}
