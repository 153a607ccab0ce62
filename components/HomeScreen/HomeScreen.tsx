import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { RecentMeasurements } from '@/components/Measurement/RecentMeasurements';
import { RunningCards } from '@/components/Measurement/RunningCards';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { Screen } from '@/components/ui/Screen';
import { AreaTiles } from './AreaTiles';
import { InstrumentsBar } from './InstrumentsBar';

export function HomeScreen(): ReactElement {
  return (
    <Screen
      title="Home"
      footer={
        <ActionBar>
          <Button primary icon="plus" label="Delta T" onPress={() => router.push('/setup/deltaT')} />
        </ActionBar>
      }
    >
      <InstrumentsBar />
      <RunningCards />
      <AreaTiles />
      <RecentMeasurements filter={{}} all="/results" />
    </Screen>
  );
}
