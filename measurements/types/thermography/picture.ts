import { FONT_SIZE, textWidth, type Drawing, type Shape } from '@/charts/drawing';
import type { Format } from '@/physics/format';
import type { Pixel, ThermalImage } from '@/types/thermal';
import { palette } from '@/utils/palette';
import type { Colouring } from './colouring';
import type { Marker, Markers } from './markers';

const TAG_HEIGHT = FONT_SIZE + 6;
const TAG_GAP = 10;
const DOT_RADIUS = 4;

type Tag = { x: number; y: number; width: number };

/**
 * Draws the image as one SVG path per colour, made of that colour's horizontal runs of pixels.
 * Paths render at once, whereas a bitmap inside the Svg loads later and flashes blank between frames on Android.
 */
export function pixelRuns({ width, height, tenths }: ThermalImage, colouring: Colouring, scale: number): Shape[] {
  const { low, lookup, colours } = colouring;
  const paths = colours.map(() => '');
  for (let y = 0; y < height; y++) {
    const row = y * width;
    const rowText = ` ${y}.5h`;
    let x = 0;
    while (x < width) {
      const start = x;
      const colour = lookup[(tenths[row + x] as number) - low] as number;
      do x++;
      while (x < width && lookup[(tenths[row + x] as number) - low] === colour);
      // Runs overlap a little, or anti-aliasing would show the background between them.
      paths[colour] += `M${start}${rowText}${x - start}.4`;
    }
  }
  return paths.flatMap((d, index) => (d ? { kind: 'runs', d, colour: colours[index] as string, scale } : []));
}

/** Places a label beside its marker, inside the picture, and clear of other labels and markers if there is room. */
function placeTag(x: number, y: number, width: number, area: Pick<Drawing, 'width' | 'height'>, others: Tag[]): Tag {
  const places = [0, 1, -1, 2, -2].flatMap((lines) =>
    [x + TAG_GAP, x - TAG_GAP - width]
      .filter((left) => left >= 0 && left + width <= area.width)
      .map((left) => {
        const top = y - TAG_HEIGHT / 2 + lines * (TAG_HEIGHT + 1);
        return { x: left, y: Math.min(area.height - TAG_HEIGHT, Math.max(0, top)), width };
      }),
  );
  const clear = (tag: Tag): boolean =>
    others.every(
      (other) => Math.abs(other.y - tag.y) >= TAG_HEIGHT || tag.x >= other.x + other.width || other.x >= tag.x + width,
    );
  return places.find(clear) ?? places[0] ?? { x: 0, y, width };
}

export function drawPicture(
  image: ThermalImage,
  markers: Markers,
  colouring: Colouring,
  width: number,
  format: Format,
): Drawing {
  const scale = width / image.width;
  const height = Math.floor(image.height * scale);
  const centre = ({ x, y }: Marker): Pixel => ({ x: (x + 0.5) * scale, y: (y + 0.5) * scale });
  const taken = markers
    .map(centre)
    .map(({ x, y }): Tag => ({ x: x - DOT_RADIUS, y: y - TAG_HEIGHT / 2, width: 2 * DOT_RADIUS }));
  const reading = ({ channel, celsius }: Marker): string => `${channel.label}: ${format.text('temperature', celsius)}`;

  function drawMarker(marker: Marker): Shape[] {
    const { x, y } = centre(marker);
    const text = reading(marker);
    const tag = placeTag(x, y, textWidth(text) + 4, { width, height }, taken);
    taken.push(tag);
    const leader = `M${x} ${y}L${tag.x > x ? tag.x : tag.x + tag.width} ${tag.y + TAG_HEIGHT / 2}`;
    return [
      { kind: 'path', d: leader, stroke: palette.white, width: 1.5 },
      { kind: 'rect', ...tag, height: TAG_HEIGHT, fill: palette.white, opacity: 0.88 },
      { kind: 'text', x: tag.x + tag.width / 2, y: tag.y + FONT_SIZE + 1, text, fill: palette.ink, anchor: 'middle' },
      { kind: 'dot', x, y, radius: DOT_RADIUS, fill: palette.white, stroke: palette.ink },
    ];
  }

  return {
    width,
    height,
    label: `Thermal image. ${markers.map(reading).join(', ')}`,
    shapes: [...pixelRuns(image, colouring, scale), ...markers.flatMap(drawMarker)],
  };
}
