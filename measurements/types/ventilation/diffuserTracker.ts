import type { Role, RunFacts, Tracker } from '@/measurements/definition';
import { airFlow } from '@/physics/airFlow';
import { sum } from '@/utils/lists';
import { countingOf, trackAverage, type Average } from './average';
import { AIR_SPEED, HOOD_FLOW } from './channels';
import { covers, type Diffuser, type DiffuserParams } from './diffuserList';

export type MeasuredDiffuser = Omit<Diffuser, 'takes'> & {
  /** The average air speed, or the hood's average flow. This and `flow` are null without a reading. */
  average: Average | null;
  flow: number | null;
};

export interface DiffuserResult {
  diffusers: MeasuredDiffuser[];
  total: number | null;
}

export function roleOf({ method }: DiffuserParams): Role {
  return method === 'hood' ? HOOD_FLOW : AIR_SPEED;
}

export function trackDiffusers({ params, sources }: RunFacts<DiffuserParams>): Tracker<DiffuserResult> {
  const channel = roleOf(params).key;
  const counting = countingOf(params, sources);
  const tracks = params.diffusers.flatMap(({ id, takes }) =>
    takes.map((take) => ({ id, take, average: trackAverage(channel, counting) })),
  );
  let current: (typeof tracks)[number] | undefined;

  function measured({ takes: _takes, ...diffuser }: Diffuser): MeasuredDiffuser {
    const counted = tracks.findLast(({ id, average }) => id === diffuser.id && average.result().count > 0);
    if (!counted) return { ...diffuser, average: null, flow: null };
    const average = counted.average.result();
    const flow = params.method === 'hood' ? average.mean : airFlow(average.mean, diffuser, diffuser.kFactor);
    return { ...diffuser, average, flow };
  }

  return {
    add(frame, justRead) {
      current = tracks.find(({ take }) => covers(take, frame.t));
      current?.average.add(frame, justRead);
    },
    hold: () => current?.average.hold(),
    result() {
      const diffusers = params.diffusers.map(measured);
      const flows = diffusers.flatMap(({ flow }) => flow ?? []);
      return { diffusers, total: flows.length > 0 ? sum(flows) : null };
    },
  };
}
