import { saveFrame } from '@/measurements/types/thermography/savedFrame';

export const STANDARD_ROOM = { airTemperature: 20, humidity: 50 };

export const imageOf = (rows: number[][]) => ({
  width: rows[0].length,
  height: rows.length,
  tenths: Int16Array.from(rows.flat(), (celsius) => Math.round(celsius * 10)),
});

/** Saves a frame of the demo imager, by default with no spots and the mould mode off. */
export function savedFrame(context, image, view = {}) {
  const imager = { id: 'demo-imager', name: 'Demo thermal imager', serial: 'D016', demo: true };
  return saveFrame(
    context,
    { imager, image, view: { palette: 'iron', spots: [], between: ['max', 'min'], air: null, ...view } },
    { siteId: null, pointId: null, measuredBy: '' },
  );
}
