import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { CheckScreen } from '@/components/CheckScreen/CheckScreen';
import { SetupScreen } from '@/components/SetupScreen/SetupScreen';
import { checkDefinitionOf } from '@/measurements/types/checks/definition';
import type { MeasurementType } from '@/types/entities';

export default function SetupRoute(): ReactElement {
  const { type, siteId, pointId } = useLocalSearchParams<{
    type: MeasurementType;
    siteId?: string;
    pointId?: string;
  }>();
  const place = { siteId: siteId || null, pointId: pointId || null };
  const check = checkDefinitionOf(type);
  return check ? (
    <CheckScreen definition={check} initialPlace={place} />
  ) : (
    <SetupScreen type={type} initialPlace={place} />
  );
}
