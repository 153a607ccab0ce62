import { useState, type ReactElement } from 'react';
import { EditorScreen, useRecordForm } from '@/components/Records/EditorScreen';
import { FormNumber, FormSelect, FormText } from '@/components/ui/FormFields';
import { QueryScreen } from '@/components/ui/QueryView';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { customers } from '@/db/customers';
import { addSite, sites } from '@/db/sites';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { REFRIGERANT_CODES } from '@/physics/refrigerants';
import { siteRules, siteTexts } from '@/records/site';
import type { Customer, Site } from '@/types/entities';

const REFRIGERANTS = [
  { value: null, label: 'None' },
  ...REFRIGERANT_CODES.map((code) => ({ value: code, label: code })),
];

/** Edits the site with `id`, or makes a new one for `customerId`. */
export function SiteEditor({ id, customerId }: { id?: string; customerId?: string }): ReactElement {
  const query = useStored(['siteEditor', id, customerId], async ({ db }) => {
    const site = await sites.get(db, id);
    const customer = await customers.get(db, site?.customerId ?? customerId);
    return customer && { site, customer };
  });
  return (
    <QueryScreen title="Site" query={query}>
      {(records) => <SiteForm {...records} />}
    </QueryScreen>
  );
}

function SiteForm({ site, customer }: { site: Site | null; customer: Customer }): ReactElement {
  const { newId } = useServices();
  const [id] = useState(() => site?.id ?? newId());
  const { units, unit } = useFormat();
  const form = useRecordForm(siteRules(site, units), siteTexts(site, units));
  const { control } = form;
  return (
    <EditorScreen
      title={site ? 'Edit site' : 'New site'}
      subtitle={customer.name}
      form={form}
      store={(tx, fields) =>
        site ? sites.update(tx, id, fields) : addSite(tx, { id, customerId: customer.id, ...fields })
      }
      next={site ? undefined : `/site/${id}`}
    >
      <FormText control={control} name="label" label="Label" />
      <FormText control={control} name="address" label="Address" multiline />
      <FormNumber
        control={control}
        name="altitudeM"
        label="Altitude"
        unit={unit('altitude')}
        hint="Empty means sea level."
        signed
      />
      <FormSelect
        control={control}
        name="refrigerantCode"
        label="Default refrigerant"
        options={REFRIGERANTS}
        searchable
      />
      <SectionTitle>Equipment</SectionTitle>
      <FormText control={control} name="equipment.make" label="Make" autoCorrect={false} />
      <FormText control={control} name="equipment.model" label="Model" autoCorrect={false} />
      <FormText
        control={control}
        name="equipment.serial"
        label="Serial number"
        autoCorrect={false}
        autoCapitalize="characters"
      />
    </EditorScreen>
  );
}
