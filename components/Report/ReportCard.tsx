import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { RecordMarks } from '@/components/Sync/RecordMarks';
import { ListCard } from '@/components/ui/ListCard';
import { reportLabel } from '@/reports/model';
import type { Report } from '@/types/report';
import { joinParts } from '@/utils/text';
import { HANDED } from './messages';

export function ReportCard({ report }: { report: Report }): ReactElement {
  const handed = report.handedToMailAt !== null;
  return (
    <ListCard
      icon={handed ? 'email-check' : 'file-document'}
      title={reportLabel(report)}
      subtitle={joinParts([report.title, joinParts([report.date, handed && HANDED])], '\n')}
      right={<RecordMarks entity="report" record={report} />}
      onPress={() => router.push(`/reports/${report.id}`)}
    />
  );
}
