import { useQueryClient } from '@tanstack/react-query';
import { useEffect, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { ask } from '@/components/ui/ask';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { showDone } from '@/components/ui/toast';
import { useServices } from '@/hooks/useServices';
import { syncAgain, useSyncExchange } from '@/hooks/useSync';
import type { Account, Progress, SyncStatus } from '@/sync/engineTypes';
import { errorMessage } from '@/utils/errors';
import { countOf, joinParts } from '@/utils/text';
import { relativeTime } from '@/utils/time';

const PROBLEMS_SHOWN = 5;
const STEPS = { sending: 'Sending', receiving: 'Receiving' };

function progressText(progress: Progress | null): string {
  return progress?.total ? `${STEPS[progress.step]} ${progress.done} of ${progress.total}…` : 'Syncing…';
}

export function SyncState({ status, account }: { status: SyncStatus; account: Account }): ReactElement {
  const { lastSyncAt, pending, withheld, problems } = status;
  const { sync, clock, region } = useServices();
  const { isFetching, error, refetch } = useSyncExchange();
  const client = useQueryClient();
  const [progress, setProgress] = useState<Progress | null>(null);
  useEffect(() => sync.onProgress(setProgress), [sync]);
  const lastSync =
    lastSyncAt === null ? 'Not synced yet' : `Last sync ${relativeTime(lastSyncAt, clock.now(), region().timeZone)}`;
  const unshown = problems.length - PROBLEMS_SHOWN;

  async function syncNow(): Promise<void> {
    // A failure needs no toast: the banner shows it, and clears when the connection returns.
    if ((await refetch({ cancelRefetch: false })).isError) return;
    const after = await sync.status();
    if (after.signedIn && after.pending === 0 && after.problems.length === 0) showDone('Everything is synced');
  }

  async function uploadWithheld(): Promise<void> {
    const upload = await ask({
      title: `Upload ${countOf(withheld, 'record')}?`,
      message: `Everyone who signs in as ${account.email} can then read them.`,
      choices: [
        { value: true, label: 'Upload', primary: true },
        { value: false, label: 'Cancel' },
      ],
    });
    if (!upload) return;
    await sync.uploadWithheld();
    void syncAgain(client, refetch);
  }

  return (
    <>
      <View>
        <AppText variant="strong">{account.email}</AppText>
        <AppText variant="caption">{account.address}</AppText>
      </View>
      <View>
        <AppText>{isFetching ? progressText(progress) : joinParts([error && 'Sync failed', lastSync])}</AppText>
        <AppText tone="muted">{pending > 0 ? `${countOf(pending, 'change')} waiting` : 'Nothing waiting'}</AppText>
      </View>
      <Button icon="sync" label="Sync now" onPress={syncNow} />
      {error && (
        <Banner tone="warning" text={`${errorMessage(error)} Your work is kept, and the app tries again by itself.`} />
      )}
      {problems.length > 0 && (
        <Banner
          tone="bad"
          text={joinParts([...problems.slice(0, PROBLEMS_SHOWN), unshown > 0 && `And ${unshown} more.`], '\n')}
        />
      )}
      {withheld > 0 && (
        <Banner
          tone="neutral"
          text={`On this phone only: ${countOf(withheld, 'record')} of an earlier account.`}
          action={{ label: 'Upload to this account', onPress: uploadWithheld }}
        />
      )}
    </>
  );
}
