export const FULLY_OPEN = 'open';

const QUARTERS = ['', '¼', '½', '¾'];
const MOST_QUARTERS = 4 * 12;

function quartersOf(turns: string): number {
  const [, whole = '', part = ''] = /^(\d*)([¼½¾]?)$/.exec(turns) ?? [];
  return 4 * Number(whole) + QUARTERS.indexOf(part);
}

/** Whether `turns` is a number. "open" is not: a valve's full travel is unknown, so it cannot be stepped down. */
export function isCounted(turns: string): boolean {
  return turns !== '' && turns !== FULLY_OPEN;
}

/** Adds quarter turns, counted from closed. Stepping up from "open" or from empty starts at 0. */
export function stepTurns(turns: string, quarters: number): string {
  if (quarters < 0 && !isCounted(turns)) return turns;
  const total = Math.min(MOST_QUARTERS, Math.max(0, quartersOf(turns) + quarters));
  return `${Math.floor(total / 4) || ''}${QUARTERS[total % 4]}` || '0';
}

/** "1½ turns", "¾ turn", "open", or nothing. */
export function turnsText(turns: string): string {
  if (!isCounted(turns)) return turns;
  const quarters = quartersOf(turns);
  return `${turns} ${quarters > 0 && quarters <= 4 ? 'turn' : 'turns'}`;
}
