import type { Drawing } from '@/charts/drawing';
import type { Context } from '@/db/context';
import type { Reader } from '@/db/database';
import { packImage, thermalImages, unpackImage } from '@/db/thermalImages';
import { saveWithoutRun } from '@/measurements/saved/withoutRun';
import { measurementFrom, type Draft } from '@/measurements/setup/draft';
import type { Format } from '@/physics/format';
import type { Measurement, Source } from '@/types/entities';
import type { LiveInstrument } from '@/types/live';
import type { Values } from '@/types/quantity';
import type { PaletteName, Pixel, ThermalImage } from '@/types/thermal';
import { AIR, SURFACE } from './channels';
import { createColouring, spanFor } from './colouring';
import { markersOf, markerValues } from './markers';
import type { MarkerPair, ThermographyParams } from './params';
import { drawPicture } from './picture';
import { drawScale } from './scale';

/** Leaves room on the report's page for the values and their table. */
const MAX_WIDTH = 440;

export type Imager = Pick<LiveInstrument, 'id' | 'name' | 'serial' | 'demo'>;

/** What the user has chosen to see in the image. */
export interface ThermalView {
  palette: PaletteName;
  spots: Pixel[];
  between: MarkerPair;
  /** The room's temperature and humidity, in the mould mode. */
  air: Values | null;
}

export function paramsOf({ spots, between, air }: ThermalView): ThermographyParams {
  return { frame: { spotCount: spots.length, between, mould: air !== null } };
}

/** Stores a measurement whose samples are the markers' values, with its image. Gives its id. */
export async function saveFrame(
  context: Context,
  { imager, image, view }: { imager: Imager; image: ThermalImage; view: ThermalView },
  origin: Pick<Draft, 'siteId' | 'pointId' | 'measuredBy'>,
): Promise<string> {
  const { id: instrumentId, name, serial, demo } = imager;
  const { palette, spots, air } = view;
  const read = markerValues(markersOf(image, spots));
  const sourceOf = (role: string): Source =>
    role in read
      ? { kind: demo ? 'demo' : 'instrument', instrumentId, channel: SURFACE.key, name, serial }
      : { kind: 'typed' };
  const values = { ...read, ...air };
  const sources = Object.fromEntries(Object.keys(values).map((key) => [key, sourceOf(key)]));
  const measurement = await measurementFrom(context, {
    type: 'thermography',
    ...origin,
    params: paramsOf(view),
    sources,
  });
  const record = { id: measurement.id, ...packImage(image), palette, spots };
  await context.db.write(async (tx) => {
    await saveWithoutRun(tx, measurement, [{ t: measurement.startedAt, values }]);
    await thermalImages.save(tx, record);
  });
  return measurement.id;
}

/** Draws a measurement's thermal image with its markers and scale. Null for one that has no image. */
export async function loadFrameFigure(
  db: Reader,
  { id, result }: Pick<Measurement, 'id' | 'result'>,
  format: Format,
): Promise<((room: number) => Drawing) | null> {
  const stored = await thermalImages.get(db, id);
  if (!stored) return null;
  const values = result as Values;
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
