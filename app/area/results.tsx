import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { ResultsScreen } from '@/components/ResultsScreen/ResultsScreen';
import { AREAS } from '@/measurements/setup/areas';

export default function AreaResultsRoute(): ReactElement {
  const { area } = useLocalSearchParams<{ area?: string }>();
  return <ResultsScreen area={AREAS.find(({ id }) => id === area)} />;
}
