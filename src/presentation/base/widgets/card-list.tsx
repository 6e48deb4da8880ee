import { useScrollToTop } from '@react-navigation/native';
import { Activity, memo, type ReactElement, useCallback, useRef } from 'react';
import {
  FlatList,
  type FlatListProps,
  type ListRenderItemInfo,
  StyleSheet,
  useWindowDimensions,
  View,
} from 'react-native';
import { useListPaused } from '../hooks/use-list-paused';
import { usePicturePauses } from '../hooks/use-picture-pauses';
import { space } from '../theme/tokens';

const HALF_GAP = space.md / 2;
/** About what a screen's header, filters and tabs take from its list. */
const FRAME_HEIGHT = 160;

interface CellProps {
  item: object;
  card(item: never): ReactElement;
  columns: number;
}

/** Not deferred: the list's own updates restart background renders, which leaves rows blank throughout a flick. */
const Cell = memo(function Cell({ item, card, columns }: CellProps): ReactElement {
  return <View style={[styles.cell, { width: `${100 / columns}%` }]}>{card(item as never)}</View>;
});

export interface CardListProps<Item> extends Omit<FlatListProps<Item>, 'renderItem'> {
  /** Keep its identity between renders, or every card is drawn again. */
  card(item: Item): ReactElement;
  /** A usual card's height. */
  rowHeight: number;
}

/** A list or grid of cards, with the page's gutters and gaps. */
export function CardList<Item extends object>({
  card,
  rowHeight,
  numColumns = 1,
  ...list
}: CardListProps<Item>): ReactElement {
  const rowsInSight = Math.max(1, Math.ceil((useWindowDimensions().height - FRAME_HEIGHT) / (rowHeight + space.md)));
  const renderItem = useCallback(
    ({ item }: ListRenderItemInfo<Item>) => <Cell item={item} card={card} columns={numColumns} />,
    [card, numColumns],
  );
  const onScroll = usePicturePauses();
  const view = useRef<FlatList<Item>>(null);
  useScrollToTop(view);
  return (
    <Activity mode={useListPaused(view) ? 'hidden' : 'visible'}>
      <FlatList
        key={numColumns}
        ref={view}
        numColumns={numColumns}
        renderItem={renderItem}
        initialNumToRender={rowsInSight}
        maxToRenderPerBatch={2}
        windowSize={4}
        onScroll={onScroll}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
        {...list}
      />
    </Activity>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: space.gutter - HALF_GAP, paddingBottom: space.gutter },
  cell: { padding: HALF_GAP },
});
