import type { Context } from '@/db/context';
import { deleteMeasurement } from '@/db/erase';
import { listRound, measurements } from '@/db/measurements';
import { listPhotos } from '@/db/photos';
import { points } from '@/db/points';
import type { Measurement, MeasurementPoint, Params, PlacedMeasurement, Sources } from '@/types/entities';
import type { Readings } from '@/types/live';
import type { Values } from '@/types/quantity';
import { createEmitter } from '@/utils/emitter';
import { UserError } from '@/utils/errors';
import { createQueue } from '@/utils/queue';
import type { RunManager } from '../run/manager';
import { setting } from '../run/reanalyse';
import type { Run } from '../run/run';
import { sourceKey } from '../setup/sourceOptions';
import {
  asTarget,
  initialParams,
  isSameTarget,
  limitsAsTarget,
  paramsForSystem,
  type DeltaTParams,
} from '../types/deltaT/params';
import type { DeltaTResult } from '../types/deltaT/result';
import { HEAT_SOURCES } from '../types/deltaT/systems';
import { clampsMoved } from './clampsMoved';
import {
  stillToDo,
  targetOf,
  usesProbes,
  USUAL_TARGET,
  type Round,
  type RoundParams,
  type RoundTarget,
} from './progress';
import { listRadiators } from './radiators';
import { captureOf } from './table';

const TYPED: Sources = { flow: { kind: 'typed' }, return: { kind: 'typed' } };

/** Reuses a point's own settings, such as its rating, only if it was last measured as a radiator. */
function radiatorParams(point: MeasurementPoint, roundTarget: RoundTarget): RoundParams {
  const last = point.lastParams.deltaT as DeltaTParams | undefined;
  const own = last?.system === 'radiator' ? initialParams({ site: null, point }, last) : paramsForSystem('radiator');
  const usual = HEAT_SOURCES[own.heatSource].target;
  const roundSaysNothing = roundTarget.heatSource === 'unknown' && isSameTarget(roundTarget, USUAL_TARGET);
  const followsRound = usual && isSameTarget(own, asTarget(usual)) && !roundSaysNothing;
  return { ...own, ...(followsRound && roundTarget), ...limitsAsTarget(point), roundTarget };
}

/** Steps a round through its radiators, with one ordinary run at each. The current radiator is "in hand". */
export class Walk {
  private readonly queue = createQueue();
  private readonly changes = createEmitter();
  /** Remembered here because a skipped run is deleted, along with any samples that showed the clamps moving. */
  private movedSinceCapture = false;

  constructor(
    private readonly context: Context & { runs: RunManager; hub: Readings },
    private readonly siteId: string,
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
      const inHand = this.inHand(all)?.measurement;
      if (!last || !inHand || last.pointId === inHand.pointId || !usesProbes(inHand.sources)) return false;
      return !(await this.haveClampsMoved(all));
    });
  }

  /** Saves the run and moves on. `id` is the run that the user saw, which may have ended while a dialog was open. */
  capture(id: string): Promise<void> {
    return this.queue(async () => {
      const inHand = this.inHand(await this.all());
      if (inHand?.measurement.id !== id) throw new UserError('That reading has ended. Measure the radiator again.');
      if (!this.areReading(inHand.measurement.sources)) throw new UserError('There is no reading to capture just now.');
      await inHand.run.stop();
      this.keepRoles(inHand.measurement);
      if (usesProbes(inHand.measurement.sources)) this.movedSinceCapture = false;
      await this.goOn();
    });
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
      this.set(changes);
      await this.startIfReady();
    });
  }

  /** Uses typed values for the current radiator only. The next one goes back to the round's sources. */
  type(values: Values): Promise<void> {
    return this.queue(async () => {
      const inHand = this.inHand(await this.all());
      if (inHand && !usesProbes(inHand.measurement.sources)) return inHand.run.enterTyped(values);
      await this.putDown();
      await this.start(TYPED, values, inHand?.measurement.turns);
    });
  }

  /** Applies to the current radiator and later ones. Saved verdicts do not change. */
  setTarget(target: RoundTarget): Promise<void> {
    return this.queue(async () => {
      if (isSameTarget(target, this.round.target) && target.heatSource === this.round.target.heatSource) return;
      const inHand = this.inHand(await this.all());
      await inHand?.run.amend(setting({ ...target, roundTarget: target }));
      this.set({ target });
    });
  }

  /** Answers a question about the current radiator. The heat source holds for the whole round. */
  answer(sets: Params): Promise<void> {
    if ('heatSource' in sets) return this.setTarget(targetOf(sets));
    return this.queue(async () => this.inHand(await this.all())?.run.amend(setting(sets)));
  }

  noteTurns(change: (turns: string) => string): Promise<void> {
    return this.queue(async () => {
      const measurement = this.inHand(await this.all())?.measurement;
      if (measurement) await this.saveTurns(measurement.id, change(measurement.turns));
    });
  }

  private set(changes: Partial<Round>): void {
    this.round = { ...this.round, ...changes };
    this.changes.emit();
  }

  private all(): Promise<PlacedMeasurement[]> {
    return listRound(this.context.db, this.round.id);
  }

  private inHand(all: Measurement[]): { measurement: Measurement; run: Run } | undefined {
    return all.flatMap((measurement) => {
      const run = this.context.runs.get(measurement.id);
      return run ? [{ measurement, run }] : [];
    })[0];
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

  /** Adopts a run's sources, so that a swap of flow and return lasts for the rest of the round. */
  private keepRoles({ sources }: Measurement): void {
    if (usesProbes(sources)) this.set({ sources });
  }

  private saveTurns(id: string, turns: string): Promise<void> {
    return this.context.db.write((tx) => measurements.update(tx, id, { turns }));
  }

  private async goOn(): Promise<void> {
    const { pass, pointId } = this.round;
    const [next] = stillToDo(await listRadiators(this.context.db, this.siteId), await this.all(), pass, pointId);
    this.set({ pointId: next?.id ?? null });
    await this.startIfReady();
  }

  private async putDown(): Promise<void> {
    const all = await this.all();
    const inHand = this.inHand(all);
    if (!inHand) return;
    await inHand.run.cancel();
    this.keepRoles(inHand.measurement);
    this.movedSinceCapture = await this.haveClampsMoved(all);
    await this.dropUnlessPhotographed(inHand.measurement.id);
  }

  private async dropUnlessPhotographed(id: string): Promise<void> {
    if ((await listPhotos(this.context.db, [id])).length === 0) await deleteMeasurement(this.context, id);
  }

  private async startIfReady(): Promise<void> {
    if (this.round.pointId === null || !this.areReading(this.round.sources)) return;
    const all = await this.all();
    if (this.inHand(all)) return;
    const last = all.at(-1);
    if (last?.endReason === 'lost' && sameProbes(last.sources, this.round.sources)) this.keepRoles(last);
    await this.start(this.round.sources, {});
    // If the app was killed before any value was typed or read, the previous run is empty: delete it.
    const empty = last?.endReason === 'interrupted' && (last.result as DeltaTResult).deltaK === null;
    if (empty) await this.dropUnlessPhotographed(last.id);
  }

  private async start(sources: Sources, typed: Values, turnsInHand?: string): Promise<void> {
    const { id: roundId, pass, pointId, target } = this.round;
    const point = await points.get(this.context.db, pointId);
    if (!point || point.archived) return this.set({ pointId: null });
    const noted = (await this.all()).filter((earlier) => earlier.pointId === pointId && earlier.turns !== '');
    const params = radiatorParams(point, target);
    const { siteId, measuredBy } = this;
    const draft = { siteId, pointId, params, sources, typed, measuredBy, roundId, pass };
    const id = await this.context.runs.start({ type: 'deltaT', ...draft });
    const turns = turnsInHand ?? noted.at(-1)?.turns;
    if (turns) await this.saveTurns(id, turns);
  }
}

/** The last capture made with probes. Typed captures are skipped, as they do not show where the clamps are. */
function lastClamped(all: PlacedMeasurement[]): PlacedMeasurement | undefined {
  return all.filter((measurement) => captureOf(measurement) && usesProbes(measurement.sources)).at(-1);
}

function sameProbes(a: Sources, b: Sources): boolean {
  const keys = (sources: Sources): string =>
    Object.values(sources)
      .map((source) => source && sourceKey(source))
      .sort()
      .join();
  return keys(a) === keys(b);
}
