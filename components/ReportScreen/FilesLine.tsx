import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { HANDED, sizeText } from '@/components/Report/messages';
import { Progress } from '@/components/Report/Progress';
import { AppText } from '@/components/ui/AppText';
import { colors, space } from '@/components/ui/theme';
import type { ReportFiles } from '@/hooks/useReportFiles';
import type { Report } from '@/types/report';
import { joinParts } from '@/utils/text';

type Props = { files: ReportFiles; issued: Report | null; waitsForPhotos: boolean };

/** Shows progress while the report's files are built, then the report's status and their size. */
export function FilesLine({ files, issued, waitsForPhotos }: Props): ReactElement {
  const { status } = files;
  const standing = issued ? (issued.handedToMailAt === null ? 'Issued' : HANDED) : 'Draft';
  if (waitsForPhotos || status.state !== 'working') {
    const size = !waitsForPhotos && status.state === 'ready' && sizeText(status.bytes);
    const cancelled = !waitsForPhotos && status.state === 'stopped';
    return (
      <AppText variant="label" color={colors.ink} style={styles.fill}>
        {joinParts([standing, size, cancelled && 'building cancelled'])}
      </AppText>
    );
  }
  return <Progress activity="Building" fraction={status.fraction} onCancel={files.cancel} />;
}

const styles = StyleSheet.create({ fill: { flex: 1, paddingLeft: space.xs } });
