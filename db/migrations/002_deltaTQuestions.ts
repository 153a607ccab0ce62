import type { Fields, Migration } from '.';

/** Format 1 stored the open upper end of a point's limits as this number. */
const OPEN_END = 100;

function upgradeParams(params: Fields): Fields {
  const pointTarget = params.pointTarget as Fields | null | undefined;
  const roundTarget = params.roundTarget as Fields | undefined;
  const open = pointTarget?.targetHigh === OPEN_END && { targetHigh: null };
  return {
    ...params,
    ...(open && { pointTarget: { ...pointTarget, ...open }, ...(params.targetHigh === OPEN_END && open) }),
    ...(roundTarget && { roundTarget: { ...roundTarget, heatSource: 'unknown' } }),
    heatSource: 'unknown',
    outdoorC: null,
    inputKw: null,
    fullOutput: null,
    onPipe: null,
    restedAt: null,
  };
}

function upgradeResult(result: Fields): Fields {
  const added = { slope: null, estimate: null, trend: null, idle: false, cycleSeconds: null };
  const candidates = (result.candidates ?? []) as { reading: Fields }[];
  return {
    ...result,
    ...added,
    unasked: true,
    candidates: candidates.map((candidate) => ({ ...candidate, reading: { ...candidate.reading, ...added } })),
  };
}

/** Delta T gains its questions, the estimate and the plant's state. Values and verdicts stay as they are. */
export const deltaTQuestions: Migration = {
  sql: '',
  upgrades: {
    measurement: {
      columns: { type: 'plain', params: 'json', result: 'json' },
      apply(measurement) {
        const { type, params, result } = measurement as { type: string; params: Fields; result: Fields | null };
        if (type !== 'deltaT') return measurement;
        return { ...measurement, params: upgradeParams(params), result: result && upgradeResult(result) };
      },
    },
    point: {
      columns: { lastParams: 'json' },
      apply(point) {
        const lastParams = point.lastParams as Partial<Record<string, Fields>>;
        if (!lastParams.deltaT) return point;
        return { ...point, lastParams: { ...lastParams, deltaT: upgradeParams(lastParams.deltaT) } };
      },
    },
  },
};
