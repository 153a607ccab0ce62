/** ΔT is the first marker less the second, by role key. */
export type MarkerPair = [first: string, second: string];

export interface FrameParams {
  spotCount: number;
  between: MarkerPair;
  mould: boolean;
}

/** `frame` is set for a thermal image. Without it, the measurement is a mould assessment of one surface. */
export type ThermographyParams = { frame?: FrameParams };
