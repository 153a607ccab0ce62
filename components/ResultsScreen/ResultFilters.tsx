import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card } from '@/components/ui/Card';
import { DateRangeField } from '@/components/ui/DateRangeField';
import { Row } from '@/components/ui/Row';
import { Select } from '@/components/ui/Select';
import type { CustomerName } from '@/db/customers';
import type { Definition } from '@/measurements/definition';
import type { MeasurementType } from '@/types/entities';
import type { DateRange } from '@/utils/dateRange';

type Filters = { customerId: string | null; type: MeasurementType | null; dates: DateRange };

export const NO_FILTERS: Filters = { customerId: null, type: null, dates: 'any' };

/** Without `customers`, that filter is left out. */
type Props = { value: Filters; customers?: CustomerName[]; kinds: Definition[]; onChange: (filters: Filters) => void };

export function ResultFilters({ value, customers, kinds, onChange }: Props): ReactElement {
  const types = [{ value: null, label: 'All' }, ...kinds.map(({ type, title }) => ({ value: type, label: title }))];
  return (
    <Card>
      <Row>
        {customers && (
          <View style={styles.half}>
            <Select
              label="Customer"
              searchable
              options={[
                { value: null, label: 'All' },
                ...customers.map(({ id, name }) => ({ value: id, label: name })),
              ]}
              value={value.customerId}
              onChange={(customerId) => onChange({ ...value, customerId })}
            />
          </View>
        )}
        <View style={styles.half}>
          <Select label="Type" options={types} value={value.type} onChange={(type) => onChange({ ...value, type })} />
        </View>
      </Row>
      <DateRangeField value={value.dates} onChange={(dates) => onChange({ ...value, dates })} />
    </Card>
  );
}

const styles = StyleSheet.create({
  half: { flex: 1 },
});
