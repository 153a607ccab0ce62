import type { Channel, Values } from '@/types/quantity';
import type { Pixel, ThermalImage } from '@/types/thermal';
import { COLDEST, spotRole, WARMEST } from './channels';
import type { MarkerPair } from './params';

export const MAX_SPOTS = 5;

export interface Marker extends Pixel {
  channel: Channel;
  celsius: number;
}

export type Markers = [coldest: Marker, warmest: Marker, ...spots: Marker[]];

export function markersOf({ width, tenths }: ThermalImage, spots: Pixel[]): Markers {
  const count = tenths.length;
  let low = Infinity;
  let high = -Infinity;
  for (let i = 0; i < count; i++) {
    const value = tenths[i] as number;
    if (value < low) low = value;
    if (value > high) high = value;
  }
  const at = (index: number, channel: Channel): Marker => ({
    channel,
    x: index % width,
    y: Math.floor(index / width),
    celsius: (tenths[index] as number) / 10,
  });
  return [
    at(tenths.indexOf(low), COLDEST),
    at(tenths.indexOf(high), WARMEST),
    ...spots.map(({ x, y }, index) => at(y * width + x, spotRole(index))),
  ];
}

export function markerValues(markers: Markers): Values {
  return Object.fromEntries(markers.map(({ channel, celsius }) => [channel.key, celsius]));
}

/** The pixel under a point of the image as it is drawn, `drawnWidth` wide. */
export function pixelAt({ width, height }: ThermalImage, point: Pixel, drawnWidth: number): Pixel {
  const cell = (position: number, count: number): number =>
    Math.min(count - 1, Math.max(0, Math.floor((position * width) / drawnWidth)));
  return { x: cell(point.x, width), y: cell(point.y, height) };
}

export function defaultPair(spotCount: number): MarkerPair {
  return spotCount < 2 ? [WARMEST.key, COLDEST.key] : [spotRole(0).key, spotRole(1).key];
}
