import type { ReactElement, Ref } from 'react';
import { FlatList, ScrollView, type ScrollViewProps, type ViewProps } from 'react-native';

import { Box } from '../elements';
import type { LongListProps } from './LongList.types';

// Under another screen a browser gives every size and offset as 0. These keep that from the list,
// which would lose its place.

function whileShown(onLayout: ViewProps['onLayout']): ViewProps['onLayout'] {
  return (event) => event.nativeEvent.layout.width > 0 && onLayout?.(event);
}

function Line({ onLayout, children }: Pick<ViewProps, 'onLayout' | 'children'>): ReactElement {
  return <Box onLayout={whileShown(onLayout)}>{children}</Box>;
}

function scroller(props: ScrollViewProps): ReactElement<ScrollViewProps> {
  return (
    <ScrollView
      {...props}
      onLayout={whileShown(props.onLayout)}
      onContentSizeChange={(width, height) =>
        width > 0 && props.onContentSizeChange?.(width, height)
      }
      onScroll={(event) => event.nativeEvent.layoutMeasurement.width > 0 && props.onScroll?.(event)}
    />
  );
}

/**
 * Not a FlashList. In a browser that leaves its recycled cells out of order for Tab and for screen
 * readers, and under another screen it finds them 0 px high and draws hundreds more.
 */
export function LongList<Item extends { id: string }>(props: LongListProps<Item>): ReactElement {
  const { ref, numColumns = 1, renderItem, ...rest } = props;
  const cell = { width: `${100 / numColumns}%` } as const;
  return (
    <FlatList
      {...rest}
      // A FlatList cannot change its number of columns.
      key={numColumns}
      ref={ref as Ref<FlatList<Item>>}
      numColumns={numColumns}
      // Keyed by place, so that a search refills the cells instead of making new ones.
      keyExtractor={(_item, index) => String(index)}
      renderItem={(info) => <Box style={cell}>{renderItem(info)}</Box>}
      CellRendererComponent={Line}
      renderScrollComponent={scroller}
      initialNumToRender={3}
      windowSize={4}
      updateCellsBatchingPeriod={16}
      onEndReachedThreshold={2}
      keyboardShouldPersistTaps="handled"
    />
  );
}
