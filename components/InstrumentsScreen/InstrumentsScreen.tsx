import { router } from 'expo-router';
import { useEffect, useState, type ReactElement } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { EmptyState } from '@/components/ui/EmptyState';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { colors } from '@/components/ui/theme';
import { Toggle } from '@/components/ui/Toggle';
import { useScreenFocus } from '@/components/ui/useScreenFocus';
import { useConnectedInstruments, useLive } from '@/hooks/useLive';
import { useServices } from '@/hooks/useServices';
import { useSettings } from '@/hooks/useSettings';
import { matchableProbes } from '@/measurements/types/deltaT/matching';
import type { LiveInstrument } from '@/types/live';
import { InstrumentCard } from './InstrumentCard';
import { ProblemBanners } from './ProblemBanners';

/** Scans while the screen is in front. Returns a function that starts the scan afresh. */
function useScan(): () => void {
  const { hub } = useServices();
  const focused = useScreenFocus();
  const [restarts, setRestarts] = useState(0);
  useEffect(() => (focused ? hub.scan() : undefined), [hub, focused, restarts]);
  return () => setRestarts((last) => last + 1);
}

export function InstrumentsScreen(): ReactElement {
  const snapshot = useLive((state) => state.instruments);
  const connected = useConnectedInstruments();
  const [settings, update] = useSettings();
  const searchAgain = useScan();
  const { radio, instruments, scanProblem } = snapshot;
  const searching = radio === 'on' && !scanProblem;
  const card = (instrument: LiveInstrument): ReactElement => (
    <InstrumentCard key={instrument.id} instrument={instrument} radioOn={radio === 'on'} />
  );

  return (
    <Screen title="Instruments" subtitle={connected.length > 0 ? `${connected.length} connected` : 'None connected'}>
      <ProblemBanners snapshot={snapshot} onSearchAgain={searchAgain} />
      {instruments.filter(({ demo }) => !demo).map(card)}
      {matchableProbes(connected).length > 1 && (
        <Button label="Match probes" icon="scale-balance" onPress={() => router.push('/match')} />
      )}
      {searching && (
        <Row style={styles.searching}>
          <ActivityIndicator aria-hidden color={colors.coral} />
          <AppText color={colors.icon}>Searching for instruments</AppText>
        </Row>
      )}
      {instruments.length === 0 && (
        <EmptyState
          text={
            searching
              ? 'No instruments yet. Switch yours on, and close any other app that uses it.'
              : 'No instruments yet. You can type your readings, or try the demo instruments.'
          }
        />
      )}
      <Card>
        <Toggle
          label="Demo instruments"
          hint="Simulated instruments for trying the app. Their readings are marked in every report."
          value={settings.demoInstruments}
          onChange={(demoInstruments) => update({ demoInstruments })}
        />
      </Card>
      {instruments.filter(({ demo }) => demo).map(card)}
    </Screen>
  );
}

const styles = StyleSheet.create({
  searching: { justifyContent: 'center' },
});
