import type { Values } from '@/types/quantity';
import type { Definition, Role, Tracker } from '../definition';

/** For a type that only shows what is read. */
export const NOTHING_COMPUTED: Pick<Definition, 'computedChannels' | 'compute'> = {
  computedChannels: () => [],
  compute: () => ({}),
};

/** The result is the last instant at which anything was read and no required role was missing. */
export function trackLastReading(roles: Role[]): Tracker<Values> {
  let last: Values = {};
  return {
    add({ values }) {
      const whole = roles.every(({ key, optional }) => optional || key in values);
      if (whole && Object.keys(values).length > 0) last = values;
    },
    result: () => last,
  };
}
