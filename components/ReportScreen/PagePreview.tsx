import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/ui/IconButton';
import { colors, radius, shadow, space } from '@/components/ui/theme';
import type { Paper } from '@/types/report';
import HtmlFrame from './HtmlFrame';

const PIXELS_PER_POINT = 96 / 72;
// Zoomed out, the view is this many pages wide, which shrinks a page enough for the top of the next to show.
const OVERVIEW_WIDTH = 1.2;

export type ZoomProps = { zoomed: boolean; onZoom: (zoomed: boolean) => void };

export function PagePreview({ html, paper, zoomed, onZoom }: { html: string; paper: Paper } & ZoomProps): ReactElement {
  const [width, setWidth] = useState(0);
  const pageWidth = Math.ceil(paper.width * PIXELS_PER_POINT * (zoomed ? 1 : OVERVIEW_WIDTH));
  return (
    <View style={styles.frame} onLayout={(event) => setWidth(event.nativeEvent.layout.width)}>
      <HtmlFrame
        html={html}
        pageWidth={pageWidth}
        scale={zoomed || width === 0 ? 1 : width / pageWidth}
        ground={colors.line}
        dom={{ scrollEnabled: true, nestedScrollEnabled: true }}
      />
      <View style={styles.zoom}>
        <IconButton
          icon={zoomed ? 'magnify-minus-outline' : 'magnify-plus-outline'}
          label={zoomed ? 'Zoom out' : 'Zoom in'}
          onPress={() => onZoom(!zoomed)}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { ...shadow.card, flex: 1, overflow: 'hidden', borderRadius: radius.sm, backgroundColor: colors.white },
  zoom: { position: 'absolute', right: space.sm, bottom: space.sm },
});
