import { Image } from 'expo-image';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { Box, Column, IconButton, space, type ScrollHandle } from '@/ui';

const MOST_ZOOM = 8;

function Scan({ uri, number }: { uri: string; number: number }): ReactElement {
  const [aspectRatio, setAspectRatio] = useState(3 / 4);
  return (
    <Image
      source={{ uri }}
      accessibilityLabel={`Scanned page ${number}`}
      onLoad={({ source }) => setAspectRatio(source.width / source.height)}
      style={{ width: '100%', aspectRatio }}
    />
  );
}

interface AxisProps {
  zoom: number;
  horizontal?: boolean;
  children: ReactNode;
}

/** Scrolls one way, and keeps its place when the zoom changes. */
function Axis({ zoom, horizontal, children }: AxisProps): ReactElement {
  const scroller = useRef<ScrollHandle>(null);
  const view = useRef({ zoom, offset: 0, length: 0 });
  const [axis, side] = horizontal ? (['x', 'width'] as const) : (['y', 'height'] as const);

  function keepPlace(): void {
    const { offset, length, zoom: before } = view.current;
    if (zoom === before) return;
    view.current.zoom = zoom;
    // Across the page it is the left edge that stays, because amounts stand there.
    const anchor = horizontal ? 0 : length / 2;
    const place = ((offset + anchor) * zoom) / before;
    scroller.current?.scrollTo({ [axis]: Math.max(0, place - anchor), animated: false });
  }

  return (
    <ScrollView
      ref={(handle) => void (scroller.current = handle)}
      horizontal={horizontal}
      tabIndex={0}
      scrollEventThrottle={16}
      onLayout={({ nativeEvent }) => (view.current.length = nativeEvent.layout[side])}
      onScroll={({ nativeEvent }) => {
        // Content that shrinks scrolls by itself, before its new size is reported.
        if (zoom === view.current.zoom) view.current.offset = nativeEvent.contentOffset[axis];
      }}
      onContentSizeChange={keepPlace}
    >
      {children}
    </ScrollView>
  );
}

/** The pictures that a draft was read from, to check it against. */
export function ScanPanel({ scans }: { scans: string[] }): ReactElement {
  const [width, setWidth] = useState(0);
  const [zoom, setZoom] = useState(1);
  return (
    <Box
      role="region"
      aria-label="Scanned pages"
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
      style={styles.panel}
    >
      <Axis zoom={zoom}>
        <Axis zoom={zoom} horizontal>
          <Column gap="xs" style={{ width: width * zoom }}>
            {scans.map((uri, index) => (
              <Scan key={uri} uri={uri} number={index + 1} />
            ))}
          </Column>
        </Axis>
      </Axis>
      <Column gap="sm" style={styles.zoom}>
        <IconButton
          icon={ZoomIn}
          kind="secondary"
          label="Zoom in"
          disabled={zoom === MOST_ZOOM}
          onPress={() => setZoom(zoom * 2)}
        />
        <IconButton
          icon={ZoomOut}
          kind="secondary"
          label="Zoom out"
          disabled={zoom === 1}
          onPress={() => setZoom(zoom / 2)}
        />
      </Column>
    </Box>
  );
}

const styles = StyleSheet.create({
  panel: { flex: 1 },
  zoom: { position: 'absolute', right: space.sm, bottom: space.sm },
});
