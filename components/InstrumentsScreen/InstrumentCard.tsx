import { memo, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SyncIcon } from '@/components/Sync/RecordMarks';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { IconButton } from '@/components/ui/IconButton';
import { Row } from '@/components/ui/Row';
import { space } from '@/components/ui/theme';
import { showError } from '@/components/ui/toast';
import { Touchable } from '@/components/ui/Touchable';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { KIND_LABELS } from '@/instruments/kinds';
import type { LiveChannel, LiveInstrument } from '@/types/live';
import { joinParts } from '@/utils/text';
import { DemoValueSheet } from './DemoValueSheet';
import { InstrumentMenu } from './InstrumentMenu';
import { StatusBadges } from './StatusBadges';

// In characters. A longer reading gets a smaller font, or it would squeeze the name on a small phone.
const LONGEST_LARGE_READING = 9;

type Props = { instrument: LiveInstrument; radioOn: boolean };

export const InstrumentCard = memo(function InstrumentCard({ instrument, radioOn }: Props): ReactElement {
  const { hub } = useServices();
  const format = useFormat();
  const [settingValue, setSettingValue] = useState(false);
  const { id, name, kind, serial, state, demo, notice, actions = [] } = instrument;
  const idle = state === 'disconnected';
  const connected = state === 'connected';
  const channels = idle ? [] : instrument.channels;
  const only = channels.length === 1 ? channels[0] : undefined;
  const reading = only && format.text(only.quantity, only.value);

  // Not awaited, so that a second tap can call off a slow attempt.
  const toggle = (): void => void (idle ? hub.connect(id) : hub.disconnect(id)).catch(showError);

  return (
    <Card role="group" aria-label={name} style={styles.card}>
      <Touchable accessibilityHint={idle ? 'Connects it' : 'Disconnects it'} onPress={toggle}>
        <Row>
          <View style={styles.fill}>
            <AppText variant="strong">{name}</AppText>
            <AppText variant="caption">{joinParts([KIND_LABELS[kind], `SN ${serial}`])}</AppText>
            {(idle || !demo) && <AppText variant="caption">{idle ? 'Tap to connect' : 'Tap to disconnect'}</AppText>}
          </View>
          {reading && (
            <AppText variant={reading.length > LONGEST_LARGE_READING ? 'heading' : 'value'}>{reading}</AppText>
          )}
        </Row>
      </Touchable>
      {channels.length > 1 && <ChannelValues channels={channels} />}
      {!!notice && <AppText tone="warning">{notice}</AppText>}
      <Row style={styles.foot}>
        <View style={styles.fill}>
          <StatusBadges instrument={instrument} radioOn={radioOn} />
        </View>
        {instrument.known && !demo && <SyncIcon entity="instrument" id={id} />}
        {!demo &&
          connected &&
          actions.map((action) => <Button key={action} label={action} onPress={() => hub.perform(id, action)} />)}
        {demo && connected && (
          <>
            <IconButton flat icon="pencil-outline" label="Set value" onPress={() => setSettingValue(true)} />
            <IconButton flat icon="power" label="Switch off" onPress={() => hub.kill(id)} />
          </>
        )}
        {demo && state === 'lost' && <Button label="Switch on" onPress={() => hub.revive(id)} />}
        <InstrumentMenu instrument={instrument} />
      </Row>
      {settingValue && <DemoValueSheet instrument={instrument} onClose={() => setSettingValue(false)} />}
    </Card>
  );
});

/** A grid of readings: three across, or two when there are at most four, which leaves the labels more room. */
function ChannelValues({ channels }: { channels: LiveChannel[] }): ReactElement {
  const format = useFormat();
  const cell = channels.length > 4 ? styles.third : styles.half;
  return (
    <View style={styles.grid}>
      {channels.map(({ key, label, quantity, value }) => (
        <View key={key} style={[styles.cell, cell]}>
          <AppText variant="caption">{label}</AppText>
          <AppText variant="strong">{format.text(quantity, value)}</AppText>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { gap: space.xs, paddingBottom: space.sm },
  fill: { flex: 1 },
  foot: { gap: 0, marginRight: -space.md },
  grid: { flexDirection: 'row', flexWrap: 'wrap', rowGap: space.xs },
  cell: { justifyContent: 'space-between', paddingRight: space.xs },
  half: { width: '50%' },
  third: { width: '33.3%' },
});
