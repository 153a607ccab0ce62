import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { Icon, type IconName } from '@/components/ui/Icon';
import { colors, radius, shadow, space } from '@/components/ui/theme';
import { Touchable } from '@/components/ui/Touchable';
import { AREAS } from '@/measurements/setup/areas';

export function AreaTiles(): ReactElement {
  return (
    <View style={styles.grid}>
      {AREAS.map(({ id, title, icon }) => (
        <View key={id} style={styles.cell}>
          <Touchable aria-label={title} onPress={() => router.push(`/area/${id}`)} style={styles.tile}>
            <Icon name={icon as IconName} size={28} color={colors.coral} />
            <AppText variant="strong">{title}</AppText>
          </Touchable>
        </View>
      ))}
      <View style={styles.filler} />
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -space.xs },
  // A title too large for half the width takes a row of its own.
  cell: { minWidth: '50%', flexGrow: 1, padding: space.xs },
  filler: { width: '50%' },
  tile: {
    ...shadow.card,
    flexGrow: 1,
    minHeight: 62,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    padding: space.md,
    paddingRight: space.xs,
    borderRadius: radius.card,
    backgroundColor: colors.white,
  },
});
