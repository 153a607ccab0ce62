import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { QueryView } from '@/components/ui/QueryView';
import { listConflictCopies } from '@/db/syncQueue';
import { useStored } from '@/hooks/useStored';
import { useSyncStatus } from '@/hooks/useSync';
import type { SyncStatus } from '@/sync/engineTypes';
import { countOf } from '@/utils/text';
import { AccountActions } from './AccountActions';
import { GatewayKey } from './GatewayKey';
import { Section } from './Section';
import { SignInSheet } from './SignInSheet';
import { SyncState } from './SyncState';

export function CloudSection(): ReactElement {
  const copies = useStored(['conflictCopies'], ({ db }) => listConflictCopies(db)).data?.length ?? 0;
  return (
    <Section title="Cloud">
      {copies > 0 && (
        <Banner
          tone="warning"
          text={`${countOf(copies, 'change')} lost to a later one, and ${copies === 1 ? 'is kept as a copy' : 'are kept as copies'}.`}
          action={{ label: 'Show conflict copies', onPress: () => router.push('/copies') }}
        />
      )}
      <QueryView query={useSyncStatus()}>
        {(status) =>
          status.signedIn && status.account ? (
            <>
              <SyncState status={status} account={status.account} />
              <GatewayKey address={status.account.address} />
              <AccountActions account={status.account} pending={status.pending} />
            </>
          ) : (
            <SignedOut status={status} />
          )
        }
      </QueryView>
    </Section>
  );
}

function SignedOut({ status: { account, expired } }: { status: SyncStatus }): ReactElement {
  const [open, setOpen] = useState(false);
  return (
    <>
      {expired && (
        <Banner
          tone="warning"
          text="The server has signed you out. Everything is still on this phone. Sign in again to go on syncing."
        />
      )}
      <AppText tone="muted">
        Sign in to your company’s server to keep your work there and on your other phones. All else works without it.
      </AppText>
      <Button icon="cloud-outline" label="Sign in or register" onPress={() => setOpen(true)} />
      {open && <SignInSheet last={account} onClose={() => setOpen(false)} />}
    </>
  );
}
