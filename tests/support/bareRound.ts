import { rounds } from '@/db/rounds';

/** Saves a round that has no captures. */
export function addBareRound(tx, fields) {
  return rounds.save(tx, {
    siteId: 's',
    startedAt: 1,
    target: { targetLow: 10, targetHigh: 14, heatSource: 'boiler' },
    sources: { flow: { kind: 'typed' }, return: { kind: 'typed' } },
    openTurns: 4,
    pump: '',
    pass: 1,
    pointId: null,
    valves: {},
    ...fields,
  });
}
