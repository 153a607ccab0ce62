import { putInCache } from './fileSystem';

/** `picks` is what the user picks next; empty means cancel. `withholds` fails as a cloud photo does offline. */
export const library = { picks: [] as Uint8Array[], withholds: false };

function copyToCache(bytes: Uint8Array) {
  return putInCache(bytes, Buffer.from(bytes).toString('latin1', 1, 4) === 'PNG' ? 'png' : 'jpeg');
}

// The system's picker needs no permission, so the calls that ask for one are left out.
export async function launchImageLibraryAsync({ allowsMultipleSelection = false } = {}) {
  if (library.withholds) throw new Error('Failed to read picked image');
  const picked = library.picks.splice(0).slice(0, allowsMultipleSelection ? undefined : 1);
  if (picked.length === 0) return { canceled: true, assets: null };
  return { canceled: false, assets: picked.map((bytes) => ({ uri: copyToCache(bytes), type: 'image' })) };
}
