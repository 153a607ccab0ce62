import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { PhotoScreen } from '@/components/PhotoScreen/PhotoScreen';

export default function PhotoRoute(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  return <PhotoScreen id={id} />;
}
