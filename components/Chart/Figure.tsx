import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Card } from '@/components/ui/Card';
import type { Description } from '@/measurements/description';
import { DrawingView } from './DrawingView';
import { useWidth } from './useWidth';

export function Figure({ description }: { description: Pick<Description, 'figure'> }): ReactElement | null {
  const [width, onLayout] = useWidth();
  if (!description.figure) return null;
  return (
    <Card>
      <View onLayout={onLayout}>
        <DrawingView drawing={description.figure(width)} />
      </View>
    </Card>
  );
}
