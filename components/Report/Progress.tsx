import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { IconButton } from '@/components/ui/IconButton';
import { Row } from '@/components/ui/Row';
import { colors, radius, space } from '@/components/ui/theme';

type Props = { activity: 'Building' | 'Packing'; fraction: number; onCancel: () => void };

export function Progress({ activity, fraction, onCancel }: Props): ReactElement {
  const percent = Math.round(fraction * 100);
  return (
    <Row style={styles.line}>
      <View
        accessible
        role="progressbar"
        aria-label={`${activity} the files`}
        aria-valuemin={0}
        aria-valuemax={100}
        aria-valuenow={percent}
        style={styles.progress}
      >
        <AppText variant="label" color={colors.ink}>{`${activity} · ${percent} %`}</AppText>
        <View style={styles.track}>
          <View style={[styles.bar, { width: `${percent}%` }]} />
        </View>
      </View>
      <IconButton flat icon="close" label={`Cancel ${activity.toLowerCase()}`} onPress={onCancel} />
    </Row>
  );
}

const styles = StyleSheet.create({
  line: { flex: 1, paddingLeft: space.xs },
  progress: { flex: 1, gap: space.xs },
  track: { overflow: 'hidden', borderRadius: radius.pill, backgroundColor: colors.white },
  bar: { height: space.xs, backgroundColor: colors.coral },
});
