import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from './AppText';
import { Card } from './Card';
import { Icon, type IconName } from './Icon';
import { space } from './theme';
import { Touchable, type PressHandler } from './Touchable';

type Props = {
  icon?: IconName;
  iconColor?: string;
  title: string;
  subtitle?: string;
  /** Badges or text. A button goes in `action`, beside the pressable part. */
  right?: ReactNode;
  onPress?: PressHandler;
  onLongPress?: PressHandler;
  /** If defined, screen readers announce the card as a checkbox. */
  selected?: boolean;
  action?: ReactNode;
};

export function ListCard({
  icon,
  iconColor,
  title,
  subtitle,
  right,
  onPress,
  onLongPress,
  selected,
  action,
}: Props): ReactElement {
  const content = (
    <>
      {icon && <Icon name={icon} color={iconColor} />}
      <View style={styles.texts}>
        <AppText variant="strong" numberOfLines={3}>
          {title}
        </AppText>
        {!!subtitle && <AppText variant="caption">{subtitle}</AppText>}
      </View>
      {!!right && (
        <View style={styles.right}>
          {typeof right === 'string' ? <AppText variant="strong">{right}</AppText> : right}
        </View>
      )}
    </>
  );
  return (
    <Card selected={selected} style={styles.card}>
      {onPress || onLongPress ? (
        <Touchable
          role={selected === undefined ? 'button' : 'checkbox'}
          aria-checked={selected}
          onPress={onPress}
          onLongPress={onLongPress}
          style={styles.main}
        >
          {content}
        </Touchable>
      ) : (
        <View style={styles.main}>{content}</View>
      )}
      {!!action && <View style={styles.action}>{action}</View>}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center', padding: 0, gap: 0 },
  main: {
    flex: 1,
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
  },
  texts: { flex: 1 },
  right: {
    maxWidth: '50%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    gap: space.xs,
  },
  action: { flexDirection: 'row', gap: space.sm, paddingVertical: space.sm, paddingRight: space.sm },
});
