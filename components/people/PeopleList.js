import { useCallback, useImperativeHandle, useState } from "react";
import { FlatList, StyleSheet, View } from "react-native";

import { space } from "../../theme/index.js";
import { RoomForFloating, scrollStyles } from "../page/Screen.js";
import { useListPlace, WINDOWING } from "./useListPlace.js";

/** `ref` has `reveal(index)` and `scrollToTop()`. `place` is for useListPlace. */
export default function PeopleList({ ref, people, header, empty, place, renderRow }) {
  const [headerHeight, setHeaderHeight] = useState(0);
  const { isShown, measureRow, trackScroll, reveal, scrollToTop, listProps } = useListPlace({
    people,
    headerHeight,
    ...place,
  });
  useImperativeHandle(ref, () => ({ reveal, scrollToTop }));

  const renderItem = useCallback(
    ({ item }) => (
      <View
        style={styles.row}
        onLayout={({ nativeEvent }) => measureRow(item.id, nativeEvent.layout.height)}
      >
        {renderRow(item)}
      </View>
    ),
    [measureRow, renderRow],
  );

  return (
    <FlatList
      {...WINDOWING}
      {...listProps}
      data={people}
      renderItem={renderItem}
      ListHeaderComponent={
        <View
          onLayout={({ nativeEvent }) => setHeaderHeight(nativeEvent.layout.height)}
          style={styles.header}
        >
          {header}
        </View>
      }
      ListFooterComponent={RoomForFloating}
      ListEmptyComponent={empty}
      onScroll={({ nativeEvent }) => trackScroll(nativeEvent.contentOffset.y)}
      scrollEventThrottle={16}
      style={!isShown && styles.hidden}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[scrollStyles.content, styles.list]}
    />
  );
}

const styles = StyleSheet.create({
  list: { paddingTop: 0 },
  header: { gap: space.tight },
  // Not the list's `gap`, which a row's measured height would leave out.
  row: { paddingTop: space.tight },
  hidden: { opacity: 0 },
});
