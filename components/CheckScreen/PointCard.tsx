import type { ReactElement } from 'react';
import { ParamFields } from '@/components/Measurement/ParamFields';
import { PlacePicker } from '@/components/Place/PlacePicker';
import { AppText } from '@/components/ui/AppText';
import { Badge } from '@/components/ui/Badge';
import { Card } from '@/components/ui/Card';
import { Row } from '@/components/ui/Row';
import { useFormat } from '@/hooks/useFormat';
import type { ParamsForm } from '@/hooks/useParamsForm';
import type { PlaceIds } from '@/measurements/setup/lastUsed';
import type { CheckStart } from '@/measurements/types/checks/start';
import type { Quantity } from '@/types/quantity';

type Props = { start: CheckStart; quantity: Quantity; limits: ParamsForm; onChange: (place: PlaceIds) => void };

export function PointCard({ start: { place, params }, quantity, limits, onChange }: Props): ReactElement {
  const range = useFormat().range(quantity, params.limitLow, params.limitHigh);
  return (
    <Card>
      <PlacePicker {...place} onChange={onChange} />
      {place.pointId !== null && (
        <>
          <Row>
            {params.control && <Badge label={params.control} tone="neutral" />}
            <AppText variant="strong">{range ? `Limits: ${range}` : 'No limits yet. Give one or both.'}</AppText>
          </Row>
          {params.standingComment !== '' && <AppText>{params.standingComment}</AppText>}
          {!range && <ParamFields form={limits} />}
        </>
      )}
    </Card>
  );
}
