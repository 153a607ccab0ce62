import type { ReactElement } from 'react';
import { AppText } from '@/components/ui/AppText';
import { confirmDelete } from '@/components/ui/ask';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { QueryView } from '@/components/ui/QueryView';
import { getMatching } from '@/db/probeMatches';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { sourceKey } from '@/measurements/setup/sourceOptions';
import type { ProbePair } from '@/measurements/types/deltaT/matching';
import type { Matching } from '@/types/entities';
import { longDate } from '@/utils/time';

export function PresentOffset({ pair, onRemove }: { pair: ProbePair; onRemove: () => Promise<void> }): ReactElement {
  const format = useFormat();
  const { timeZone } = useServices().region();
  const [first, second] = pair;
  const keys = [sourceKey(first), sourceKey(second)] as const;
  const query = useStored(['matching', ...keys], async ({ db }) => ({
    matching: await getMatching(db, ...keys),
  }));

  function inWords({ offsetK }: Matching): string {
    if (offsetK === 0) return 'Both probes read the same.';
    const amount = format.text('temperatureDifference', Math.abs(offsetK));
    return `${first.name} reads ${amount} ${offsetK > 0 ? 'above' : 'below'} ${second.name}.`;
  }

  async function remove(): Promise<void> {
    if (await confirmDelete('Remove this offset?', 'Saved measurements keep the offset they had.')) await onRemove();
  }

  return (
    <QueryView query={query}>
      {({ matching }) => (
        <Card>
          <AppText variant="caption">
            {matching ? `Present offset, matched ${longDate(matching.matchedAt, timeZone)}` : 'Present offset'}
          </AppText>
          <AppText>{matching ? inWords(matching) : 'This pair has not been matched.'}</AppText>
          {matching && <Button danger label="Remove offset" onPress={remove} />}
        </Card>
      )}
    </QueryView>
  );
}
