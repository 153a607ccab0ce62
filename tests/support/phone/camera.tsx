import { createPermissionHook } from 'expo';
import { useEffect, useImperativeHandle, useRef } from 'react';
import { Platform, View } from 'react-native';
import { putInCache } from './fileSystem';

/** `allows` is the user's answer to the system's next question, and `sees` is what the camera points at. */
const newCamera = () => ({
  allows: true,
  granted: false,
  refusals: 0,
  starts: true,
  sees: null as Uint8Array | null,
  shutter: Promise.resolve(),
});

export const camera = newCamera();

export function resetCamera() {
  Object.assign(camera, newCamera());
}

async function getMethod() {
  const { granted, refusals } = camera;
  const status = granted ? 'granted' : refusals > 0 ? 'denied' : 'undetermined';
  // iOS asks once; Android stops asking after the second refusal.
  return { granted, status, canAskAgain: granted || refusals < (Platform.OS === 'ios' ? 1 : 2), expires: 'never' };
}

async function requestMethod() {
  const { granted, canAskAgain } = await getMethod();
  if (!granted && canAskAgain) {
    if (camera.allows) camera.granted = true;
    else camera.refusals++;
  }
  return getMethod();
}

export const useCameraPermissions = createPermissionHook({ getMethod, requestMethod });

export function CameraView({ ref, onCameraReady, onMountError }) {
  const open = useRef(true);
  useImperativeHandle(ref, () => ({
    async takePictureAsync() {
      await camera.shutter;
      if (!open.current) throw new Error('Camera unmounted during taking photo process');
      if (!camera.granted) throw new Error('Missing camera permission');
      if (!camera.sees) throw new Error('Image could not be captured');
      return { uri: putInCache(camera.sees), format: 'jpg' };
    },
  }));
  useEffect(() => () => void (open.current = false), []);
  useEffect(() => {
    if (!camera.starts) onMountError?.();
    // iOS reports ready even after a mount error.
    onCameraReady?.();
  }, [onCameraReady, onMountError]);
  return <View />;
}
