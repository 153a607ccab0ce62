import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Button } from '@/components/ui/Button';
import { Icon } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import { colors } from '@/components/ui/theme';
import { useFormat } from '@/hooks/useFormat';
import { useConnectedInstruments } from '@/hooks/useLive';
import { useSettings } from '@/hooks/useSettings';
import { countOf, joinParts } from '@/utils/text';

const SHOWN = 3;

export function InstrumentsBar(): ReactElement {
  const connected = useConnectedInstruments();
  const [settings, update] = useSettings();
  const format = useFormat();
  const link = { right: <Icon name="chevron-right" />, onPress: () => router.navigate('/instruments') };

  if (connected.length === 0) {
    return (
      <>
        <ListCard icon="bluetooth" title="Add an instrument" subtitle="Or type the readings in." {...link} />
        {!settings.demoInstruments && (
          <Button icon="flask-outline" label="Try demo probes" onPress={() => update({ demoInstruments: true })} />
        )}
      </>
    );
  }

  const lines = connected
    .slice(0, SHOWN)
    .map(({ name, channels: [first] }) => joinParts([name, first && format.text(first.quantity, first.value)]));
  return (
    <ListCard
      icon="bluetooth-connect"
      iconColor={colors.greenText}
      title={`${countOf(connected.length, 'instrument')} connected`}
      subtitle={joinParts([...lines, connected.length > SHOWN && `and ${connected.length - SHOWN} more`], '\n')}
      {...link}
    />
  );
}
