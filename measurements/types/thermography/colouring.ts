import type { Values } from '@/types/quantity';
import type { PaletteName } from '@/types/thermal';
import { humidityAt, levelOf } from './assess';
import type { Markers } from './markers';
import { MOULD_COLOURS, PALETTES, SHADES } from './palettes';

/** The ends of the colour scale, in tenths of °C. */
interface ColourSpan {
  low: number;
  high: number;
}

export interface Colouring extends ColourSpan {
  colours: string[];
  /** For each tenth of a degree from `low` to `high`, its place in `colours`. */
  lookup: Uint8Array;
  mould: boolean;
}

const MARGIN = 5;
const SLACK = 20;

/** Keeps the span in use while it fits, so that noise does not make the colours jump. */
export function spanFor([coldest, warmest]: Markers, inUse?: ColourSpan): ColourSpan {
  const [low, high] = [Math.round(coldest.celsius * 10), Math.round(warmest.celsius * 10)];
  const fits = inUse && [low - inUse.low, inUse.high - high].every((room) => room >= 0 && room <= SLACK);
  return fits ? inUse : { low: low - MARGIN, high: high + MARGIN };
}

/** With `air` (the mould mode), surfaces in danger of mould get `MOULD_COLOURS` and the rest turn grey. */
export function createColouring({ low, high }: ColourSpan, palette: PaletteName, air: Values | null): Colouring {
  const count = high - low + 1;
  const colours = air ? [...PALETTES.grey, ...Object.values(MOULD_COLOURS)] : PALETTES[palette];
  const lookup = Uint8Array.from({ length: count }, (_, step) => {
    const level = air && levelOf(humidityAt((low + step) / 10, air));
    return level && level !== 'safe' ? colours.indexOf(MOULD_COLOURS[level]) : Math.floor((step * SHADES) / count);
  });
  return { low, high, colours, lookup, mould: air !== null };
}
