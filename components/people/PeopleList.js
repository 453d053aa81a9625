import { useCallback, useImperativeHandle } from "react";
import { FlatList, StyleSheet, View } from "react-native";

import { space } from "../../theme/index.js";
import { RoomForFloating, scrollStyles } from "../page/Screen.js";
import { HEADER } from "./rowHeights.js";
import { useRowPlace } from "./useRowPlace.js";

/** `ref` has `scrollToRow(index, viewPosition)` and `scrollToTop()`. */
export default function PeopleList({ ref, people, header, empty, topRowRef, renderRow }) {
  const { listProps, onLayoutOf, ...scrolling } = useRowPlace(topRowRef);
  useImperativeHandle(ref, () => scrolling);

  const renderItem = useCallback(
    ({ item }) => (
      <View style={styles.row} onLayout={onLayoutOf(item.id)}>
        {renderRow(item)}
      </View>
    ),
    [onLayoutOf, renderRow],
  );

  return (
    <FlatList
      {...listProps}
      data={people}
      renderItem={renderItem}
      ListHeaderComponent={
        <View style={styles.header} onLayout={onLayoutOf(HEADER)}>
          {header}
        </View>
      }
      ListFooterComponent={RoomForFloating}
      ListEmptyComponent={empty}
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
});
