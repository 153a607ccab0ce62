import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { QueryView } from '@/components/ui/QueryView';
import { useServices } from '@/hooks/useServices';
import { firstCsvRows } from '@/reports/csv/file';
import { reportHtml } from '@/reports/html/document';
import type { NumberedReport } from '@/reports/model';
import type { ReportFormat } from '@/types/report';
import { errorMessage } from '@/utils/errors';
import { CsvPreview } from './CsvPreview';
import { PagePreview, type ZoomProps } from './PagePreview';

type Preview = { html: string } | { rows: string[][] };

/** Keyed by the report's content, so that other changes to the database do not read every photo again. */
function useReportPreview(report: NumberedReport, format: ReportFormat): UseQueryResult<Preview> {
  const { db, files } = useServices();
  return useQuery({
    queryKey: ['reportPreview', format, report],
    queryFn: async (): Promise<Preview> =>
      format === 'pdf' ? { html: await reportHtml(files, report, 'none') } : { rows: await firstCsvRows(db, report) },
    networkMode: 'always',
    retry: false,
    staleTime: Infinity,
    gcTime: 0,
  });
}

/** `shownProblem` is on the screen already, so the preview does not say it again. */
type Props = { report: NumberedReport; format: ReportFormat; shownProblem: string | null } & ZoomProps;

export function ReportPreview({ report, format, shownProblem, ...zoom }: Props): ReactElement | null {
  const query = useReportPreview(report, format);
  if (query.error && errorMessage(query.error) === shownProblem) return null;
  return (
    <View style={styles.preview}>
      <View style={StyleSheet.absoluteFill}>
        <QueryView query={query}>
          {(preview) =>
            'html' in preview ? (
              <PagePreview html={preview.html} paper={report.paper} {...zoom} />
            ) : (
              <CsvPreview rows={preview.rows} />
            )
          }
        </QueryView>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  preview: { flexGrow: 1, minHeight: 220 },
});
