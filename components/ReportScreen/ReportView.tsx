import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { FormatChoice, HandOverBar } from '@/components/Report/HandOverControls';
import { MailCard } from '@/components/Report/MailCard';
import { confirmMailSize } from '@/components/Report/messages';
import { useHandOver } from '@/components/Report/useHandOver';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { TextSheet } from '@/components/ui/TextSheet';
import { space } from '@/components/ui/theme';
import type { CurrentReport, ReportBuilder } from '@/hooks/useReport';
import { useReportFiles } from '@/hooks/useReportFiles';
import type { MailEditor } from '@/hooks/useReportMail';
import { needsPhotoChoice, reportLabel } from '@/reports/model';
import type { ReportFormat } from '@/types/report';
import { joinParts } from '@/utils/text';
import { CompanyPrompt } from './CompanyPrompt';
import { ContentsCard } from './ContentsCard';
import { FilesLine } from './FilesLine';
import { PhotosCard } from './PhotoChooser';
import { ReportPreview } from './ReportPreview';
import { SignSheet } from './SignSheet';

type Props = {
  builder: ReportBuilder;
  current: CurrentReport;
  mailEditor: MailEditor;
  /** How many measurements were asked for. */
  asked: number;
  formats: ReportFormat[];
  onFormats: (formats: ReportFormat[]) => void;
  onChoose: (what: 'measurements' | 'photos') => void;
};

export function ReportView({ builder, current, mailEditor, asked, formats, onFormats, onChoose }: Props): ReactElement {
  const handOver = useHandOver(formats, mailEditor);
  const [sheet, setSheet] = useState<'remarks' | 'sign' | null>(null);
  const [wantsZoom, setWantsZoom] = useState(false);
  const { report, issued } = current;
  const { settled } = builder;
  const withPdf = formats.includes('pdf');
  const waitsForPhotos = withPdf && needsPhotoChoice(report);
  const files = useReportFiles(settled && !waitsForPhotos ? current : null, formats);
  const problem = !waitsForPhotos && files.status.state === 'failed' ? files.status.problem : null;
  // Zooming hides the controls to make room, so it applies only while there is a PDF page to show.
  const zoomed = wantsZoom && withPdf && !waitsForPhotos && !problem;
  const signed = Object.keys(report.signatures).length > 0;

  async function send(): Promise<void> {
    if (waitsForPhotos) return onChoose('photos');
    const ready = await files.issue(confirmMailSize);
    if (ready) await handOver.mail(ready);
  }

  async function share(): Promise<void> {
    if (waitsForPhotos) return onChoose('photos');
    const ready = await files.issue();
    if (ready) await handOver.share(ready);
  }

  // Photos must be chosen before signing, since choosing them afterwards would clear the signatures.
  const sign = (): void => (waitsForPhotos ? onChoose('photos') : setSheet('sign'));

  return (
    <Screen
      title={`Report ${reportLabel(report)}`}
      subtitle={joinParts([report.customer?.name, ...report.sites.map(({ name }) => name)]) || 'No site'}
      scroll={false}
      footer={
        <HandOverBar handOver={handOver}>
          <Button
            icon={signed ? 'check' : 'draw'}
            label={signed ? 'Signed' : 'Sign'}
            disabled={!settled}
            onPress={sign}
          />
          <IconButton icon="share-variant" label="Share" disabled={!settled} onPress={share} />
          <Button primary grow label="Send by e-mail" disabled={!settled} onPress={send} />
        </HandOverBar>
      }
    >
      <ScrollView style={styles.scroll} contentContainerStyle={styles.content} keyboardShouldPersistTaps="handled">
        {!!problem && <Banner tone="bad" text={problem} action={{ label: 'Try again', onPress: files.restart }} />}
        {builder.signaturesCleared && (
          <Banner tone="warning" text="The report has changed, so its signatures were cleared." />
        )}
        {mailEditor.outdated && (
          <Banner tone="warning" text="The report has changed since you edited the e-mail. Check its text." />
        )}
        {!zoomed && (
          <>
            <FormatChoice value={formats} onChange={onFormats} />
            <ContentsCard report={report} asked={asked} onPress={() => onChoose('measurements')} />
            {withPdf && <PhotosCard report={report} onPress={() => onChoose('photos')} />}
            {!issued && <CompanyPrompt />}
          </>
        )}
        {!waitsForPhotos && (
          <ReportPreview
            report={report}
            format={withPdf ? 'pdf' : 'csv'}
            shownProblem={problem}
            zoomed={zoomed}
            onZoom={setWantsZoom}
          />
        )}
        <Row>
          <FilesLine files={files} issued={issued} waitsForPhotos={waitsForPhotos} />
          <Button
            icon={report.remarks ? 'comment-check' : 'comment-plus-outline'}
            label="Remarks"
            disabled={!settled}
            onPress={() => setSheet('remarks')}
          />
        </Row>
        {!zoomed && (
          <MailCard mail={mailEditor.mail} customerId={report.customer?.id ?? null} onEdit={mailEditor.edit} />
        )}
      </ScrollView>
      <TextSheet
        visible={sheet === 'remarks'}
        title="Remarks"
        label="Remarks for page one"
        multiline
        initial={report.remarks}
        onSave={(remarks) => builder.choose({ remarks })}
        onClose={() => setSheet(null)}
      />
      {sheet === 'sign' && <SignSheet report={report} onSave={builder.sign} onClose={() => setSheet(null)} />}
    </Screen>
  );
}

const styles = StyleSheet.create({
  // Moves the screen's padding inside the scroll view, which would otherwise clip the cards' shadows.
  scroll: { margin: -space.sm },
  content: { flexGrow: 1, gap: space.sm, padding: space.sm, paddingBottom: space.xs },
});
