import type { Drawing } from '@/charts/drawing';
import type { Format } from '@/physics/format';
import type { Params } from '@/types/entities';
import type { Bounds, Channel, Quantity } from '@/types/quantity';
import type { Tone } from '@/utils/palette';

export interface Status {
  label: string;
  tone: Tone;
}

export interface KeyValue {
  /** The channel's key, if this value is a channel's. */
  key: string;
  label: string;
  text: string;
  unit: string;
  note?: string;
}

export function keyValue(channel: Channel, value: number | null | undefined, format: Format, note?: string): KeyValue {
  const { key, label, quantity } = channel;
  return { key, label, ...format.parts(quantity, value), note };
}

/** Something that only the user can know, and that the verdict depends on. An answer sets parameters. */
export interface Question {
  label: string;
  answers: { label: string; sets: Params; given: boolean }[];
}

/** Draws itself to fit a width. */
export type Figure = (width: number) => Drawing;

/** A result in words and the user's units: the same on the live screen, in Results and on paper. */
export interface Description {
  /** The most important comes first. */
  values: [KeyValue, ...KeyValue[]];
  /** For one line of a list: "ΔT 19.8 K". */
  summary: string;
  /** "15–25 K" */
  target: string | null;
  /** Where the first value lies against its target, in stored units. */
  gauge?: { quantity: Quantity; value: number; band: Bounds };
  /** Badges such as "Below target". The first is the main one, which lists show if there is no pass or fail. */
  statuses: Status[];
  /** Advice and warnings, each a plain sentence. */
  findings: Status[];
  /** What to do now. It is shown on screen only. */
  prompt?: Status;
  /** Shown on screen only, each answered with one tap. */
  questions?: Question[];
  /** How it was measured: "condensing boiler", "steady mean of 60 s". */
  details: string[];
  /** Drawn under the values, such as bars that compare diffusers. */
  figure?: Figure;
  /** Printed beside the instrument in a role: "+0.6 K, matched 6 Jan 2027". */
  instrumentNotes?: Partial<Record<string, string>>;
}
