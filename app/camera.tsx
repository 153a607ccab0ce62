import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { CameraScreen } from '@/components/CameraScreen/CameraScreen';

export default function CameraRoute(): ReactElement {
  const { measurementId } = useLocalSearchParams<{ measurementId: string }>();
  return <CameraScreen measurementId={measurementId} />;
}
