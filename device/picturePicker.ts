import { launchImageLibraryAsync } from 'expo-image-picker';
import { UserError } from '@/utils/errors';

function rejectWithheld(cause: unknown): never {
  throw new UserError(
    'The photo library did not hand over the picture. If it is kept in the cloud, go online and try again, or choose another.',
    { cause },
  );
}

/** The URIs of cached copies of the chosen pictures. The system's picker needs no permission. */
export async function pickPictures(count: 'one' | 'several'): Promise<string[]> {
  const { assets } = await launchImageLibraryAsync({
    mediaTypes: ['images'],
    allowsMultipleSelection: count === 'several',
    orderedSelection: true,
  }).catch(rejectWithheld);
  return assets?.map((asset) => asset.uri) ?? [];
}
