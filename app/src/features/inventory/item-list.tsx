import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactElement, useLayoutEffect, useRef, useState } from 'react';
import { type NativeScrollEvent, type NativeSyntheticEvent, StyleSheet, View } from 'react-native';
import { GestureDetector, useLongPressGesture } from 'react-native-gesture-handler';

import { useTextScale } from '../../device/text-size';
import { UseSheet } from '../item/use-sheet';
import { type Drawing, DrawingContext, ListCell } from './list-cell';
import { placeAt, positionsOf, rowAt } from './list-positions';
import type { ListControls } from './use-paged-list';
import { useRowActions } from './use-row-actions';

const LARGEST_TEXT_BESIDE_BUTTON = 1.35;

// A tap draws only what is in view. Rows beyond it are drawn ahead once the list scrolls.
const DRAW_AHEAD = { resting: 0, scrolled: 250 };
// Cells kept for reuse are drawn again with every change, though they are out of view.
const SPARE_CELLS = 2;
// By default FlashList fills the screen two rows at a time, with a layout pass for each.
const FIRST_SCREENFUL = { initialDrawBatchSize: 12 };
const KEEP_OFFSET = { disabled: true };

type Scroller = FlashListRef<number>;

/** The positions in view and a few either side, each with its place in the scrolled content. */
function layoutsAround(scroller: Scroller | null) {
  if (!scroller) return [];
  const { startIndex, endIndex } = scroller.computeVisibleIndices();
  const layouts = [];
  for (let position = Math.max(startIndex - 8, 0); position <= endIndex + 8; position++) {
    const layout = scroller.getLayout(position);
    if (layout) layouts.push({ position, y: layout.y, height: layout.height });
  }
  return layouts;
}

const renderCell = ({ item }: { item: number }) => <ListCell position={item} />;

interface Props extends Pick<Drawing, 'list' | 'onDiscardAll' | 'onToggleUsedUp'> {
  controls: ListControls;
  header?: ReactElement;
  empty?: ReactElement;
}

export function ItemList({ list, controls, header, empty, onDiscardAll, onToggleUsedUp }: Props) {
  const scroller = useRef<Scroller>(null);
  useScrollToTop(scroller);
  // Until the first scroll, FlashList's own offset is out by the height of the header.
  const scrolledBy = useRef(0);
  const stacked = useTextScale() > LARGEST_TEXT_BESIDE_BUTTON;
  const [stuckAt, setStuckAt] = useState<number>();
  const [usingId, setUsingId] = useState<string>();

  const actions = useRowActions(() => {
    const layouts = layoutsAround(scroller.current);
    controls.holdStill(new Map(layouts.map(({ position, height }) => [position, height])));
  }, setUsingId);

  useLayoutEffect(() => {
    if (scrolledBy.current !== 0) scroller.current?.scrollToOffset({ offset: 0, animated: false });
  }, [list.listKey]);

  function onScroll({ nativeEvent }: NativeSyntheticEvent<NativeScrollEvent>) {
    scrolledBy.current = nativeEvent.contentOffset.y;
    const { current: view } = scroller;
    const sections = controls.current()?.sections;
    if (!view || !sections) return;
    controls.letGo();
    const { startIndex, endIndex } = view.computeVisibleIndices();
    const [first, last] = [startIndex, endIndex].map(position => placeAt(sections, position));
    if (startIndex >= 0 && first && last) controls.showRows(first.rowIndex, last.rowIndex);
    const isPastTop = scrolledBy.current > view.getFirstItemOffset();
    setStuckAt(isPastTop ? first?.headingPosition : undefined);
  }

  // One gesture serves every row.
  const longPress = useLongPressGesture({
    onActivate(touch) {
      const [view, shown] = [scroller.current, controls.current()];
      if (!view || !shown) return;
      const offset = touch.y + scrolledBy.current - view.getFirstItemOffset();
      const under = layoutsAround(view).find(({ y, height }) => offset >= y && offset < y + height);
      const place = under && placeAt(shown.sections, under.position);
      const item = place && rowAt(shown, place);
      if (item && item.total > 0) actions.offerToUseOne(item);
    },
  });

  // FlashList measures its cells again when it gets a new array, which a held list does not need.
  const laidOutAs = list.heldAs?.list ?? list;
  const positions = positionsOf(laidOutAs);

  return (
    <DrawingContext value={{ list, actions, stacked, onDiscardAll, onToggleUsedUp }}>
      <GestureDetector gesture={longPress} touchAction="pan-y">
        <View collapsable={false} style={styles.frame}>
          <FlashList
            testID="item-list"
            ref={scroller}
            data={positions}
            renderItem={renderCell}
            onScroll={onScroll}
            onScrollBeginDrag={controls.letGo}
            ListHeaderComponent={header}
            ListEmptyComponent={empty}
            contentContainerStyle={styles.content}
            maintainVisibleContentPosition={KEEP_OFFSET}
            drawDistance={stuckAt === undefined ? DRAW_AHEAD.resting : DRAW_AHEAD.scrolled}
            maxItemsInRecyclePool={SPARE_CELLS}
            overrideProps={FIRST_SCREENFUL}
            keyboardShouldPersistTaps="handled"
            automaticallyAdjustKeyboardInsets
            keyboardDismissMode="on-drag"
          />
          {stuckAt !== undefined && <ListCell stuck position={stuckAt} />}
        </View>
      </GestureDetector>
      {usingId !== undefined && <UseSheet itemId={usingId} onClose={() => setUsingId(undefined)} />}
    </DrawingContext>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1 },
  // The last row can scroll clear of a confirmation.
  content: { paddingBottom: 88 },
});
