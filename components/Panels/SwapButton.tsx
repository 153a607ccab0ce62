import type { ReactElement } from 'react';
import { Button } from '@/components/ui/Button';
import { showDone } from '@/components/ui/toast';
import { swapProbes } from '@/measurements/types/deltaT/corrections';
import type { PanelProps } from './panelProps';

export function SwapButton({ measurement, amend }: Omit<PanelProps, 'result'>): ReactElement {
  async function swap(): Promise<void> {
    await amend(swapProbes(measurement));
    showDone('Flow and return are swapped for the whole measurement.');
  }

  return <Button grow icon="swap-horizontal" label="Swap" onPress={swap} />;
}
