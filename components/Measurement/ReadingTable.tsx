import type { ReactElement } from 'react';
import { Card } from '@/components/ui/Card';
import { EmptyState } from '@/components/ui/EmptyState';
import { channelsOf } from '@/measurements/registry';
import type { TableRow } from '@/measurements/saved/table';
import type { Measurement } from '@/types/entities';
import { ReadingHead, ReadingRow } from './ReadingRow';
import { WideTable } from './WideTable';

export function ReadingTable({ measurement, rows }: { measurement: Measurement; rows: TableRow[] }): ReactElement {
  const channels = channelsOf(measurement);
  if (rows.length === 0) return <EmptyState text="No readings." />;
  return (
    <Card>
      <WideTable channels={channels.length}>
        <ReadingHead channels={channels} />
        {rows.map((row) => (
          <ReadingRow key={row.t} channels={channels} frame={row} note={row.note} measurement={measurement} />
        ))}
      </WideTable>
    </Card>
  );
}
