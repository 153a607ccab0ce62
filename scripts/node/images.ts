import { fileURLToPath } from 'node:url';
import sharp from 'sharp';
import type { FileStore, Images } from '@/types/device';
import { rejectUnreadable } from '@/utils/pictures';

/** Takes `file://` URIs, as a phone does. */
export function createNodeImages(files: FileStore): Images {
  // sharp's cache would return old data for a path whose file has changed or gone.
  sharp.cache(false);
  return {
    async convert(uri, path, { maxSide, format, quality }) {
      const fitted = sharp(fileURLToPath(uri))
        .autoOrient()
        .resize(maxSide, maxSide, { fit: 'inside', withoutEnlargement: true });
      const encoded =
        format === 'png'
          ? fitted.png()
          : fitted.flatten({ background: 'white' }).jpeg({ quality: Math.round(quality * 100) });
      const { data, info } = await encoded.toBuffer({ resolveWithObject: true }).catch(rejectUnreadable);
      await files.write(path, data);
      return { width: info.width, height: info.height };
    },
  };
}
