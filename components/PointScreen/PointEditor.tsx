import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { EditorScreen, useRecordForm } from '@/components/Records/EditorScreen';
import { FormNumber, FormSelect, FormText, FormToggle } from '@/components/ui/FormFields';
import { QueryScreen } from '@/components/ui/QueryView';
import { Select } from '@/components/ui/Select';
import { addPoint, points } from '@/db/points';
import { sites } from '@/db/sites';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { allowsNegative } from '@/physics/numberInput';
import { LIMIT_QUANTITIES, POINT_CATEGORIES, pointRules, pointTexts } from '@/records/point';
import type { MeasurementPoint, Site } from '@/types/entities';

const CONTROLS = [
  { value: null, label: 'Not a control point' },
  { value: 'CP', label: 'Control point (CP)' },
  { value: 'CCP', label: 'Critical control point (CCP)' },
];

/** Edits the point with `id`, or makes a new one at `siteId`. */
export function PointEditor({ id, siteId }: { id?: string; siteId?: string }): ReactElement {
  const query = useStored(['pointEditor', id, siteId], async ({ db }) => {
    const point = await points.get(db, id);
    const site = await sites.get(db, point?.siteId ?? siteId);
    return site && { point, site };
  });
  return (
    <QueryScreen title="Point" query={query}>
      {(records) => <PointForm {...records} />}
    </QueryScreen>
  );
}

function PointForm({ point, site }: { point: MeasurementPoint | null; site: Site }): ReactElement {
  const { newId } = useServices();
  const [id] = useState(() => point?.id ?? newId());
  const { units, unit } = useFormat();
  const form = useRecordForm(pointRules(point, units), pointTexts(point, units));
  const { control } = form;
  const [category, quantity] = useWatch({ control, name: ['category', 'quantity'] });
  const limit = { control, unit: unit(quantity), signed: allowsNegative({ quantity }, units) };

  function chooseCategory(chosen: MeasurementPoint['category']): void {
    form.setValue('category', chosen, { shouldDirty: true });
    const usual = POINT_CATEGORIES.find(({ value }) => value === chosen)?.quantity;
    // Keep the quantity if a limit is already typed, or that number would change its meaning.
    if (usual && !form.getValues(['limitLow', 'limitHigh']).some(Boolean)) form.setValue('quantity', usual);
  }

  return (
    <EditorScreen
      title={point ? 'Edit point' : 'New point'}
      subtitle={site.label}
      form={form}
      store={(tx, fields) => (point ? points.update(tx, id, fields) : addPoint(tx, { id, siteId: site.id, ...fields }))}
    >
      <FormText control={control} name="name" label="Name" />
      <Select label="Category" options={POINT_CATEGORIES} value={category} onChange={chooseCategory} />
      {category === 'hvac' && <FormToggle control={control} name="radiator" label="Radiator in the balancing round" />}
      {category === 'food' && <FormSelect control={control} name="control" label="HACCP" options={CONTROLS} />}
      <FormSelect control={control} name="quantity" label="Limits apply to" options={LIMIT_QUANTITIES} />
      <FormNumber {...limit} name="limitLow" label="Low limit" />
      <FormNumber {...limit} name="limitHigh" label="High limit" hint="Either limit can be left empty." />
      <FormText control={control} name="comment" label="Standing comment" multiline />
    </EditorScreen>
  );
}
