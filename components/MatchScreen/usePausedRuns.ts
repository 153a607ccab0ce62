import { useEffect, useState } from 'react';
import { showError } from '@/components/ui/toast';
import { useServices } from '@/hooks/useServices';
import { pauseForMatching, type ProbePair } from '@/measurements/types/deltaT/matching';

/** Pauses the runs that read either probe, and counts them. Those of a pair chosen earlier stay paused, and count. */
export function usePausedRuns([first, second]: ProbePair): number {
  const { runs } = useServices();
  const [paused, setPaused] = useState<ReadonlySet<string>>(new Set());

  useEffect(() => {
    pauseForMatching(runs, [first, second])
      .then((ids) => setPaused((before) => new Set([...before, ...ids])))
      .catch(showError);
  }, [runs, first, second]);

  return paused.size;
}
