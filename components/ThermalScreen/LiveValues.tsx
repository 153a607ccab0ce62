import type { ReactElement } from 'react';
import { Findings } from '@/components/Measurement/Findings';
import { Card } from '@/components/ui/Card';
import { Row } from '@/components/ui/Row';
import { ValueTile } from '@/components/ui/ValueTile';
import { useFormat } from '@/hooks/useFormat';
import { computeThermography } from '@/measurements/types/thermography/assess';
import { describeThermography } from '@/measurements/types/thermography/describe';
import { markersOf, markerValues } from '@/measurements/types/thermography/markers';
import { paramsOf, type ThermalView } from '@/measurements/types/thermography/savedFrame';
import { useThermalImage } from './useThermalImage';

/** Large digits that changed with every frame could not be read. */
const EVERY_NTH_FRAME = 4;

/** The values computed from the markers. The markers' own temperatures are drawn in the picture. */
export function LiveValues({ imagerId, view }: { imagerId: string; view: ThermalView }): ReactElement | null {
  const format = useFormat();
  const image = useThermalImage(imagerId, EVERY_NTH_FRAME);
  if (!image) return null;
  const params = paramsOf(view);
  const read = { ...markerValues(markersOf(image, view.spots)), ...view.air };
  const { values, statuses } = describeThermography({ ...read, ...computeThermography(read, params) }, params, format);
  return (
    <>
      <Row wrap>
        {values
          .filter(({ key }) => !(key in read))
          .map(({ key, ...value }) => (
            <ValueTile key={key} {...value} />
          ))}
      </Row>
      {statuses.length > 0 && (
        <Card>
          <Findings findings={statuses} />
        </Card>
      )}
    </>
  );
}
