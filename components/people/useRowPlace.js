import { createRef, useCallback, useEffect, useState } from "react";

import { useTextScale } from "../../theme/textScale";
import { createRowHeights } from "./rowHeights.js";

export const SCREENS_MOUNTED = 4;
const USUAL_ROW_HEIGHT = 85;
// The rows that mount around one that was jumped to can shift it, so it is held in place this long.
const HOLD_MS = 2000;

function createRowPlace(usualHeight) {
  const ref = createRef();
  let held, frame;

  function scrollToHeld() {
    const rows = ref.current?.props.data.length;
    if (!held || !rows) return;
    const index = Math.min(held.index, rows - 1);
    ref.current.scrollToIndex({ index, viewPosition: held.viewPosition, animated: false });
  }

  function release() {
    held = undefined;
  }

  function handleShift() {
    if (!held || performance.now() > held.until) return;
    cancelAnimationFrame(frame);
    frame = requestAnimationFrame(scrollToHeld);
  }

  const { onLayoutOf, getItemLayout } = createRowHeights(usualHeight, handleShift);
  return {
    onLayoutOf,
    scrollToRow(index, viewPosition) {
      held = { index, viewPosition, until: performance.now() + HOLD_MS };
      handleShift();
    },
    scrollToTop() {
      release();
      ref.current.scrollToOffset({ offset: 0, animated: false });
    },
    listProps: {
      ref,
      initialNumToRender: 9,
      maxToRenderPerBatch: 5,
      windowSize: SCREENS_MOUNTED,
      keyExtractor: (person) => person.id,
      getItemLayout,
      // A sliver of the row above does not make it the top one.
      viewabilityConfig: { itemVisiblePercentThreshold: 20 },
      onContentSizeChange: handleShift,
      onTouchStart: release,
      onWheel: release,
    },
  };
}

/**
 * Lets a FlatList of people jump to any row. `listProps` go on the list, and `onLayoutOf(id)` on each
 * row. Given `topRowRef`, it opens at that row, and keeps the ref up to date for the next list.
 */
export function useRowPlace(topRowRef) {
  const textScale = useTextScale();
  const [place] = useState(() => createRowPlace(USUAL_ROW_HEIGHT * textScale));
  useEffect(() => {
    if (topRowRef?.current > 0) place.scrollToRow(topRowRef.current, 0);
  }, [place, topRowRef]);

  const onViewableItemsChanged = useCallback(
    ({ viewableItems: [top] }) => {
      if (topRowRef) topRowRef.current = top?.index ?? 0;
    },
    [topRowRef],
  );
  return { ...place, listProps: { ...place.listProps, onViewableItemsChanged } };
}
