import type { ReactElement } from 'react';
import { Banner } from '@/components/ui/Banner';
import { Icon } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import { photosOf, type ReportContent } from '@/reports/model';
import { distinct } from '@/utils/lists';
import { countOf, joinParts } from '@/utils/text';

type Props = { report: ReportContent; asked: number; onPress: () => void };

const NAMED = 2;

/** Summarises the report's contents, and warns if any of the `asked` measurements were left out. */
export function ContentsCard({ report, asked, onPress }: Props): ReactElement {
  const { sections } = report;
  const photos = photosOf(report).length;
  const names = distinct(sections.map(({ point, typeTitle }) => point || typeTitle));
  const leftOut = asked - sections.length;
  return (
    <>
      <ListCard
        icon="checkbox-marked"
        title={joinParts([countOf(sections.length, 'measurement'), photos > 0 && countOf(photos, 'photo')], ', ')}
        subtitle={joinParts([...names.slice(0, NAMED), names.length > NAMED && `${names.length - NAMED} more`], ', ')}
        right={sections.length === 1 ? 'Add more' : <Icon name="chevron-right" />}
        onPress={onPress}
      />
      {leftOut > 0 && (
        <Banner tone="warning" text={`Left out: ${countOf(leftOut, 'measurement')}, deleted or still running.`} />
      )}
    </>
  );
}
