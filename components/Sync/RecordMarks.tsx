import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Badge } from '@/components/ui/Badge';
import { Banner } from '@/components/ui/Banner';
import { Icon } from '@/components/ui/Icon';
import { colors } from '@/components/ui/theme';
import { syncStateOf, type Entity } from '@/db/syncQueue';
import { useStored } from '@/hooks/useStored';
import { useSignedIn } from '@/hooks/useSync';
import type { Stored } from '@/types/entities';

const COPY = 'Conflict copy';

export const WHY_COPIES =
  'When a record is changed on two phones, the later change wins and the other is kept as a copy. Reports and rounds leave copies out unless you pick them.';

const LOOKS = {
  local: { label: 'On this phone only', icon: 'cloud-off-outline', color: colors.icon },
  pending: { label: 'Waiting to sync', icon: 'cloud-upload-outline', color: colors.icon },
  synced: { label: 'Synced', icon: 'cloud-check', color: colors.greenText },
  conflict: { label: 'Sync conflict', icon: 'cloud-alert', color: colors.amberText },
} as const;

function StateIcon({ entity, id }: { entity: Entity; id: string }): ReactElement | null {
  const { data: state } = useStored(['syncState', entity, id], ({ db }) => syncStateOf(db, entity, id));
  if (!state) return null;
  const { label, icon, color } = LOOKS[state];
  return (
    <View accessible role="img" aria-label={label}>
      <Icon name={icon} size={18} color={color} />
    </View>
  );
}

export function SyncIcon(record: { entity: Entity; id: string }): ReactElement | null {
  return useSignedIn() ? <StateIcon {...record} /> : null;
}

/** Unlike SyncIcon, this also shows while signed out. */
export function CopyBadge({ conflictOf }: Pick<Stored, 'conflictOf'>): ReactElement | null {
  return conflictOf ? <Badge label={COPY} tone="warning" /> : null;
}

/** The icons at the right of a record's card. On a conflict copy, the badge replaces the chevron. */
export function RecordMarks({ entity, record: { id, conflictOf } }: { entity: Entity; record: Stored }): ReactElement {
  return (
    <>
      <CopyBadge conflictOf={conflictOf} />
      <SyncIcon entity={entity} id={id} />
      {!conflictOf && <Icon name="chevron-right" />}
    </>
  );
}

export function CopyBanner({ conflictOf }: Pick<Stored, 'conflictOf'>): ReactElement | null {
  return conflictOf ? <Banner tone="warning" text={`${COPY}. ${WHY_COPIES}`} /> : null;
}
