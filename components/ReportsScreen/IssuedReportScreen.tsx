import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { FormatChoice, HandOverBar } from '@/components/Report/HandOverControls';
import { MailCard } from '@/components/Report/MailCard';
import { confirmMailSize, HANDED, sizeText } from '@/components/Report/messages';
import { reportAddress } from '@/components/Report/reportAddress';
import { useHandOver } from '@/components/Report/useHandOver';
import { CopyBanner } from '@/components/Sync/RecordMarks';
import { confirmDelete } from '@/components/ui/ask';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { DetailsCard } from '@/components/ui/DetailsCard';
import { Icon } from '@/components/ui/Icon';
import { IconButton } from '@/components/ui/IconButton';
import { ListCard } from '@/components/ui/ListCard';
import { QueryScreen } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { showDone } from '@/components/ui/toast';
import { useLeaveGuard } from '@/components/ui/useLeaveGuard';
import { reports } from '@/db/reports';
import { useReportMail } from '@/hooks/useReportMail';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { previousIssue } from '@/reports/identity';
import { addressMail } from '@/reports/mail';
import { reportLabel } from '@/reports/model';
import { totalBytes } from '@/reports/prepare';
import { deleteReport } from '@/reports/store';
import type { Report, ReportFormat, ReportMail } from '@/types/report';
import { countOf, joinParts } from '@/utils/text';
import { relativeTime } from '@/utils/time';

const FORMATS: ReportFormat[] = ['pdf', 'csv'];

export function IssuedReportScreen({ id }: { id: string }): ReactElement {
  const query = useStored(['issuedReport', id], async ({ db }) => {
    const report = await reports.get(db, id);
    if (!report) return null;
    const latest = (await previousIssue(db, [], id)) ?? report;
    return { report, latest, mail: await addressMail(db, report.mail, report.customerId) };
  });
  return (
    <QueryScreen title="Report" query={query}>
      {(found) => <IssuedReport {...found} />}
    </QueryScreen>
  );
}

type Props = { report: Report; latest: Report; mail: ReportMail };

/** `latest` is the newest revision of this report, and `mail` takes the customer's current address into account. */
function IssuedReport({ report, latest, mail }: Props): ReactElement {
  const services = useServices();
  const { id, files, handedToMailAt, measurementIds } = report;
  const available = FORMATS.filter((format) => files.some((file) => file.format === format));
  const [chosen, setChosen] = useState<ReportFormat[] | null>(null);
  const formats = chosen ?? available;
  const bytes = totalBytes(files.filter(({ format }) => formats.includes(format)));
  const mailEditor = useReportMail(mail, report.customerId);
  const handOver = useHandOver(formats, mailEditor);
  const leave = useLeaveGuard(mailEditor.unsaved);
  const label = reportLabel(report);

  async function send(): Promise<void> {
    if (await confirmMailSize(bytes)) await handOver.mail(report);
  }

  async function remove(): Promise<void> {
    const message = 'Its files go too, and its measurements stay. This cannot be undone.';
    if (!(await confirmDelete(`Delete report ${label}?`, message))) return;
    await deleteReport(services, id);
    showDone('Deleted');
    leave(() => (router.canGoBack() ? router.back() : router.replace('/reports')));
  }

  return (
    <Screen
      title={`Report ${label}`}
      subtitle={report.title || 'No site'}
      headerActions={<IconButton icon="delete" label="Delete report" onPress={remove} />}
      footer={
        <HandOverBar handOver={handOver}>
          <Button icon="share-variant" label="Share" onPress={() => handOver.share(report)} />
          <Button primary grow label="Send by e-mail" onPress={send} />
        </HandOverBar>
      }
    >
      <CopyBanner conflictOf={report.conflictOf} />
      {latest.revision > report.revision && (
        <Banner
          tone="warning"
          text={`Revision ${latest.revision} has replaced this report.`}
          action={{ label: 'Open the latest', onPress: () => router.replace(`/reports/${latest.id}`) }}
        />
      )}
      {available.length > 1 && <FormatChoice value={formats} onChange={setChosen} />}
      <DetailsCard
        details={{
          Issued: report.date,
          [HANDED]:
            handedToMailAt === null
              ? null
              : relativeTime(handedToMailAt, services.clock.now(), services.region().timeZone),
          Contents: joinParts([
            countOf(measurementIds.length, 'measurement'),
            formats.map((format) => format.toUpperCase()).join(' and '),
            sizeText(bytes),
          ]),
          Remarks: report.choices.remarks,
          'Signed by': joinParts(
            Object.entries(report.signatures).map(([signer, { name }]) => name || `the ${signer}`),
            ', ',
          ),
        }}
      />
      <MailCard mail={mailEditor.mail} customerId={report.customerId} onEdit={mailEditor.edit} />
      <ListCard
        icon="file-document-edit"
        title="Issue again"
        subtitle="From the measurements as they are today. If anything has changed, it becomes a revision."
        right={<Icon name="chevron-right" />}
        onPress={() => router.push(reportAddress(latest.measurementIds, id))}
      />
    </Screen>
  );
}
