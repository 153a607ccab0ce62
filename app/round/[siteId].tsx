import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { RoundScreen } from '@/components/RoundScreen/RoundScreen';

export default function RoundRoute(): ReactElement {
  const { siteId, round } = useLocalSearchParams<{ siteId: string; round?: string }>();
  return <RoundScreen key={`${siteId} ${round}`} siteId={siteId} roundId={round} />;
}
