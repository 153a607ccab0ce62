import { sameData, type Data } from './rule';

/** Whichever of the two differs from `base`; undefined if both do, in different ways. */
function changedSide<T>(base: T | null, ours: T, theirs: T): T | undefined {
  if (sameData(ours, theirs) || sameData(ours, base)) return theirs;
  return sameData(theirs, base) ? ours : undefined;
}

/** Every measurement rewrites its point's `lastParams`. That is not the user's edit, so it never causes a conflict. */
export function mergePoints(base: Data | null, ours: Data, theirs: Data): Data | null {
  const edited = (point: Data): Data => ({ ...point, lastParams: null });
  const fields = changedSide(base && edited(base), edited(ours), edited(theirs));
  if (!fields) return null;
  const before = (base?.lastParams ?? {}) as Data;
  const ourNews = Object.entries(ours.lastParams as Data).filter(([type, params]) => !sameData(params, before[type]));
  return { ...fields, lastParams: { ...(theirs.lastParams as Data), ...Object.fromEntries(ourNews) } };
}

/** What an instrument reports of itself is not the user's edit, so it never causes a conflict. */
export function mergeInstruments(base: Data | null, ours: Data, theirs: Data): Data | null {
  const edited = (instrument: Data): Data => ({ ...instrument, kind: null, model: null, serial: null, firmware: null });
  const fields = changedSide(base && edited(base), edited(ours), edited(theirs));
  const { kind, model, serial } = ours;
  const firmware = changedSide(base?.firmware, ours.firmware, theirs.firmware) ?? theirs.firmware;
  return fields ? { ...fields, kind, model, serial, firmware } : null;
}
