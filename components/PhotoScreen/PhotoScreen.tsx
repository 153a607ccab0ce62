import { ImageZoom } from '@likashefqet/react-native-image-zoom';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { Busy } from '@/components/ui/Busy';
import { Card } from '@/components/ui/Card';
import { QueryView } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { colors, radius } from '@/components/ui/theme';
import { getPlacedPhoto } from '@/db/photos';
import { useFileUri } from '@/hooks/useFileUri';
import { useStored } from '@/hooks/useStored';
import type { Photo } from '@/types/entities';
import { PhotoActions } from './PhotoActions';

export function PhotoScreen({ id }: { id: string }): ReactElement {
  const query = useStored(['photo', id], ({ db }) => getPlacedPhoto(db, id));
  const shown = query.data;
  return (
    <Screen
      title={shown ? `Photo ${shown.number} of ${shown.count}` : 'Photo'}
      subtitle={shown ? 'Pinch or double-tap to zoom' : undefined}
      scroll={false}
      footer={shown && <PhotoActions photo={shown} />}
    >
      <QueryView query={query} missing="This photo has been deleted.">
        {(photo) => (
          <>
            <ZoomablePhoto photo={photo} />
            {!!photo.caption && (
              <Card>
                <AppText numberOfLines={5}>{photo.caption}</AppText>
              </Card>
            )}
          </>
        )}
      </QueryView>
    </Screen>
  );
}

function ZoomablePhoto({ photo }: { photo: Photo }): ReactElement {
  const uri = useFileUri(photo.path);
  if (uri === undefined) return <Busy />;
  if (uri === null)
    return <Banner tone="bad" text="This photo's file is missing. Delete the photo and add it again." />;
  return (
    <View style={styles.frame}>
      <ImageZoom uri={uri} accessible aria-label={photo.caption || 'Photo'} isDoubleTapEnabled maxScale={6} />
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1, overflow: 'hidden', borderRadius: radius.card, backgroundColor: colors.ink },
});
