import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { MeasureHereButton } from '@/components/Measurement/MeasureHereButton';
import { RecentMeasurements } from '@/components/Measurement/RecentMeasurements';
import { RecordActions } from '@/components/Records/RecordActions';
import { useDeletion } from '@/components/Records/useDeletion';
import { CopyBanner, RecordMarks } from '@/components/Sync/RecordMarks';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { CardList } from '@/components/ui/CardList';
import { DetailsCard } from '@/components/ui/DetailsCard';
import { Icon } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import { QueryScreen } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { space } from '@/components/ui/theme';
import { customers } from '@/db/customers';
import { listPointCopies, listPoints } from '@/db/points';
import { sites } from '@/db/sites';
import { useFormat } from '@/hooks/useFormat';
import { useStored } from '@/hooks/useStored';
import { countOf, joinParts } from '@/utils/text';
import { PeriodReportCard } from './PeriodReportCard';

export function SiteScreen({ id }: { id: string }): ReactElement {
  const deletion = useDeletion();
  const format = useFormat();
  const query = useStored(['siteScreen', id], async ({ db }) => {
    const site = await sites.get(db, id);
    if (!site || site.archived) return null;
    return {
      ...site,
      customer: await customers.get(db, site.customerId),
      points: await listPoints(db, id),
      pointCopies: await listPointCopies(db, id),
    };
  });

  return (
    <QueryScreen title="Site" query={query}>
      {({ label, customer, address, altitudeM, refrigerantCode, equipment, points, pointCopies, conflictOf }) => (
        <Screen
          title={label}
          subtitle={customer?.name}
          scroll={false}
          headerActions={
            <RecordActions noun="site" editor={`/site/edit?id=${id}`} onDelete={() => deletion.site(id, label)} />
          }
          footer={
            <ActionBar>
              <Button
                icon="file-document"
                label="Report"
                onPress={() => router.push(`/site/results?siteId=${id}&select=1`)}
              />
              <MeasureHereButton siteId={id} />
            </ActionBar>
          }
        >
          <CardList
            data={[...points, ...pointCopies]}
            ListHeaderComponent={
              <View style={styles.above}>
                <CopyBanner conflictOf={conflictOf} />
                <DetailsCard
                  details={{
                    Address: address,
                    Altitude: altitudeM === null ? null : format.text('altitude', altitudeM),
                    'Default refrigerant': refrigerantCode,
                    Equipment: joinParts([equipment.make, equipment.model], ' '),
                    'Serial number': equipment.serial,
                  }}
                />
                <ListCard
                  icon="scale-balance"
                  title="Balancing round"
                  subtitle={
                    points.some(({ radiator }) => radiator)
                      ? countOf(points.filter(({ radiator }) => radiator).length, 'radiator')
                      : 'List the radiators, then measure them in turn'
                  }
                  right={<Icon name="chevron-right" />}
                  onPress={() => router.push(`/round/${id}`)}
                />
                <SectionTitle>Points</SectionTitle>
              </View>
            }
            renderItem={({ item: point }) => (
              <ListCard
                icon={point.radiator ? 'radiator' : 'crosshairs'}
                title={point.name}
                subtitle={joinParts([point.control, format.range(point.quantity, point.limitLow, point.limitHigh)])}
                right={<RecordMarks entity="point" record={point} />}
                onPress={() => router.push(`/point/${point.id}`)}
                onLongPress={() => deletion.point(point.id, point.name)}
              />
            )}
            ListFooterComponent={
              <View style={styles.below}>
                <Button icon="plus" label="Add point" onPress={() => router.push(`/point/edit?siteId=${id}`)} />
                <SectionTitle>Report by date</SectionTitle>
                <PeriodReportCard siteId={id} />
                <RecentMeasurements filter={{ siteId: id }} all={`/site/results?siteId=${id}`} />
              </View>
            }
          />
        </Screen>
      )}
    </QueryScreen>
  );
}

const styles = StyleSheet.create({
  above: { gap: space.sm, paddingBottom: space.sm },
  below: { gap: space.sm, paddingTop: space.sm },
});
