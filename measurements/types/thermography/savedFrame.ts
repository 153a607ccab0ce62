import type { Context } from '@/db/context';
import { packImage, thermalImages } from '@/db/thermalImages';
import { saveWithoutRun } from '@/measurements/saved/withoutRun';
import { measurementFrom, type Draft } from '@/measurements/setup/draft';
import type { Source } from '@/types/entities';
import type { LiveInstrument } from '@/types/live';
import type { Values } from '@/types/quantity';
import type { PaletteName, Pixel, ThermalImage } from '@/types/thermal';
import { SURFACE } from './channels';
import { markersOf, markerValues } from './markers';
import type { MarkerPair, ThermographyParams } from './params';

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
