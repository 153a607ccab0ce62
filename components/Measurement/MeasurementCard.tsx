import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDeletion } from '@/components/Records/useDeletion';
import { HANDED } from '@/components/Report/messages';
import { CopyBadge, SyncIcon } from '@/components/Sync/RecordMarks';
import { Badge } from '@/components/ui/Badge';
import { Contained } from '@/components/ui/Contained';
import { Icon, type IconName } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import { Row } from '@/components/ui/Row';
import { space } from '@/components/ui/theme';
import { useFormat } from '@/hooks/useFormat';
import { useReportHanded } from '@/hooks/useReportHanded';
import { useServices } from '@/hooks/useServices';
import { definitionOf } from '@/measurements/registry';
import { describeMeasurement, usesDemo, verdictStatus } from '@/measurements/saved/describe';
import type { PlacedMeasurement } from '@/types/entities';
import { joinParts } from '@/utils/text';
import { relativeTime } from '@/utils/time';

type Props = {
  measurement: PlacedMeasurement;
  /** Shown in place of the site's name, where the screen already gives that. */
  caption?: string;
  /** If defined, the card is a checkbox and a tap calls `onToggle`. */
  selected?: boolean;
  onToggle?: () => void;
};

export function MeasurementCard(props: Props): ReactElement {
  return (
    <Contained subject={props.measurement} fallback={<UnreadableCard measurement={props.measurement} />}>
      <DescribedCard {...props} />
    </Contained>
  );
}

function UnreadableCard({ measurement: { id, siteLabel, pointName } }: Props): ReactElement {
  const deletion = useDeletion();
  return (
    <ListCard
      icon="alert-circle-outline"
      title="This measurement cannot be shown"
      subtitle={joinParts([siteLabel, pointName, 'Update the app, or tap to delete it from all your phones'])}
      onPress={() => deletion.measurement(id, 'this measurement')}
    />
  );
}

function DescribedCard({ measurement, caption, selected, onToggle }: Props): ReactElement {
  const { clock } = useServices();
  const deletion = useDeletion();
  const { id, type, pointName, siteLabel, startedAt, timeZone, sources } = measurement;
  const handed = useReportHanded(id);
  const definition = definitionOf(type);
  const description = describeMeasurement(measurement, useFormat());
  const status = verdictStatus(measurement, description);
  const title = joinParts([pointName ?? definition.title, description.summary]);
  const typed = Object.values(sources).some((source) => source?.kind === 'typed');
  const choosing = selected !== undefined;
  const checkbox = selected ? 'checkbox-marked' : 'checkbox-blank-outline';

  return (
    <ListCard
      icon={choosing ? checkbox : (definition.icon as IconName)}
      title={title}
      subtitle={joinParts([caption ?? siteLabel, relativeTime(startedAt, clock.now(), timeZone), typed && 'typed'])}
      right={
        <Row style={styles.marks}>
          <View style={styles.badges}>
            {status && <Badge {...status} />}
            {usesDemo(measurement) && <Badge label="Demo data" tone="neutral" />}
            <CopyBadge conflictOf={measurement.conflictOf} />
          </View>
          {handed && (
            <View role="img" aria-label={HANDED}>
              <Icon name="email-check" size={18} />
            </View>
          )}
          <SyncIcon entity="measurement" id={id} />
        </Row>
      }
      selected={selected}
      onPress={choosing ? onToggle : () => router.push(`/measurement/${id}`)}
      onLongPress={choosing ? undefined : () => deletion.measurement(id, title)}
    />
  );
}

const styles = StyleSheet.create({
  marks: { flexShrink: 1, gap: space.xs },
  badges: { flexShrink: 1, alignItems: 'flex-end', gap: space.xs },
});
