import type { Context } from '@/db/context';
import { listRound } from '@/db/measurements';
import { points } from '@/db/points';
import { rounds } from '@/db/rounds';
import type { Params, PlacedMeasurement, Sources } from '@/types/entities';
import type { Readings } from '@/types/live';
import type { Values } from '@/types/quantity';
import type { Round, RoundTarget, Turns, Valve } from '@/types/round';
import { createEmitter } from '@/utils/emitter';
import { UserError } from '@/utils/errors';
import { createQueue } from '@/utils/queue';
import { SECOND } from '@/utils/time';
import type { RunManager } from '../run/manager';
import { setting, type Amendment } from '../run/reanalyse';
import type { Run } from '../run/run';
import { isSameTarget } from '../types/deltaT/params';
import { capturesAt } from './capture';
import { clampsMoved, lastClamped } from './clampsMoved';
import { discardRun, readsLastCapture } from './leftovers';
import { radiatorParams, stillToDo, targetOf, usesProbes } from './progress';
import { listRadiators } from './radiators';
import { stepTurns, turnsText } from './turns';
import { restedAt, settingOf, valveOf, withTurn } from './valve';

export const TYPED: Sources = { flow: { kind: 'typed' }, return: { kind: 'typed' } };

/** Steps this close together are one turn of the valve, so the run that the first one started goes on. */
const ONE_TURN_MS = 10 * SECOND;

/** The reading that the user saw before turning a valve, and the setting that was shown with it. */
export interface Suggested {
  runId: string;
  to: Turns | null;
}

/**
 * Steps a round through its radiators, with one ordinary run at each. The current radiator is "in hand".
 * Calls are carried out in turn, and each change is stored before it shows.
 */
export class Walk {
  private readonly queue = createQueue();
  private readonly changes = createEmitter();
  /** Remembered here because a skipped run is deleted, along with any samples that showed the clamps moving. */
  private movedSinceCapture = false;

  constructor(
    private readonly context: Context & { runs: RunManager; hub: Readings },
    private readonly measuredBy: string,
    private round: Round,
  ) {}

  readonly onChange = this.changes.on;
  readonly current = (): Round => this.round;

  /** Starts a run at the current radiator, if none is running and the round's probes have fresh readings. */
  wake(): Promise<void> {
    return this.queue(() => this.startIfReady());
  }

  /** Whether the clamps seem to be still on the previously captured radiator. */
  clampsSeemUnmoved(): Promise<boolean> {
    return this.queue(async () => {
      const all = await this.all();
      const last = lastClamped(all);
      const inHand = this.inHand()?.current();
      if (!last || !inHand || last.pointId === inHand.pointId || !usesProbes(inHand.sources)) return false;
      return !(await this.haveClampsMoved(all));
    });
  }

  /** Saves the run, notes the turn that followed it, if any, and moves on. */
  capture(runId: string, turnedTo?: Turns): Promise<void> {
    return this.queue(async () => {
      const pointId = await this.saveReading(runId);
      if (turnedTo !== undefined) await this.noteTurn(pointId, turnedTo);
      await this.goOn();
    });
  }

  /**
   * Turns the valve in hand by some eighths and stays there. The first step goes from the suggested setting,
   * and saves the reading that it was suggested for, since that is how the radiator was found.
   */
  stepValve(eighths: number, suggested?: Suggested): Promise<void> {
    return this.queue(async () => {
      const { pointId, openTurns } = this.round;
      if (pointId === null) return;
      if (openTurns === null) throw new UserError('Enter how many turns a lockshield has, in the round’s settings.');
      const run = this.inHand()?.current();
      const isFirst = suggested !== undefined && run?.id === suggested.runId;
      if (isFirst) await this.saveReading(suggested.runId);
      else if (run && this.context.clock.now() - run.startedAt > ONE_TURN_MS) await this.putDown();
      const from = isFirst ? suggested.to : settingOf(valveOf(this.round, pointId));
      await this.noteTurn(pointId, stepTurns(from, eighths, openTurns));
      await this.inHand()?.amend(setting({ restedAt: restedAt(valveOf(this.round, pointId)) }));
      await this.startIfReady();
    });
  }

  /** Notes turns that were made between passes. */
  turn(settings: [pointId: string, to: Turns][]): Promise<void> {
    return this.queue(async () => {
      for (const [pointId, to] of settings) await this.noteTurn(pointId, to);
    });
  }

  /** Corrects what is noted about a valve. */
  editValve(pointId: string, edit: (valve: Valve) => Valve): Promise<void> {
    return this.queue(() => this.saveValve(pointId, edit));
  }

  skip(): Promise<void> {
    return this.queue(async () => {
      await this.putDown();
      await this.goOn();
    });
  }

  /** Abandons the current run without a capture, and restarts with another radiator, pass or pair of probes. */
  change(changes: Partial<Pick<Round, 'pointId' | 'pass' | 'sources'>>): Promise<void> {
    return this.queue(async () => {
      await this.putDown();
      await this.save(changes);
      await this.startIfReady();
    });
  }

  /** Changes what no run depends on. */
  note(changes: Partial<Pick<Round, 'pump' | 'openTurns'>>): Promise<void> {
    return this.queue(() =>
      this.save((round) => {
        const noted = Object.values(round.valves).flatMap((valve) =>
          valve ? [valve.found, ...valve.turns.map(({ to }) => to)] : [],
        );
        const most = Math.max(0, ...noted.filter((turns) => typeof turns === 'number'));
        if (most > (changes.openTurns ?? Infinity)) {
          throw new UserError(
            `A valve is noted at ${turnsText(most)}, so a lockshield cannot have fewer. Correct that valve first.`,
          );
        }
        return changes;
      }),
    );
  }

  /** Takes up changes to the valves that were made elsewhere, as when a capture is given to another radiator. */
  reload(): Promise<void> {
    return this.queue(async () => {
      const { valves } = (await rounds.get(this.context.db, this.round.id)) ?? this.round;
      if (JSON.stringify(valves) === JSON.stringify(this.round.valves)) return;
      this.round = { ...this.round, valves };
      this.changes.emit();
    });
  }

  /** Uses typed values for the current radiator only. The next one goes back to the round's sources. */
  type(values: Values): Promise<void> {
    return this.queue(async () => {
      const run = this.inHand();
      if (run && !usesProbes(run.current().sources)) return run.enterTyped(values);
      await this.putDown();
      await this.start(TYPED, values);
    });
  }

  /** Applies to the current radiator and later ones. Saved verdicts do not change. */
  setTarget(target: RoundTarget): Promise<void> {
    return this.queue(async () => {
      if (isSameTarget(target, this.round.target) && target.heatSource === this.round.target.heatSource) return;
      await this.inHand()?.amend(setting(target));
      await this.save({ target });
    });
  }

  /** Answers a question about the current radiator. The heat source holds for the whole round. */
  answer(sets: Params): Promise<void> {
    return 'heatSource' in sets ? this.setTarget(targetOf(sets)) : this.amend(setting(sets));
  }

  /** Corrects the run in hand. A swap of flow and return lasts for the rest of the round. */
  amend(amendment: Amendment): Promise<void> {
    return this.queue(async () => {
      const run = this.inHand();
      await run?.amend(amendment);
      const sources = run?.current().sources;
      if (amendment.swap && sources && usesProbes(sources)) await this.save({ sources });
    });
  }

  /** The valves are read again first, since another phone may have turned some. */
  private async save(changes: Partial<Round> | ((round: Round) => Partial<Round>)): Promise<void> {
    this.round = await this.context.db.write(async (tx) => {
      const round = { ...this.round, valves: ((await rounds.get(tx, this.round.id)) ?? this.round).valves };
      const changed = { ...round, ...(typeof changes === 'function' ? changes(round) : changes) };
      await rounds.save(tx, changed);
      return changed;
    });
    this.changes.emit();
  }

  private saveValve(pointId: string, edit: (valve: Valve) => Valve): Promise<void> {
    return this.save((round) => ({ valves: { ...round.valves, [pointId]: edit(valveOf(round, pointId)) } }));
  }

  private async noteTurn(pointId: string, to: Turns): Promise<void> {
    const readAt = capturesAt(await this.all(), pointId).at(-1)?.t ?? 0;
    // A run keeps its own time, which may be ahead of the phone's. The turn must still come after its reading.
    const at = Math.max(this.context.clock.now(), readAt);
    await this.saveValve(pointId, (valve) => withTurn(valve, to, at, readAt));
  }

  private all(): Promise<PlacedMeasurement[]> {
    return listRound(this.context.db, this.round.id);
  }

  private inHand(): Run | undefined {
    return this.context.runs.all().find((run) => run.current().roundId === this.round.id);
  }

  private areReading(sources: Sources): boolean {
    const { hub } = this.context;
    return Object.values(sources).every(
      (source) =>
        source?.kind === 'typed' ||
        (source && hub.isConnected(source.instrumentId) && hub.fresh(source.instrumentId, source.channel) !== null),
    );
  }

  private async haveClampsMoved(all: PlacedMeasurement[]): Promise<boolean> {
    const last = lastClamped(all);
    if (!last || this.movedSinceCapture) return true;
    return clampsMoved(this.context.db, last, all.slice(all.indexOf(last) + 1));
  }

  /** `runId` is the run that the user saw, which may have ended while a dialog was open. Gives its radiator. */
  private async saveReading(runId: string): Promise<string> {
    const run = this.inHand();
    const { id, sources, pointId } = run?.current() ?? {};
    if (!run || id !== runId || !sources || !pointId) {
      throw new UserError('That reading has ended. Measure the radiator again.');
    }
    if (!this.areReading(sources)) throw new UserError('There is no reading to capture just now.');
    await run.stop();
    if (usesProbes(sources)) this.movedSinceCapture = false;
    return pointId;
  }

  private async goOn(): Promise<void> {
    const { siteId, pass, pointId } = this.round;
    const [next] = stillToDo(await listRadiators(this.context.db, siteId), await this.all(), pass, pointId);
    await this.save({ pointId: next?.id ?? null });
    await this.startIfReady();
  }

  private async putDown(): Promise<void> {
    const run = this.inHand();
    if (!run) return;
    const { id } = run.current();
    await run.cancel();
    const all = await this.all();
    this.movedSinceCapture = await this.haveClampsMoved(all);
    await discardRun(this.context, id, await readsLastCapture(this.context, all, id));
  }

  private async startIfReady(): Promise<void> {
    const { pointId, sources } = this.round;
    if (pointId === null || this.inHand()) return;
    const point = await points.get(this.context.db, pointId);
    if (!point?.radiator || point.archived) return this.goOn();
    if (this.areReading(sources)) await this.start(sources, {});
  }

  private async start(sources: Sources, typed: Values): Promise<void> {
    const { id: roundId, siteId, pass, pointId } = this.round;
    const point = await points.get(this.context.db, pointId);
    if (!point) return;
    const draft = { siteId, pointId, params: radiatorParams(point, this.round), sources, typed, roundId, pass };
    await this.context.runs.start({ type: 'deltaT', measuredBy: this.measuredBy, ...draft });
  }
}
