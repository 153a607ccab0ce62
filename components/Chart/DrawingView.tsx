import { memo, useState, type ReactElement } from 'react';
import { Platform, View, type LayoutChangeEvent } from 'react-native';
import Svg, { Circle, Path, Rect, Text } from 'react-native-svg';
import { FONT_SIZE, RUN_WIDTH, type Drawing, type Shape } from '@/charts/drawing';
import { Card } from '@/components/ui/Card';
import type { Description } from '@/measurements/description';

const FONT = Platform.select({ web: 'system-ui, Roboto, sans-serif' });

const WIDTH_BEFORE_LAYOUT = 320;

function draw(shape: Shape, key: number): ReactElement {
  switch (shape.kind) {
    case 'path':
      return (
        <Path
          key={key}
          d={shape.d}
          fill="none"
          stroke={shape.stroke}
          strokeWidth={shape.width}
          strokeDasharray={shape.dash}
          strokeLinecap="round"
          strokeLinejoin="round"
        />
      );
    case 'runs': {
      const { d, colour, scale } = shape;
      return <Path key={key} d={d} fill="none" stroke={colour} strokeWidth={RUN_WIDTH} transform={[{ scale }]} />;
    }
    case 'rect': {
      const { x, y, width, height, fill, opacity } = shape;
      return <Rect key={key} x={x} y={y} width={width} height={height} fill={fill} fillOpacity={opacity} />;
    }
    case 'dot':
      return <Circle key={key} cx={shape.x} cy={shape.y} r={shape.radius} fill={shape.fill} stroke={shape.stroke} />;
    case 'text':
      return (
        <Text
          key={key}
          x={shape.x}
          y={shape.y}
          fill={shape.fill}
          textAnchor={shape.anchor}
          fontSize={FONT_SIZE}
          fontFamily={FONT}
        >
          {shape.text}
        </Text>
      );
  }
}

export const DrawingView = memo(function DrawingView({ drawing }: { drawing: Drawing }): ReactElement {
  return (
    <View accessible role="img" aria-label={drawing.label}>
      <Svg width={drawing.width} height={drawing.height}>
        {drawing.shapes.map(draw)}
      </Svg>
    </View>
  );
});

/** Measures the view that is given `onLayout`. A hidden screen reports 0, so the last width is kept. */
export function useWidth(): [width: number, onLayout: (event: LayoutChangeEvent) => void] {
  const [width, setWidth] = useState(WIDTH_BEFORE_LAYOUT);
  return [width, ({ nativeEvent }) => setWidth(nativeEvent.layout.width || width)];
}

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
