// The only file that knows react-native-draggable-flatlist. It is loaded just after the launch.

import { useCallback, useRef, useState } from "react";
import { Platform, StyleSheet, View } from "react-native";
import DraggableFlatList from "react-native-draggable-flatlist";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { ReduceMotion } from "react-native-reanimated";

import { scrollStyles } from "../page/Screen.js";
import { SCREENS_MOUNTED, useRowPlace } from "./useRowPlace.js";

// Settles at once, so that Done straight after a drop still sees the move.
const SETTLE = {
  damping: 40,
  mass: 0.1,
  stiffness: 1000,
  overshootClamping: true,
  // On phones a row keeps its last offset other than zero, so it must not jump to zero.
  reduceMotion: ReduceMotion.Never,
};

export default function DragList({ people, renderRow, onMove, topRowRef }) {
  const { listProps, onLayoutOf } = useRowPlace(topRowRef);
  const scroll = useRef({ height: Infinity, offset: 0, liftedAt: null });
  // A lifted row keeps its old place in the list, and would vanish once that left the window.
  const [screensAway, setScreensAway] = useState(0);

  // The library keeps calling the first handler that it was given, so this one reads only refs.
  function handleScroll(offset) {
    scroll.current.offset = offset;
    const { height, liftedAt } = scroll.current;
    if (liftedAt !== null) setScreensAway(Math.floor(Math.abs(offset - liftedAt) / height));
  }

  function handleDragEnd({ from, to }) {
    scroll.current.liftedAt = null;
    setScreensAway(0);
    onMove(from, to);
  }

  const renderItem = useCallback(
    ({ item, drag, isActive }) => (
      <View onLayout={onLayoutOf(item.id)}>{renderRow(item, drag, isActive)}</View>
    ),
    [onLayoutOf, renderRow],
  );

  return (
    <GestureHandlerRootView style={styles.fill}>
      <DraggableFlatList
        {...listProps}
        data={people}
        renderItem={renderItem}
        windowSize={SCREENS_MOUNTED + 2 * screensAway}
        onContainerLayout={({ layout }) => (scroll.current.height = layout.height)}
        onScrollOffsetChange={handleScroll}
        onDragBegin={() => (scroll.current.liftedAt = scroll.current.offset)}
        onDragEnd={handleDragEnd}
        animationConfig={SETTLE}
        autoscrollThreshold={60}
        style={styles.scroller}
        containerStyle={styles.fill}
        contentContainerStyle={scrollStyles.content}
      />
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  // The library needs each row's place in the whole list, but react-native-web subtracts the
  // scroll position of every offset parent. Unpositioned and untransformed, this is not one.
  // A browser's own corrections of the scroll position would stall the scrolling of a drag.
  scroller: Platform.select({
    web: { position: "static", transform: "none", overflowAnchor: "none" },
    default: {},
  }),
});
