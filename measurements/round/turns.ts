import type { Turns } from '@/types/round';

export const STEPS_IN_A_TURN = 8;
export const MOST_TURNS = 12;

const EIGHTHS = ['', '⅛', '¼', '⅜', '½', '⅝', '¾', '⅞'];

/** "1½", "¾" or "open" */
export function turnsFigure(turns: Turns): string {
  if (turns === 'open') return turns;
  const eighths = Math.round(turns * STEPS_IN_A_TURN);
  return `${Math.floor(eighths / STEPS_IN_A_TURN) || ''}${EIGHTHS[eighths % STEPS_IN_A_TURN]}` || '0';
}

/** "1½ turns", "¾ turn" or "open" */
export function turnsText(turns: Turns): string {
  if (turns === 'open') return turns;
  return `${turnsFigure(turns)} ${turns > 0 && turns <= 1 ? 'turn' : 'turns'}`;
}

/** Reads back what `turnsFigure` writes; null for no text. */
export function parseTurns(figure: string): Turns | null {
  if (figure === 'open') return figure;
  const [, whole = '', part = ''] = /^(\d*)(\D?)$/.exec(figure) ?? [];
  return figure === '' ? null : Number(whole) + EIGHTHS.indexOf(part) / STEPS_IN_A_TURN;
}

/** The valve's share of its turns. A setting that was never noted is taken as open. */
export function openingOf(turns: Turns | null, openTurns: number): number {
  return typeof turns === 'number' ? Math.min(1, turns / openTurns) : 1;
}

/** The nearest setting that a hand can make: an eighth of a turn, or fully open. */
export function nearestTurns(turns: number, openTurns: number): Turns {
  const rounded = Math.max(0, Math.round(turns * STEPS_IN_A_TURN) / STEPS_IN_A_TURN);
  return Math.max(turns, rounded) >= openTurns ? 'open' : rounded;
}

export function stepTurns(turns: Turns | null, eighths: number, openTurns: number): Turns {
  return nearestTurns(openingOf(turns, openTurns) * openTurns + eighths / STEPS_IN_A_TURN, openTurns);
}
