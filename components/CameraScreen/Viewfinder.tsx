import { CameraView } from 'expo-camera';
import { router } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { Screen } from '@/components/ui/Screen';
import { colors, radius } from '@/components/ui/theme';
import { showDone } from '@/components/ui/toast';
import { useAddPhotos } from '@/hooks/useAddPhotos';
import { UserError } from '@/utils/errors';

function rejectNotTaken(cause: unknown): never {
  throw new UserError('The camera took no photo. Check that the phone has free storage, and try again.', { cause });
}

export function Viewfinder({ measurementId }: { measurementId: string }): ReactElement {
  const addPhotos = useAddPhotos(measurementId);
  const camera = useRef<CameraView>(null);
  const [state, setState] = useState<'starting' | 'ready' | 'failed'>('starting');
  const [torch, setTorch] = useState(false);
  const [capturing, setCapturing] = useState(false);
  // Leaving during a capture would lose the picture, so the first Back is ignored. A second works, in case of a hang.
  usePreventRemove(capturing, () => setCapturing(false));

  async function take(): Promise<void> {
    setCapturing(true);
    const picture = await camera.current
      ?.takePictureAsync()
      .catch(rejectNotTaken)
      .finally(() => setCapturing(false));
    // With a full disk, iOS answers with a picture that has no file.
    if (!picture?.uri) rejectNotTaken(picture);
    await addPhotos([picture.uri]);
    showDone('1 photo added');
    // The user may have gone back while the photo was being saved.
    if (camera.current) router.back();
  }

  return (
    <Screen
      title="Camera"
      scroll={false}
      headerActions={
        <IconButton
          icon={torch ? 'flashlight-off' : 'flashlight'}
          label={torch ? 'Turn the light off' : 'Turn the light on'}
          onPress={() => setTorch(!torch)}
        />
      }
      footer={<Button primary icon="camera" label="Take photo" disabled={state !== 'ready'} onPress={take} />}
    >
      {state === 'failed' && (
        <Banner
          tone="bad"
          text="The camera did not start. Go back and try again, or choose a photo from the library."
        />
      )}
      <View style={styles.frame}>
        <CameraView
          ref={camera}
          // On Android the shutter animation stays over the whole app if the camera closes during it.
          animateShutter={false}
          enableTorch={torch}
          responsiveOrientationWhenOrientationLocked
          // iOS calls this after a failed start too.
          onCameraReady={() => setState((before) => (before === 'failed' ? before : 'ready'))}
          onMountError={() => setState('failed')}
          style={styles.preview}
        />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1, overflow: 'hidden', borderRadius: radius.card, backgroundColor: colors.ink },
  preview: { flex: 1 },
});
