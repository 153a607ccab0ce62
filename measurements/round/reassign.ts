import type { Database, Reader, Transaction } from '@/db/database';
import { listRound, measurements } from '@/db/measurements';
import { rounds } from '@/db/rounds';
import type { Measurement, PlacedMeasurement } from '@/types/entities';
import type { Round, Turn } from '@/types/round';
import { MINUTE } from '@/utils/time';
import { captureOf } from './capture';
import { valveOf } from './valve';

/** A turn noted this soon after a capture was made at the same radiator, whatever name both were given. */
const SAME_STOP_MS = 2 * MINUTE;

/** The captures that a radiator already has in the pass of a capture that is to be given to it. */
export async function rivalsAt(db: Reader, capture: Measurement, pointId: string | null): Promise<PlacedMeasurement[]> {
  if (capture.roundId === null || pointId === null || pointId === capture.pointId) return [];
  const all = await listRound(db, capture.roundId);
  return all.filter((other) => other.pointId === pointId && captureOf(other)?.pass === capture.pass);
}

type Move = [capture: Measurement, to: string | null];

function withTurnsMoved(round: Round, moves: Move[]): Round['valves'] {
  const valves = { ...round.valves };
  function change(pointId: string, edit: (turns: Turn[]) => Turn[]): void {
    const valve = valveOf({ ...round, valves }, pointId);
    valves[pointId] = { ...valve, turns: edit(valve.turns) };
  }
  for (const [{ pointId: from, endedAt }, to] of moves) {
    if (from === null || to === null || endedAt === null) continue;
    const turn = valveOf(round, from).turns.find(({ at }) => at >= endedAt && at - endedAt <= SAME_STOP_MS);
    if (!turn) continue;
    change(from, (turns) => turns.filter((other) => other !== turn));
    change(to, (turns) => [...turns.filter((other) => other !== turn), turn].sort((a, b) => a.at - b.at));
  }
  return valves;
}

async function move(tx: Transaction, roundId: string | null, moves: Move[]): Promise<void> {
  for (const [{ id }, pointId] of moves) await measurements.update(tx, id, { pointId });
  const round = await rounds.get(tx, roundId);
  if (round) await rounds.update(tx, round.id, { valves: withTurnsMoved(round, moves) });
}

/**
 * Gives a capture to another radiator, with the turn that followed it.
 * That radiator's `rivals` take its place, or stay where they are as measurements outside the round.
 */
export function reassign(
  db: Database,
  capture: Measurement,
  pointId: string | null,
  rivals: Measurement[],
  how: 'swap' | 'replace',
): Promise<void> {
  return db.write(async (tx) => {
    const swapped = how === 'swap' ? rivals.map((rival): Move => [rival, capture.pointId]) : [];
    await move(tx, capture.roundId, [[capture, pointId], ...swapped]);
    if (how === 'replace')
      for (const { id } of rivals) await measurements.update(tx, id, { roundId: null, pass: null });
  });
}
