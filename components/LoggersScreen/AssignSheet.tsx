import { useState, type ReactElement } from 'react';
import { PlacePicker } from '@/components/Place/PlacePicker';
import { Banner } from '@/components/ui/Banner';
import { FormSheet } from '@/components/ui/FormSheet';
import { points } from '@/db/points';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import type { PlaceIds } from '@/measurements/setup/lastUsed';
import { UserError } from '@/utils/errors';

export function AssignSheet({ loggerId, onClose }: { loggerId: string; onClose: () => void }): ReactElement {
  const { db } = useServices();
  const [place, setPlace] = useState<PlaceIds>({ siteId: null, pointId: null });
  const { pointId } = place;
  const present = useStored(['pointToAssign', pointId], () => points.get(db, pointId)).data?.loggerId;

  async function assign(): Promise<void> {
    if (!pointId) throw new UserError('Choose a site and a point.');
    await db.write((tx) => points.update(tx, pointId, { loggerId }));
    onClose();
  }

  return (
    <FormSheet title="Assign to a point" saveLabel="Assign" dirty={false} onSave={assign} onClose={onClose}>
      <PlacePicker {...place} onChange={setPlace} />
      {!!present && present !== loggerId && (
        <Banner tone="warning" text="This point has another logger, which this one will replace." />
      )}
    </FormSheet>
  );
}
