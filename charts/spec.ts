import type { Bounds, Channel, Quantity, Span } from '@/types/quantity';
import { palette } from '@/utils/palette';

export type LineStyle = 'flow' | 'return' | 'result' | 'extra';

/** Each differs in dash as well as colour, so that charts read in black and white. */
export const LINE_STYLES: Record<LineStyle, { stroke: string; text: string; dash?: string }> = {
  flow: { stroke: palette.coral, text: palette.coralText },
  return: { stroke: palette.blue, text: palette.blueText, dash: '6 5' },
  result: { stroke: palette.ink, text: palette.ink },
  extra: { stroke: palette.greenText, text: palette.greenText, dash: '1 5' },
};

export interface PanelSpec {
  quantity: Quantity;
  lines: { channel: string; label: string; style: LineStyle }[];
  /** The target, shaded; in stored units. An open side is shaded to the plot's edge. */
  band?: Bounds;
}

/** Panels are stacked over one time axis. */
export interface ChartSpec {
  panels: PanelSpec[];
  /** The time span that the result was taken from; the chart shades it. */
  window?: Span;
}

/** A chart panel with one line. */
export function panelOf({ key, label, quantity }: Channel, style: LineStyle, band?: Bounds): PanelSpec {
  return { quantity, lines: [{ channel: key, label, style }], band };
}
