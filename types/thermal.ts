import type { Stored } from './entities';

/** Surface temperatures in tenths of °C, row by row from the top left. Never mutated once the imager emits it. */
export interface ThermalImage {
  width: number;
  height: number;
  tenths: Int16Array;
}

export interface Pixel {
  x: number;
  y: number;
}

export type PaletteName = 'iron' | 'rainbow' | 'grey';

/** A saved thermal image, with its measurement's id. A separate record, so that measurement lists load no pixels. */
export interface StoredThermalImage extends Stored {
  width: number;
  height: number;
  /** `tenths` as little-endian bytes, deflated, in base64. */
  pixels: string;
  palette: PaletteName;
  spots: Pixel[];
}
