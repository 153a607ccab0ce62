import type { ComponentType, ReactElement } from 'react';
import type { MeasurementType } from '@/types/entities';
import { DeltaTActions, DeltaTCorrection } from './DeltaTActions';
import { DiffuserPanel } from './DiffuserPanel';
import type { PanelProps } from './panelProps';

type Slot = 'underValues' | 'underLiveChart';

const PANELS: Record<Slot, Partial<Record<MeasurementType, ComponentType<PanelProps>>>> = {
  underValues: { deltaT: DeltaTCorrection, diffuser: DiffuserPanel },
  underLiveChart: { deltaT: DeltaTActions },
};

/** A measurement type's own controls, if it has any, on the live and the saved screen. */
export function TypePanel({ slot = 'underValues', ...props }: PanelProps & { slot?: Slot }): ReactElement | null {
  const Panel = PANELS[slot][props.measurement.type];
  return Panel ? <Panel {...props} /> : null;
}
