import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { TargetBar } from '@/components/Chart/TargetBar';
import { AppText } from '@/components/ui/AppText';
import { Badge } from '@/components/ui/Badge';
import { Banner } from '@/components/ui/Banner';
import { Card } from '@/components/ui/Card';
import { space } from '@/components/ui/theme';
import type { Description } from '@/measurements/description';
import { usesDemo } from '@/measurements/saved/describe';
import type { Sources } from '@/types/entities';
import { joinParts } from '@/utils/text';

type Props = { description: Description; sources: Sources; children?: ReactNode };

/** The measurement's main value, with its target and status. */
export function Headline({ description, sources, children }: Props): ReactElement {
  const [{ key, label, text, unit, note }] = description.values;
  const { target, statuses, gauge, prompt } = description;
  return (
    <>
      {prompt && <Banner prominent tone={prompt.tone} text={prompt.label} />}
      <Card>
        <View style={styles.row}>
          <View accessible testID="headline" style={styles.reading}>
            <AppText variant="caption">
              {joinParts([label, sources[key]?.kind === 'typed' && 'typed', note, target && `target ${target}`])}
            </AppText>
            <AppText variant="hero">
              {text}
              <AppText variant="title" tone="muted">{` ${unit}`}</AppText>
            </AppText>
          </View>
          <View style={styles.badges}>
            {statuses.map((status) => (
              <Badge key={status.label} {...status} />
            ))}
            {usesDemo({ sources }) && <Badge label="Demo data" tone="neutral" />}
          </View>
        </View>
        {gauge && <TargetBar {...gauge} />}
        {children}
      </Card>
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.sm },
  reading: { flexGrow: 1, flexShrink: 1 },
  badges: { marginLeft: 'auto', alignItems: 'flex-end', gap: space.xs, flexShrink: 1 },
});
