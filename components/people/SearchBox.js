import { useEffect, useRef } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import { selectSearchText } from "../../store/selectors.js";
import { searchChanged, toastRaised } from "../../store/slices/sessionSlice.js";
import { corner, palette, sizes, space } from "../../theme/index.js";
import Icon from "../ui/Icon.js";
import TextBox from "../ui/TextBox.js";
import Touchable from "../ui/Touchable.js";

// Twice the longest name.
const LONGEST_SEARCH = 120;

export default function SearchBox() {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const input = useRef(null);
  const searchText = useSelector(selectSearchText);
  const isEmpty = searchText === "";

  useEffect(() => {
    if (isEmpty) input.current.clear();
  }, [isEmpty]);

  // A new box starts empty, so no filter may outlive this one.
  useEffect(() => () => void dispatch(searchChanged("")), [dispatch]);

  return (
    <View style={styles.search}>
      <TextBox
        ref={input}
        testID="people-search"
        label={t("list.search")}
        placeholder={t("list.searchShort")}
        autoCorrect={false}
        autoCapitalize="none"
        enterKeyHint="search"
        onChangeText={(text) => dispatch(searchChanged(text))}
        variant="headerInput"
        held={searchText}
        ceiling={LONGEST_SEARCH}
        onRefused={() => dispatch(toastRaised({ key: "error.textTooLong", isError: true }))}
        style={[styles.input, !isEmpty && styles.filled]}
      />
      <View style={styles.lens}>
        <Icon name="search-outline" size={20} tone="quiet" />
      </View>
      {!isEmpty && (
        <Touchable
          aria-label={t("list.clearSearch")}
          onPress={() => dispatch(searchChanged(""))}
          style={styles.clear}
        >
          <Icon name="close-circle" tone="quiet" />
        </Touchable>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  search: { flex: 1, justifyContent: "center" },
  input: {
    minHeight: sizes.target,
    paddingLeft: 38,
    paddingRight: space.tight,
    borderColor: palette.line,
    borderRadius: corner.round,
  },
  filled: { paddingRight: sizes.target },
  lens: { position: "absolute", left: space.snug, pointerEvents: "none" },
  clear: { position: "absolute", right: 0, alignItems: "center", justifyContent: "center" },
});
