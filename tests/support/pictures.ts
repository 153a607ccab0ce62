import { createCipheriv } from 'node:crypto';
import sharp from 'sharp';

function plain(width: number, height: number, background: string) {
  return sharp({ create: { width, height, channels: 4, background } });
}

/** A photo as an upright phone saves it: sideways, with EXIF orientation 6 and GPS. Upright, red is above blue. */
export async function sidewaysJpeg(width = 1200, height = 900) {
  const red = await plain(width / 2, height, 'red')
    .png()
    .toBuffer();
  return plain(width, height, 'blue')
    .composite([{ input: red, left: 0, top: 0 }])
    .withExif({ IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '51/1 30/1 0/1' } })
    .withMetadata({ orientation: 6 })
    .jpeg()
    .toBuffer();
}

/** The hardest picture to compress, the same every time. */
export function noiseJpeg(width: number, height: number) {
  const pixels = createCipheriv('aes-128-ctr', Buffer.alloc(16), Buffer.alloc(16)).update(
    Buffer.alloc(width * height * 3),
  );
  return sharp(pixels, { raw: { width, height, channels: 3 } })
    .jpeg({ quality: 95 })
    .toBuffer();
}

export function transparentPng(width = 80, height = 40) {
  return plain(width, height, '#00000000').png().toBuffer();
}

/** A picture's size and metadata, and the colours of its top right and bottom left corners. */
export async function describePicture(bytes: Uint8Array) {
  const { width, height, format, exif, hasAlpha } = await sharp(bytes).metadata();
  const pixels = await sharp(bytes).removeAlpha().raw().toBuffer();
  const colourAt = (x: number, y: number) => {
    const start = (y * width + x) * 3;
    return `#${[...pixels.subarray(start, start + 3)].map((level) => (level > 127 ? 'f' : '0')).join('')}`;
  };
  return { width, height, format, exif, hasAlpha, top: colourAt(width - 1, 0), bottom: colourAt(0, height - 1) };
}
