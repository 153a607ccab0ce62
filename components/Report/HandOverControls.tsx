import type { ReactElement, ReactNode } from 'react';
import { ActionBar } from '@/components/ui/ActionBar';
import { Segmented } from '@/components/ui/Segmented';
import type { ReportFormat } from '@/types/report';
import { Progress } from './Progress';
import type { HandOver } from './useHandOver';

const OPTIONS: { value: ReportFormat[]; label: string }[] = [
  { value: ['pdf'], label: 'PDF' },
  { value: ['csv'], label: 'CSV' },
  { value: ['pdf', 'csv'], label: 'Both' },
];

/** Shows progress instead of the buttons while the ZIP is packed, so that a second hand-over cannot start. */
export function HandOverBar({ handOver, children }: { handOver: HandOver; children: ReactNode }): ReactElement {
  const { packed, cancel } = handOver;
  return (
    <ActionBar>
      {packed === null ? children : <Progress activity="Packing" fraction={packed} onCancel={cancel} />}
    </ActionBar>
  );
}

type Props = { value: ReportFormat[]; onChange: (formats: ReportFormat[]) => void };

export function FormatChoice({ value, onChange }: Props): ReactElement {
  const chosen = OPTIONS.find((option) => option.value.join() === value.join());
  return (
    <Segmented<ReportFormat[]> label="Format" options={OPTIONS} value={chosen?.value ?? null} onChange={onChange} />
  );
}
