import { useMemo, useState } from 'react';
import { showError } from '@/components/ui/toast';
import { useFormat } from '@/hooks/useFormat';
import { readTypedValues, type FieldErrors } from '@/measurements/setup/readParams';
import { AIR, HUMIDITY, markerRoles } from '@/measurements/types/thermography/channels';
import { defaultPair, MAX_SPOTS } from '@/measurements/types/thermography/markers';
import type { MarkerPair } from '@/measurements/types/thermography/params';
import type { ThermalView } from '@/measurements/types/thermography/savedFrame';
import type { PaletteName, Pixel } from '@/types/thermal';
import { UserError } from '@/utils/errors';

export interface ThermalControls {
  view: ThermalView;
  mould: boolean;
  airTexts: Partial<Record<string, string>>;
  /** Null unless the mould mode is on and the air temperature or humidity is missing or invalid. */
  airErrors: FieldErrors | null;
  setPalette(palette: PaletteName): void;
  setMould(on: boolean): void;
  setAirText(key: string, text: string): void;
  setPair(pair: MarkerPair): void;
  addSpot(spot: Pixel): void;
  removeLastSpot(): void;
}

export function useThermalView(): ThermalControls {
  const { units } = useFormat();
  const [palette, setPalette] = useState<PaletteName>('iron');
  const [spots, setSpots] = useState<Pixel[]>([]);
  const [pair, setPair] = useState<MarkerPair | null>(null);
  const [mould, setMould] = useState(false);
  const [airTexts, setAirTexts] = useState<ThermalControls['airTexts']>({});
  const air = useMemo(
    () => (mould ? readTypedValues([AIR, HUMIDITY], airTexts, units) : null),
    [mould, airTexts, units],
  );
  const pairStands = pair?.every((key) => markerRoles(spots.length).some((role) => role.key === key));
  const between = pair && pairStands ? pair : defaultPair(spots.length);

  return {
    view: { palette, spots, between, air: air && !air.errors ? air.values : null },
    mould,
    airTexts,
    airErrors: air?.errors ?? null,
    setPalette,
    setMould,
    setAirText: (key, text) => setAirTexts((texts) => ({ ...texts, [key]: text })),
    setPair,
    addSpot(spot) {
      if (spots.length < MAX_SPOTS) setSpots([...spots, spot]);
      else showError(new UserError(`An image takes ${MAX_SPOTS} spots. Remove one first.`));
    },
    removeLastSpot: () => setSpots(spots.slice(0, -1)),
  };
}
