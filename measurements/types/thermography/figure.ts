import type { Reader } from '@/db/database';
import { thermalImages, unpackImage } from '@/db/thermalImages';
import type { Figure } from '@/measurements/description';
import type { Format } from '@/physics/format';
import type { Values } from '@/types/quantity';
import { AIR } from './channels';
import { createColouring, spanFor } from './colouring';
import { markersOf } from './markers';
import { drawPicture } from './picture';
import { drawScale } from './scale';

/** Leaves room on the report's page for the values and their table. */
const MAX_WIDTH = 440;

/** Draws a measurement's thermal image with its markers and scale. Null for one that has no image. */
export async function loadFrameFigure(
  db: Reader,
  measurementId: string,
  values: Values,
  format: Format,
): Promise<Figure | null> {
  const stored = await thermalImages.get(db, measurementId);
  if (!stored) return null;
  const image = unpackImage(stored);
  const markers = markersOf(image, stored.spots);
  const colouring = createColouring(spanFor(markers), stored.palette, AIR.key in values ? values : null);
  return (room) => {
    const width = Math.min(room, MAX_WIDTH);
    const picture = drawPicture(image, markers, colouring, width, format);
    const scale = drawScale(colouring, width, format, picture.height);
    return { ...scale, label: `${picture.label}. ${scale.label}`, shapes: [...picture.shapes, ...scale.shapes] };
  };
}
