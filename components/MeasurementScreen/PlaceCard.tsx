import { useState, type ReactElement } from 'react';
import { PlacePicker } from '@/components/Place/PlacePicker';
import { usePointSettings } from '@/components/Place/usePointSettings';
import { ask } from '@/components/ui/ask';
import { Card } from '@/components/ui/Card';
import { Icon } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import { useServices } from '@/hooks/useServices';
import { definitionOf } from '@/measurements/registry';
import { reassign, rivalsAt } from '@/measurements/round/reassign';
import { amendSaved, placeSaved } from '@/measurements/saved/corrections';
import type { PlaceIds } from '@/measurements/setup/lastUsed';
import type { PlacedMeasurement } from '@/types/entities';
import { joinParts } from '@/utils/text';

function askAboutRival(rival: PlacedMeasurement, ownPoint: string | null): Promise<'swap' | 'replace' | null> {
  return ask({
    title: `${rival.pointName} already has a reading in pass ${rival.pass}`,
    message: `Swapping gives that reading to ${ownPoint ?? 'no radiator'}. Replacing keeps it in Results, outside the round.`,
    choices: [
      { value: 'swap', label: 'Swap them' },
      { value: 'replace', label: 'Replace it' },
      { value: null, label: 'Cancel' },
    ],
  });
}

export function PlaceCard({ measurement }: { measurement: PlacedMeasurement }): ReactElement {
  const { db } = useServices();
  const askForSettings = usePointSettings();
  const { id, siteId, pointId, roundId, siteLabel, customerName, pointName } = measurement;
  const [editing, setEditing] = useState(siteId === null);
  const movable = !definitionOf(measurement.type).fixedToPoint;

  /** A capture keeps its round's target, so the point's settings are not offered for it. */
  async function moveCapture(to: string | null): Promise<void> {
    const rivals = await rivalsAt(db, measurement, to);
    const how = rivals[0] ? await askAboutRival(rivals[0], pointName) : 'replace';
    if (how) await reassign(db, measurement, to, rivals, how);
  }

  async function move(place: PlaceIds): Promise<void> {
    if (roundId !== null) return moveCapture(place.pointId);
    await placeSaved(db, measurement, place);
    const settings = await askForSettings(measurement, place.pointId);
    if (settings?.fromPoint) await amendSaved(db, id, { params: { ...measurement.params, ...settings.params } });
  }

  if (!editing && siteLabel !== null) {
    return (
      <ListCard
        icon="map-marker-outline"
        title={siteLabel}
        subtitle={joinParts([customerName, pointName])}
        right={movable && <Icon name="pencil" />}
        onPress={movable ? () => setEditing(true) : undefined}
      />
    );
  }
  return (
    <Card>
      <PlacePicker siteId={siteId} pointId={pointId} siteFixed={roundId !== null} onChange={move} />
    </Card>
  );
}
