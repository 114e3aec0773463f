import { type ReactNode, startTransition, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { PageScroll, ROOM_BELOW } from './page';

// Room for the first swipe to go on into.
const STAND_IN_HEIGHT = 400;

interface Props {
  children: ReactNode;
  /** Most visits never reach it, so it is drawn once it is in view or the user is on the way. */
  lowerPart: ReactNode;
  onScrolledTo(offset: number): void;
}

export function LongPageScroll({ children, lowerPart, onScrolledTo }: Props) {
  const [showsAll, setShowsAll] = useState(false);
  const edges = useRef({ viewEnd: 0, upperEnd: Infinity });
  function showAll() {
    if (!showsAll) startTransition(() => setShowsAll(true));
  }
  function onMeasured(edge: Partial<typeof edges.current>) {
    edges.current = { ...edges.current, ...edge };
    if (edges.current.upperEnd < edges.current.viewEnd) showAll();
  }
  return (
    <PageScroll
      onLayout={({ nativeEvent }) => onMeasured({ viewEnd: nativeEvent.layout.height })}
      onContentSizeChange={(_, height) =>
        onMeasured({ upperEnd: height - STAND_IN_HEIGHT - ROOM_BELOW })
      }
      // A keyboard moves from button to button, and need not scroll on the way.
      onFocus={showAll}
      scrollEventThrottle={50}
      onScroll={({ nativeEvent }) => {
        showAll();
        onScrolledTo(nativeEvent.contentOffset.y);
      }}
    >
      {children}
      {showsAll ? lowerPart : <View style={styles.standIn} />}
    </PageScroll>
  );
}

const styles = StyleSheet.create({ standIn: { height: STAND_IN_HEIGHT } });
