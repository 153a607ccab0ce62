import { useCameraPermissions } from 'expo-camera';
import { useEffect, type ReactElement } from 'react';
import { AppState, Linking } from 'react-native';
import { Busy } from '@/components/ui/Busy';
import { EmptyState } from '@/components/ui/EmptyState';
import { Screen } from '@/components/ui/Screen';
import { Viewfinder } from './Viewfinder';

/** The camera opens inside the app: leaving for the system's camera would put a run to sleep. */
export function CameraScreen({ measurementId }: { measurementId: string }): ReactElement {
  const [permission, askAgain, readPermission] = useCameraPermissions({ request: true });

  // The user may come back from the phone's settings with the camera allowed.
  useEffect(() => {
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active') void readPermission();
    });
    return () => subscription.remove();
  }, [readPermission]);

  if (permission?.granted) return <Viewfinder measurementId={measurementId} />;
  return (
    <Screen title="Camera">
      {!permission && <Busy />}
      {permission?.canAskAgain === true && (
        <EmptyState
          text="Taking a photo needs the camera. Allow it, or go back and choose a photo from the library."
          action={{ label: 'Allow the camera', onPress: () => askAgain() }}
        />
      )}
      {permission?.canAskAgain === false && (
        <EmptyState
          text="The app is not allowed to use the camera. Allow it in the phone's settings, or go back and choose a photo from the library."
          action={{ label: 'Open settings', onPress: () => Linking.openSettings() }}
        />
      )}
    </Screen>
  );
}
