export interface PathShape {
  kind: 'path';
  d: string;
  stroke: string;
  width: number;
  dash?: string;
}

export interface RectShape {
  kind: 'rect';
  x: number;
  y: number;
  width: number;
  height: number;
  fill: string;
  opacity?: number;
}

export interface DotShape {
  kind: 'dot';
  x: number;
  y: number;
  radius: number;
  fill: string;
  stroke?: string;
}

export interface TextShape {
  kind: 'text';
  x: number;
  y: number;
  text: string;
  fill: string;
  anchor: 'start' | 'middle' | 'end';
}

/** A thermal image's pixels of one colour, as horizontal strokes. `d` is in image pixels, each `scale` wide. */
export interface RunsShape {
  kind: 'runs';
  d: string;
  colour: string;
  scale: number;
}

/** A run's stroke width. Over one pixel, so that no background shows between rows. */
export const RUN_WIDTH = 1.4;

export type Shape = RunsShape | PathShape | RectShape | DotShape | TextShape;

/** A chart as plain shapes, which the screen and the PDF draw alike. */
export interface Drawing {
  width: number;
  height: number;
  /** Says what it shows, for screen readers. */
  label: string;
  shapes: Shape[];
}

export const FONT_SIZE = 12;

/** An estimate, close enough to lay out labels without measuring them. */
export function textWidth(text: string): number {
  return text.length * FONT_SIZE * 0.56;
}
