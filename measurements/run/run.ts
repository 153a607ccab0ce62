import { MAX_SAMPLE_STEP } from '@/charts/overviewBuilder';
import type { Context } from '@/db/context';
import { measurements } from '@/db/measurements';
import type { Stop } from '@/types/device';
import type { EndReason, Gap, Measurement } from '@/types/entities';
import type { Readings } from '@/types/live';
import type { Frame, Values } from '@/types/quantity';
import { UserError } from '@/utils/errors';
import { createQueue } from '@/utils/queue';
import { SECOND } from '@/utils/time';
import { definitionOf } from '../registry';
import { isAllTyped, typedKeys } from '../roles';
import { rememberParams } from '../setup/lastUsed';
import { createAnalysis, type Analysis } from './analysis';
import { createRunClock } from './clock';
import { runFields, saveEnding } from './ending';
import { reanalyse, type Amendment } from './reanalyse';
import { readRoles, takeSnapshot, type RoleReadings, type Snapshot } from './roleWatch';
import { createRunStore, type RunStore } from './store';
import { createOverviewThrottle, RECENT_FRAMES, type RunView } from './view';

const ABORT_AFTER = 60 * SECOND;
const DOUBLE_TAP = 0.8 * SECOND;

interface RunListener {
  changed(view: RunView): void;
  ended(reason: EndReason): void;
}

/** One measurement's state machine: running ⇄ paused or lost, then done or aborted. */
export class Run {
  private readonly now: () => number;
  private readonly store: RunStore;
  private readonly queue = createQueue();
  private readonly throttledOverview = createOverviewThrottle();
  private analysis: Analysis;
  private status: RunView['status'] | 'ended' = 'running';
  private gapFrom = 0;
  private lostMs = 0;
  private heard = false;
  private silentSince: number | null = null;
  private lastTick: number;
  private listeningSince: number;
  private recent: Frame[] = [];
  private stopTimer: Stop | undefined;
  private stopListening: Stop | undefined;

  constructor(
    private readonly context: Context,
    private readonly readings: Readings,
    private measurement: Measurement,
    private readonly listener: RunListener,
  ) {
    this.now = createRunClock(context.clock);
    this.store = createRunStore(context.db, measurement);
    this.analysis = createAnalysis(measurement);
    this.lastTick = this.listeningSince = measurement.startedAt;
  }

  begin(typed: Values): Promise<void> {
    this.scheduleTick();
    // Android stops timers while a picker or the mail app is in front, but readings still arrive.
    this.stopListening = this.readings.onActivity(() => {
      if (!this.context.clock.isAwake() && this.now() - this.lastTick >= SECOND) void this.queueTick();
    });
    return this.step(() => this.sample(this.measurement.startedAt, { ...this.readRoles().read, ...typed }));
  }

  current(): Measurement {
    return this.measurement;
  }

  pause(): Promise<void> {
    return this.step(() => this.enter('paused', this.now()));
  }

  resume(): Promise<void> {
    return this.step(() => {
      if (this.status !== 'paused') return;
      this.enter('running', this.now());
      const { read } = this.readRoles();
      if (Object.keys(read).length > 0) this.sample(this.now(), read);
    });
  }

  hold(): Promise<void> {
    return this.step(() => {
      const { read, missing } = this.readRoles();
      const empty = Object.keys(this.analysis.complete(read)).length === 0;
      if (this.status !== 'running' || missing.length > 0 || empty)
        throw new UserError('There is no reading to hold just now.');
      this.refuseIfUncounted();
      const { type, params, sources } = this.measurement;
      // A hold that counts towards the result takes a new sample at the press. A double tap counts once.
      const counts = !!definitionOf(type).holdLabel?.(params, sources);
      if (counts && this.now() - (this.measurement.holds.at(-1)?.t ?? 0) < DOUBLE_TAP) return;
      this.catchUp(counts);
      const frame = this.analysis.last() as Frame;
      if (this.measurement.holds.at(-1)?.t === frame.t) return;
      this.analysis.tracker.hold?.();
      this.measurement = { ...this.measurement, holds: [...this.measurement.holds, frame] };
    });
  }

  enterTyped(typed: Values): Promise<void> {
    return this.step(() => {
      if (this.status !== 'running') throw new UserError('The measurement is paused. Enter the value once it runs.');
      this.refuseIfUncounted();
      this.sample(this.now(), { ...this.readRoles().read, ...typed });
    });
  }

  amend(amendment: Amendment): Promise<void> {
    return this.step(async () => {
      const reanalysed = await this.store.write(this.measurement, async (tx) => {
        const { measurement, analysis } = await reanalyse(tx, this.measurement, amendment);
        await measurements.update(tx, measurement.id, runFields(measurement));
        return { measurement, analysis };
      });
      this.measurement = reanalysed.measurement;
      this.store.noteSaved(this.measurement);
      this.analysis = reanalysed.analysis;
      // Reanalysis sees only stored gaps, so tell the new tracker about a gap that is still open.
      if (this.status === 'lost' || this.silentSince !== null) this.analysis.interrupt();
      this.recent = [];
    });
  }

  stop(): Promise<void> {
    return this.step(() => {
      if (this.status === 'running') this.catchUp();
      const blind = this.status === 'lost' || (this.status === 'running' && this.isBlind());
      return this.end(blind ? 'stoppedBlind' : 'stopped');
    });
  }

  cancel(): Promise<void> {
    return this.step(() => this.end('cancelled'));
  }

  /** Applies changes one at a time: each is shown, then saved. Once the run has ended, a change is ignored. */
  private async step(change: () => unknown): Promise<void> {
    const { saving } = await this.queue(async () => {
      if (this.status !== 'ended') await change();
      if (this.status === 'ended') return {};
      this.listener.changed(this.view(this.status));
      // Outside the queue, so that a busy database does not hold up the next sample.
      return { saving: this.store.flush(this.measurement) };
    });
    await saving;
  }

  private scheduleTick(): void {
    const untilNextSecond = SECOND - ((this.now() - this.measurement.startedAt) % SECOND);
    this.stopTimer = this.context.clock.after(untilNextSecond, () => {
      this.scheduleTick();
      return this.queueTick();
    });
  }

  private queueTick(): Promise<void> {
    // Read the instruments before queueing: the tick may wait seconds behind a correction that rewrites a long run.
    const now = this.now();
    const snapshot = takeSnapshot(this.measurement.sources, this.readings);
    // An ending that could not be saved is tried again on the next tick.
    return this.step(() => this.tick(now, snapshot)).catch(() => undefined);
  }

  private async tick(now: number, snapshot: Snapshot): Promise<void> {
    const t = now - ((now - this.measurement.startedAt) % SECOND);
    const sinceLast = t - this.lastTick;
    if (sinceLast <= 0) return;
    const slept = sinceLast > MAX_SAMPLE_STEP;
    if (slept) this.listeningSince = t;
    // A run with only typed values misses no readings during sleep, so it gets no gap.
    const missed = slept && this.status === 'running' && !isAllTyped(this.measurement.sources);
    if (missed) this.addGap({ from: this.lastTick, to: t, reason: 'asleep' });
    this.lastTick = t;

    const { read, missing, lost } = this.readRoles(snapshot);
    if (this.status === 'lost' && missing.length === 0) this.enter('running', t);
    if (this.status === 'lost') {
      if (!slept && this.context.clock.isAwake()) this.lostMs += sinceLast;
      if (this.lostMs >= ABORT_AFTER) await this.end('lost');
    } else if (this.status === 'running') {
      if (missing.length > 0 || Object.keys(read).length > 0) this.sample(t, read);
      else this.keepOnlyTyped(t);
      if (lost) this.enter('lost', t);
      else if (this.analysis.tracker.finished?.()) await this.end('finished');
    }
  }

  private readRoles(snapshot?: Snapshot): RoleReadings {
    return readRoles(this.measurement, this.readings, this.lastTick - this.listeningSince, snapshot);
  }

  private isBlind(): boolean {
    return this.readRoles().missing.length > 0;
  }

  private refuseIfUncounted(): void {
    const refusal = definitionOf(this.measurement.type).refusal?.(this.measurement.params);
    if (refusal) throw new UserError(refusal);
  }

  /** Samples at once if the last frame is not what the instruments read now. */
  private catchUp(afresh: boolean = false): void {
    const { read, missing } = this.readRoles();
    const last = this.analysis.last();
    const old = afresh || !last || this.now() - last.t > 2 * SECOND;
    const differs = missing.length > 0 || Object.keys(read).some((role) => old || !(role in last.values));
    if (differs) this.sample(this.now(), read);
    else if (Object.keys(read).length === 0) this.keepOnlyTyped(this.now());
  }

  /** When the last instrument (an optional one) falls silent, adds a frame of typed values without its old reading. */
  private keepOnlyTyped(at: number): void {
    const { sources } = this.measurement;
    const typed = typedKeys(sources);
    const stale = Object.keys(this.analysis.last()?.values ?? {}).some((key) => sources[key] && !typed.includes(key));
    if (!stale || typed.length === 0) return;
    this.sample(at, {});
    // That frame is not stored, so record a zero-length gap, from which `reanalyse` recreates it.
    const { t } = this.analysis.last() as Frame;
    this.addGap({ from: t, to: t, reason: 'lost' });
  }

  private sample(at: number, read: Values): void {
    const t = Math.max(at, (this.analysis.last()?.t ?? 0) + 1);
    const silent = Object.keys(read).length === 0;
    this.noteSilence(t, silent);
    this.store.add(this.analysis.take(t, read));
    if (silent) return;
    this.recent = [...this.recent.slice(1 - RECENT_FRAMES), this.analysis.last() as Frame];
  }

  /** Records a gap for a silence too short to count as a loss. It stores no samples, so `reanalyse` would miss it. */
  private noteSilence(t: number, silent: boolean): void {
    if (silent && this.heard) this.silentSince ??= t;
    this.heard = !silent;
    if (silent || this.silentSince === null) return;
    this.addGap({ from: this.silentSince, to: t, reason: 'lost' });
    this.analysis.interrupt();
  }

  private addGap(gap: Gap): void {
    this.silentSince = null;
    this.measurement = { ...this.measurement, gaps: [...this.measurement.gaps, gap] };
  }

  /** The gaps so far, with the one that is open now. */
  private gapsUntil(to: number): Gap[] {
    const { gaps } = this.measurement;
    const open = this.status === 'paused' || this.status === 'lost' ? this.status : null;
    return open && to > this.gapFrom ? [...gaps, { from: this.gapFrom, to, reason: open }] : gaps;
  }

  private enter(status: RunView['status'], at: number): void {
    if (status === this.status) return;
    if (status === 'running') this.analysis.interrupt();
    const state = status === 'running' ? 'running' : 'paused';
    this.measurement = { ...this.measurement, state, gaps: this.gapsUntil(at) };
    this.status = status;
    this.gapFrom = at;
    this.silentSince = null;
    this.lostMs = 0;
  }

  private async end(reason: EndReason): Promise<void> {
    const endedAt = Math.max(this.now(), this.analysis.last()?.t ?? 0);
    const ended = { ...this.measurement, gaps: this.gapsUntil(endedAt) };
    await this.store.write(this.measurement, async (tx) => {
      await saveEnding(tx, ended, this.analysis, reason, endedAt);
      await rememberParams(tx, ended);
    });
    this.status = 'ended';
    this.stopTimer?.();
    this.stopListening?.();
    this.listener.ended(reason);
  }

  private view(status: RunView['status']): RunView {
    const { read, missing } = this.readRoles();
    const now = this.now();
    return {
      measurement: this.measurement,
      status,
      elapsedMs: now - this.measurement.startedAt,
      missingRoles: missing,
      abortInMs: ABORT_AFTER - this.lostMs,
      values: this.analysis.complete(read),
      result: this.analysis.tracker.result(),
      overview: this.throttledOverview(this.analysis.overview, now),
      recent: this.recent,
      saveError: this.store.error(),
    };
  }
}
