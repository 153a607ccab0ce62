import type { Amendment } from '@/measurements/run/reanalyse';
import type { Measurement } from '@/types/entities';

export interface PanelProps {
  measurement: Measurement;
  result: unknown;
  amend: (amendment: Amendment) => Promise<void>;
}
