import { discardCached } from '@/device/cache';
import { pickPictures } from '@/device/picturePicker';
import type { ImageOptions } from '@/types/device';
import { useServices } from './useServices';
import { useSettings } from './useSettings';

const FOLDER = 'logo';
/** Sharp in a report's header, and at most about 500 kB even if the logo is a photo. */
const STORED: ImageOptions = { maxSide: 400, format: 'png', quality: 1 };

interface Logo {
  path: string | null;
  choose(): Promise<void>;
  remove(): Promise<void>;
}

export function useLogo(): Logo {
  const { files, images, newId } = useServices();
  const [{ company }, update] = useSettings();

  /** Saves the setting first, then deletes every other logo file, including any that a failed save left. */
  async function switchTo(logoPath: string | null): Promise<void> {
    await update({ company: { logoPath } });
    const stale = (await files.list(FOLDER)).filter((path) => path !== logoPath);
    await Promise.allSettled(stale.map((path) => files.remove(path)));
  }

  async function choose(): Promise<void> {
    const [uri] = await pickPictures('one');
    if (!uri) return;
    // A new file name each time, because images are cached by URI.
    const path = `${FOLDER}/${newId()}.png`;
    await images.convert(uri, path, STORED).finally(() => discardCached(uri));
    await switchTo(path);
  }

  return { path: company.logoPath, choose, remove: () => switchTo(null) };
}
