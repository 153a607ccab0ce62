import { File } from 'expo-file-system';
import { ImageManipulator, SaveFormat, type ImageResult } from 'expo-image-manipulator';
import type { ImageOptions, Images, ImageSize } from '@/types/device';
import { fitWithin, rejectUnreadable } from '@/utils/pictures';
import { discardCached } from './cache';
import { prepareFile, writeWhole } from './files';
import { hasTransparency, layOnWhite } from './transparency';

const FORMATS = { jpeg: SaveFormat.JPEG, png: SaveFormat.PNG };
// The picker's copy has the extension of the picture's format.
const MAY_BE_TRANSPARENT = /\.(png|gif|webp)$/i;
/** Reading pixels in JavaScript is slow, so transparency is looked for in a copy of this size. */
const SAMPLE_SIDE = 128;

// Both platforms turn a picture upright as they load it, and encode bare pixels, so no metadata survives.
async function encodeToCache(uri: string, { maxSide, format, quality }: ImageOptions): Promise<ImageResult> {
  const context = ImageManipulator.manipulate(uri);
  // A decoded photo holds about 50 MB, which the garbage collector is slow to give back.
  const held: { release(): void }[] = [context];
  try {
    const upright = await context.renderAsync().catch(rejectUnreadable);
    held.push(upright);
    const fitted = await context.resize(fitWithin(upright, maxSide)).renderAsync();
    held.push(fitted);
    return await fitted.saveAsync({ format: FORMATS[format], compress: quality });
  } finally {
    held.forEach((reference) => reference.release());
  }
}

async function withEncoded<T>(
  uri: string,
  options: ImageOptions,
  work: (file: File, size: ImageSize) => Promise<T>,
): Promise<T> {
  const { uri: cached, width, height } = await encodeToCache(uri, options);
  try {
    return await work(new File(cached), { width, height });
  } finally {
    discardCached(cached);
  }
}

function asPng(maxSide: number): ImageOptions {
  return { maxSide, format: 'png', quality: 1 };
}

async function isTransparent(uri: string): Promise<boolean> {
  if (!MAY_BE_TRANSPARENT.test(uri)) return false;
  return withEncoded(uri, asPng(SAMPLE_SIDE), async (sample) => hasTransparency(await sample.bytes()));
}

function store(uri: string, path: string, options: ImageOptions): Promise<ImageSize> {
  return withEncoded(uri, options, async (file, size) => {
    await file.move(prepareFile(path), { overwrite: true });
    return size;
  });
}

export const images: Images = {
  async convert(uri, path, options) {
    if (options.format === 'png' || !(await isTransparent(uri))) return store(uri, path, options);
    // Android's JPEG encoder turns transparency black, and the image tool cannot paint a background.
    return withEncoded(uri, asPng(options.maxSide), async (png) => {
      writeWhole(png, layOnWhite(await png.bytes()));
      return store(png.uri, path, options);
    });
  },
};
