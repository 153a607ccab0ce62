import { useState, type ReactElement } from 'react';
import { Image, StyleSheet } from 'react-native';
import { ActionBar } from '@/components/ui/ActionBar';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { CardList } from '@/components/ui/CardList';
import { Icon } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import { Screen } from '@/components/ui/Screen';
import { colors, radius } from '@/components/ui/theme';
import { useFileUri } from '@/hooks/useFileUri';
import { MAX_PDF_PHOTOS, needsPhotoChoice, photosOf, type ReportContent } from '@/reports/model';
import { UserError } from '@/utils/errors';
import { joinParts } from '@/utils/text';

type Props = { content: ReportContent; onDone: (leftOutIds: string[]) => void; onCancel: () => void };

function Picture({ path }: { path: string }): ReactElement {
  const uri = useFileUri(path);
  if (uri === null) return <Icon name="image-off-outline" size={32} />;
  return <Image aria-hidden source={{ uri }} resizeMethod="resize" style={styles.picture} />;
}

export function PhotoChooser({ content, onDone, onCancel }: Props): ReactElement {
  const photos = content.sections.flatMap((section) =>
    section.photos.map((photo) => ({ ...photo, place: section.point || section.typeTitle })),
  );
  const [ids, setIds] = useState(() => {
    const inPdf = photos.filter((photo) => photo.inPdf);
    return (inPdf.length > 0 ? inPdf : photos).slice(0, MAX_PDF_PHOTOS).map(({ id }) => id);
  });

  function toggle(id: string): void {
    if (ids.includes(id)) return setIds(ids.filter((other) => other !== id));
    if (ids.length >= MAX_PDF_PHOTOS) throw new UserError(`A PDF holds ${MAX_PDF_PHOTOS} photos. Untick one first.`);
    setIds([...ids, id]);
  }

  return (
    <Screen
      title="Choose photos"
      subtitle={`${ids.length} of ${photos.length} in the PDF`}
      scroll={false}
      footer={
        <ActionBar>
          <Button label="Cancel" onPress={onCancel} />
          <Button
            primary
            grow
            label="Use these photos"
            onPress={() => onDone(photos.map(({ id }) => id).filter((id) => !ids.includes(id)))}
          />
        </ActionBar>
      }
    >
      <AppText variant="label">{`A PDF holds up to ${MAX_PDF_PHOTOS} photos. The CSV comes with all of them.`}</AppText>
      <CardList
        data={photos}
        extraData={ids}
        renderItem={({ item }) => (
          <ListCard
            icon={ids.includes(item.id) ? 'checkbox-marked' : 'checkbox-blank-outline'}
            title={joinParts([`Photo ${item.number}`, item.caption], ': ')}
            subtitle={joinParts([item.place, item.time])}
            right={<Picture path={item.path} />}
            selected={ids.includes(item.id)}
            onPress={() => toggle(item.id)}
          />
        )}
      />
    </Screen>
  );
}

/** Shown when there are more photos than a PDF holds. */
export function PhotosCard({ report, onPress }: { report: ReportContent; onPress: () => void }): ReactElement | null {
  const photos = photosOf(report);
  const open = needsPhotoChoice(report);
  const chosen = photos.filter(({ inPdf }) => inPdf).length;
  if (!open && chosen === photos.length) return null;
  return (
    <ListCard
      icon={open ? 'alert' : 'image-multiple'}
      iconColor={open ? colors.amberText : undefined}
      title={open ? 'Choose the photos for the PDF' : `${chosen} of ${photos.length} photos in the PDF`}
      subtitle={open ? `It holds ${MAX_PDF_PHOTOS} of these ${photos.length}` : 'The CSV comes with all of them'}
      right={<Icon name="chevron-right" />}
      onPress={onPress}
    />
  );
}

const styles = StyleSheet.create({
  picture: { width: 96, height: 72, borderRadius: radius.sm },
});
