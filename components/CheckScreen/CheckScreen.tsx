import { useState, type ReactElement } from 'react';
import { QueryScreen } from '@/components/ui/QueryView';
import { useStored } from '@/hooks/useStored';
import type { PlaceIds } from '@/measurements/setup/lastUsed';
import type { CheckDefinition } from '@/measurements/types/checks/definition';
import { checkStart } from '@/measurements/types/checks/start';
import { CheckForm } from './CheckForm';
import { SavedCheck } from './SavedCheck';

type Props = { definition: CheckDefinition; initialPlace: PlaceIds };

export function CheckScreen({ definition, initialPlace }: Props): ReactElement {
  const [place, setPlace] = useState(initialPlace);
  const [savedId, setSavedId] = useState<string | null>(null);
  // NewCheck remounts for each check, so it waits for its own point and never shows the previous point's limits.
  return savedId ? (
    <SavedCheck
      definition={definition}
      id={savedId}
      place={place}
      onNext={(pointId) => {
        setPlace({ ...place, pointId });
        setSavedId(null);
      }}
    />
  ) : (
    <NewCheck definition={definition} place={place} onPlaceChange={setPlace} onSaved={setSavedId} />
  );
}

type NewProps = {
  definition: CheckDefinition;
  place: PlaceIds;
  onPlaceChange: (place: PlaceIds) => void;
  onSaved: (id: string) => void;
};

function NewCheck({ place, ...form }: NewProps): ReactElement {
  const { definition } = form;
  const query = useStored(['checkStart', definition.type, place], ({ db }) => checkStart(db, definition, place));
  return (
    <QueryScreen title={definition.title} query={query}>
      {(start) => <CheckForm {...form} start={start} />}
    </QueryScreen>
  );
}
