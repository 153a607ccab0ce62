import { decode, encodeLL, toRGBA8 } from '@cantoo/pdf-lib/upng';

const OPAQUE = 255;
const WHITE = 255;

function readPng(png: Uint8Array): { width: number; height: number; rgba: Uint8Array<ArrayBuffer> } {
  const image = decode(new Uint8Array(png).buffer);
  const [frame] = toRGBA8(image) as [ArrayBuffer];
  return { width: image.width, height: image.height, rgba: new Uint8Array(frame) };
}

export function hasTransparency(png: Uint8Array): boolean {
  return readPng(png).rgba.some((level, index) => index % 4 === 3 && level < OPAQUE);
}

/** Flattens a PNG onto a white background. */
export function layOnWhite(png: Uint8Array): Uint8Array {
  const { width, height, rgba } = readPng(png);
  for (let alpha = 3; alpha < rgba.length; alpha += 4) {
    const cover = (rgba[alpha] ?? OPAQUE) / OPAQUE;
    for (let at = alpha - 3; at < alpha; at++) rgba[at] = WHITE - (WHITE - (rgba[at] ?? WHITE)) * cover;
    rgba[alpha] = OPAQUE;
  }
  return new Uint8Array(encodeLL([rgba.buffer], width, height, 3, 1, 8));
}
