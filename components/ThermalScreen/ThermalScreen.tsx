import { router } from 'expo-router';
import { useRef, useState, type ReactElement } from 'react';
import { shallowEqual } from 'react-redux';
import { PlacePicker } from '@/components/Place/PlacePicker';
import { ActionBar } from '@/components/ui/ActionBar';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { EmptyState } from '@/components/ui/EmptyState';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { useServices } from '@/hooks/useServices';
import { useSettings } from '@/hooks/useSettings';
import type { PlaceIds } from '@/measurements/setup/lastUsed';
import { saveFrame, type Imager } from '@/measurements/types/thermography/savedFrame';
import { useAppSelector, type RootState } from '@/redux/store';
import type { ThermalImage } from '@/types/thermal';
import { UserError } from '@/utils/errors';
import { LivePicture } from './LivePicture';
import { LiveValues } from './LiveValues';
import { useThermalView } from './useThermalView';
import { ViewControls } from './ViewControls';

/** Selects the imager without its readings, so that a new reading does not re-render the screen. */
function connectedImager({ instruments }: RootState): Imager | null {
  const found = instruments.instruments.find(({ kind, state }) => kind === 'thermalImager' && state === 'connected');
  return found ? { id: found.id, name: found.name, serial: found.serial, demo: found.demo } : null;
}

export function ThermalScreen(): ReactElement {
  const services = useServices();
  const imager = useAppSelector(connectedImager, shallowEqual);
  const measuredBy = useAppSelector((state) => state.settings.engineer);
  const controls = useThermalView();
  const [place, setPlace] = useState<PlaceIds>({ siteId: null, pointId: null });
  const shownRef = useRef<ThermalImage | null>(null);
  const { view } = controls;

  async function save(): Promise<void> {
    const image = shownRef.current;
    if (!imager || !image) throw new UserError('There is no frame yet.');
    if (controls.airErrors) throw new UserError('Give the air temperature and humidity, or turn the mould mode off.');
    router.push(`/measurement/${await saveFrame(services, { imager, image, view }, { ...place, measuredBy })}`);
  }

  if (!imager) {
    return (
      <Screen title="Thermal image">
        <NoImager />
      </Screen>
    );
  }
  return (
    <Screen
      title="Thermal image"
      subtitle={imager.demo ? 'Demo data: frames come from the demo imager' : imager.name}
      footer={
        <ActionBar>
          <Button label="Remove spot" disabled={view.spots.length === 0} onPress={controls.removeLastSpot} />
          <Button primary grow label="Save frame" onPress={save} />
        </ActionBar>
      }
    >
      <Card>
        <LivePicture imagerId={imager.id} view={view} shownRef={shownRef} onSpot={controls.addSpot} />
        <AppText variant="caption">Tap the image to place a spot.</AppText>
      </Card>
      <LiveValues imagerId={imager.id} view={view} />
      <ViewControls controls={controls} />
      <SectionTitle>Place (can be given afterwards)</SectionTitle>
      <Card>
        <PlacePicker {...place} onChange={setPlace} />
      </Card>
    </Screen>
  );
}

function NoImager(): ReactElement {
  const [{ demoInstruments }, update] = useSettings();
  return demoInstruments ? (
    <EmptyState
      text="The demo thermal imager is not connected."
      action={{ label: 'Open Instruments', onPress: () => router.navigate('/instruments') }}
    />
  ) : (
    <EmptyState
      text="No thermal imager has a public live protocol, so frames come from the demo imager."
      action={{ label: 'Turn on demo instruments', onPress: () => update({ demoInstruments: true }) }}
    />
  );
}
