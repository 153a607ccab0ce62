import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { Card } from '@/components/ui/Card';
import { EmptyState } from '@/components/ui/EmptyState';
import { colors, space } from '@/components/ui/theme';
import { useFormat } from '@/hooks/useFormat';
import { channelsOf } from '@/measurements/registry';
import type { TableRow } from '@/measurements/saved/table';
import type { Measurement } from '@/types/entities';
import type { Channel, Frame } from '@/types/quantity';
import { clockSecondsSince } from '@/utils/time';

const COLUMN_WIDTH = 72;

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

/** Scrolls sideways when the time and the channels do not fit the screen. */
export function WideTable({ channels, children }: { channels: number; children: ReactNode }): ReactElement {
  const { fontScale } = useWindowDimensions();
  return (
    <ScrollView horizontal tabIndex={0} contentContainerStyle={styles.fill}>
      <View style={[styles.fill, { width: (channels + 1) * COLUMN_WIDTH * fontScale }]}>{children}</View>
    </ScrollView>
  );
}

export function ReadingHead({ channels }: { channels: Channel[] }): ReactElement {
  const format = useFormat();
  const cells = ['Time', ...channels.map(({ label, quantity }) => `${label} ${format.unit(quantity)}`)];
  return <Cells cells={cells} variant="label" />;
}

type RowProps = { channels: Channel[]; frame: Frame; measurement: Measurement; note?: string };

export function ReadingRow({ channels, frame, measurement, note }: RowProps): ReactElement {
  const format = useFormat();
  const time = clockSecondsSince(frame.t, measurement.startedAt, measurement.timeZone);
  const values = channels.map(({ key, quantity }) => format.number(quantity, frame.values[key]));
  return <Cells cells={[note ? `${time}\n${note}` : time, ...values]} variant={note ? 'strong' : 'body'} />;
}

function Cells({ cells, variant }: { cells: string[]; variant: 'label' | 'strong' | 'body' }): ReactElement {
  return (
    <View accessible style={styles.row}>
      {cells.map((text, index) => (
        <AppText key={index} variant={variant} style={index === 0 ? styles.time : styles.value}>
          {text}
        </AppText>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flexGrow: 1 },
  row: { flexDirection: 'row', gap: space.sm, paddingVertical: 6, borderBottomWidth: 1, borderColor: colors.line },
  time: { flex: 1 },
  value: { flex: 1, textAlign: 'right' },
});
