import { useMemo, type ReactElement } from 'react';
import { View } from 'react-native';
import { layoutTimeChart } from '@/charts/timeChart';
import { Card } from '@/components/ui/Card';
import { useFormat } from '@/hooks/useFormat';
import { definitionOf } from '@/measurements/registry';
import type { Measurement } from '@/types/entities';
import type { Overview } from '@/types/overview';
import { ChartCursor } from './ChartCursor';
import { DrawingView, useWidth } from './DrawingView';

const HEIGHT = 280;
const PANEL_HEIGHT = 120;

type Props = { measurement: Measurement; result: unknown; overview: Overview };

export function TimeChart({ measurement, result, overview }: Props): ReactElement | null {
  const format = useFormat();
  const [width, onLayout] = useWidth();
  const chart = useMemo(() => {
    const spec = definitionOf(measurement.type).chart(result, measurement.params);
    const height = Math.max(HEIGHT, PANEL_HEIGHT * spec.panels.length);
    return spec.panels.length > 0 ? layoutTimeChart({ ...measurement, spec, overview, format, width, height }) : null;
    // `result` changes every second, but `overview` only when the chart would visibly move.
    // eslint-disable-next-line react-hooks/exhaustive-deps -- `result` is left out to save redraws
  }, [measurement, overview, format, width]);

  if (!chart) return null;
  return (
    <Card>
      <View onLayout={onLayout}>
        <ChartCursor chart={chart} measurement={measurement} overview={overview}>
          <DrawingView drawing={chart} />
        </ChartCursor>
      </View>
    </Card>
  );
}
