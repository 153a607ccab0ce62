import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { QuantityField } from '@/components/Measurement/QuantityField';
import { AppText } from '@/components/ui/AppText';
import { Card } from '@/components/ui/Card';
import { Row } from '@/components/ui/Row';
import { Segmented } from '@/components/ui/Segmented';
import { Select } from '@/components/ui/Select';
import { Toggle } from '@/components/ui/Toggle';
import { AIR, HUMIDITY, markerRoles } from '@/measurements/types/thermography/channels';
import type { PaletteName } from '@/types/thermal';
import type { ThermalControls } from './useThermalView';

const PALETTE_OPTIONS: { value: PaletteName; label: string }[] = [
  { value: 'iron', label: 'Iron' },
  { value: 'rainbow', label: 'Rainbow' },
  { value: 'grey', label: 'Grey' },
];

export function ViewControls({ controls }: { controls: ThermalControls }): ReactElement {
  const { view, mould, airTexts, airErrors } = controls;
  const [first, second] = view.between;
  const markers = markerRoles(view.spots.length).map(({ key, label }) => ({ value: key, label }));
  // Picking the other side's marker swaps the two.
  const pickFirst = (key: string): void => controls.setPair([key, key === second ? first : second]);
  const pickSecond = (key: string): void => controls.setPair([key === first ? second : first, key]);
  return (
    <Card>
      <Toggle label="Mould mode" hint="Colours surfaces by their humidity" value={mould} onChange={controls.setMould} />
      {!mould && (
        <Segmented label="Palette" options={PALETTE_OPTIONS} value={view.palette} onChange={controls.setPalette} />
      )}
      {mould &&
        [AIR, HUMIDITY].map((role) => (
          <QuantityField
            key={role.key}
            rule={role}
            label={role.label}
            value={airTexts[role.key] ?? ''}
            error={airTexts[role.key] ? airErrors?.[role.key] : undefined}
            onChangeText={(text) => controls.setAirText(role.key, text)}
          />
        ))}
      {airErrors && <AppText variant="caption">The mould colours show once both values are given.</AppText>}
      <Row>
        <View style={styles.half}>
          <Select label="ΔT of" options={markers} value={first} onChange={pickFirst} />
        </View>
        <View style={styles.half}>
          <Select label="Against" options={markers} value={second} onChange={pickSecond} />
        </View>
      </Row>
    </Card>
  );
}

const styles = StyleSheet.create({ half: { flex: 1 } });
