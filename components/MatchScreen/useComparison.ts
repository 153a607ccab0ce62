import { useEffect, useState } from 'react';
import { noticeFeedback } from '@/device/haptics';
import { useServices } from '@/hooks/useServices';
import { createComparer, type Comparison, type ProbePair } from '@/measurements/types/deltaT/matching';
import type { Stop } from '@/types/device';
import { SECOND } from '@/utils/time';

/** Reads the pair once a second and stores nothing. */
export function useComparison([first, second]: ProbePair): Comparison {
  const { clock, hub } = useServices();
  const [comparison, setComparison] = useState<Comparison>({
    state: 'settling',
    firstC: null,
    secondC: null,
    differenceK: null,
  });

  useEffect(() => {
    const compare = createComparer();
    let stop: Stop = clock.after(0, tick);
    function tick(): void {
      const firstC = hub.fresh(first.instrumentId, first.channel);
      const secondC = hub.fresh(second.instrumentId, second.channel);
      setComparison(compare(clock.now(), firstC, secondC));
      stop = clock.after(SECOND, tick);
    }
    return () => stop();
  }, [clock, hub, first.instrumentId, first.channel, second.instrumentId, second.channel]);

  const steady = comparison.state === 'steady';
  useEffect(() => {
    if (steady) noticeFeedback();
  }, [steady]);

  return comparison;
}
