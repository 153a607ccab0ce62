import type { ReactElement } from 'react';
import { Icon, type IconName } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import { colors } from '@/components/ui/theme';

type Props = { kind: { title: string; purpose: string; icon: string }; onPress: () => void };

/** The card that opens a measurement type, or one of an area's tools. */
export function KindCard({ kind, onPress }: Props): ReactElement {
  return (
    <ListCard
      icon={kind.icon as IconName}
      iconColor={colors.coral}
      title={kind.title}
      subtitle={kind.purpose}
      right={<Icon name="chevron-right" />}
      onPress={onPress}
    />
  );
}
