import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { QueryView } from '@/components/ui/QueryView';
import { Row } from '@/components/ui/Row';
import { Select, type SelectProps } from '@/components/ui/Select';
import { TextSheet } from '@/components/ui/TextSheet';
import { space } from '@/components/ui/theme';
import type { Action } from '@/components/ui/Touchable';
import type { Reader } from '@/db/database';
import { addPoint, listPoints, points } from '@/db/points';
import { getLastUsedSiteId, listAllSites, sites } from '@/db/sites';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { pointName } from '@/records/point';
import { joinParts } from '@/utils/text';
import { NewSiteSheet } from './NewSiteSheet';

const SEARCH_FROM = 8;

type PlaceIds = { siteId: string | null; pointId: string | null };
type Option = { value: string | null; label: string };
type Choices = { siteOptions: Option[]; pointOptions: Option[]; lastUsed?: Option };

async function readChoices(db: Reader, { siteId, pointId }: PlaceIds): Promise<Choices> {
  const siteOptions = (await listAllSites(db)).map(({ id, customerName, label }) => ({
    value: id,
    label: joinParts([customerName, label]),
  }));
  const pointOptions = (siteId ? await listPoints(db, siteId) : []).map(({ id, name }) => ({ value: id, label: name }));
  // The lists omit deleted places and conflict copies, but the current site or point may be one, so add it.
  const [site, point] = [await sites.get(db, siteId), await points.get(db, pointId)];
  if (site?.archived) siteOptions.push({ value: site.id, label: `${site.label} (deleted)` });
  else if (site?.conflictOf) siteOptions.push({ value: site.id, label: `${site.label} (copy)` });
  if (point?.archived) pointOptions.push({ value: point.id, label: `${point.name} (deleted)` });
  else if (point?.conflictOf) pointOptions.push({ value: point.id, label: `${point.name} (copy)` });
  const lastUsedId = await getLastUsedSiteId(db);
  return {
    siteOptions: [{ value: null, label: 'No site' }, ...siteOptions],
    pointOptions: [{ value: null, label: 'No point' }, ...pointOptions],
    lastUsed: siteOptions.find(({ value }) => value === lastUsedId),
  };
}

type Props = PlaceIds & { siteFixed?: boolean; onChange: (place: PlaceIds) => unknown };

export function PlacePicker({ siteId, pointId, siteFixed, onChange }: Props): ReactElement {
  const { db, newId } = useServices();
  const query = useStored(['placeChoices', siteId, pointId], () => readChoices(db, { siteId, pointId }));
  const [adding, setAdding] = useState<'site' | 'point' | null>(null);
  const chooseSite = (id: string | null): unknown => id !== siteId && onChange({ siteId: id, pointId: null });

  async function createPoint(name: string): Promise<void> {
    if (!siteId) return;
    const id = newId();
    await db.write((tx) => addPoint(tx, { id, siteId, name }));
    await onChange({ siteId, pointId: id });
  }

  return (
    <View style={styles.picker}>
      <QueryView query={query}>
        {({ siteOptions, pointOptions, lastUsed }) => (
          <>
            {!siteFixed && (
              <PlaceSelect
                label="Site"
                options={siteOptions}
                value={siteId}
                onChange={chooseSite}
                add={{ label: 'New site', onPress: () => setAdding('site') }}
              />
            )}
            {!siteId && lastUsed && (
              <Button icon="history" label={`Use ${lastUsed.label}`} onPress={() => chooseSite(lastUsed.value)} />
            )}
            {!!siteId && (
              <PlaceSelect
                label="Point"
                options={pointOptions}
                value={pointId}
                onChange={(id) => onChange({ siteId, pointId: id })}
                add={{ label: 'New point', onPress: () => setAdding('point') }}
              />
            )}
          </>
        )}
      </QueryView>
      {adding === 'site' && <NewSiteSheet onCreated={chooseSite} onClose={() => setAdding(null)} />}
      <TextSheet
        visible={adding === 'point'}
        title="New point"
        label="Point name"
        initial=""
        validate={(name) => pointName.safeParse(name).error?.issues[0]?.message}
        onSave={createPoint}
        onClose={() => setAdding(null)}
      />
    </View>
  );
}

/** A list of sites or points, with the button that adds one. */
function PlaceSelect({ add, ...select }: SelectProps<string | null> & { add: Action }): ReactElement {
  return (
    <Row style={styles.line}>
      <View style={styles.select}>
        <Select {...select} searchable={select.options.length > SEARCH_FROM} />
      </View>
      <IconButton icon="plus" {...add} />
    </Row>
  );
}

const styles = StyleSheet.create({
  picker: { gap: space.sm },
  line: { alignItems: 'flex-end' },
  select: { flex: 1 },
});
