import { useEffect, useMemo, useState, type ReactElement, type RefObject } from 'react';
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { DrawingView, useWidth } from '@/components/Chart/DrawingView';
import { Busy } from '@/components/ui/Busy';
import { useFormat } from '@/hooks/useFormat';
import { createColouring, spanFor } from '@/measurements/types/thermography/colouring';
import { markersOf, pixelAt } from '@/measurements/types/thermography/markers';
import { drawPicture } from '@/measurements/types/thermography/picture';
import type { ThermalView } from '@/measurements/types/thermography/savedFrame';
import { drawScale } from '@/measurements/types/thermography/scale';
import type { Pixel, ThermalImage } from '@/types/thermal';
import { useThermalImage } from './useThermalImage';

type Props = {
  imagerId: string;
  view: ThermalView;
  /** Set to the image on screen, so that the parent can save it. Null while there is none. */
  shownRef: RefObject<ThermalImage | null>;
  onSpot: (spot: Pixel) => void;
};

/** Only this part of the screen is drawn again for each frame. */
export function LivePicture({ imagerId, view, shownRef, onSpot }: Props): ReactElement {
  const [width, onLayout] = useWidth();
  const image = useThermalImage(imagerId);
  useEffect(() => {
    shownRef.current = image;
    return () => {
      shownRef.current = null;
    };
  }, [image, shownRef]);
  return <View onLayout={onLayout}>{image ? <Picture {...{ image, view, width, onSpot }} /> : <Busy />}</View>;
}

type PictureProps = Pick<Props, 'view' | 'onSpot'> & { image: ThermalImage; width: number };

function Picture({ image, view: { palette, spots, air }, width, onSpot }: PictureProps): ReactElement {
  const format = useFormat();
  const markers = markersOf(image, spots);
  const [spanInUse, setSpanInUse] = useState(() => spanFor(markers));
  const span = spanFor(markers, spanInUse);
  if (span !== spanInUse) setSpanInUse(span);
  const colouring = useMemo(() => createColouring(span, palette, air), [span, palette, air]);
  const scale = useMemo(() => drawScale(colouring, width, format), [colouring, width, format]);
  const tap = Gesture.Tap()
    .runOnJS(true)
    .onEnd((point) => onSpot(pixelAt(image, point, width)));
  return (
    <>
      <GestureDetector gesture={tap} touchAction="pan-y">
        <View collapsable={false}>
          <DrawingView drawing={drawPicture(image, markers, colouring, width, format)} />
        </View>
      </GestureDetector>
      <DrawingView drawing={scale} />
    </>
  );
}
