import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { RadiatorsScreen } from '@/components/RoundScreen/RadiatorsScreen';

export default function RadiatorsRoute(): ReactElement {
  const { siteId } = useLocalSearchParams<{ siteId: string }>();
  return <RadiatorsScreen siteId={siteId} />;
}
