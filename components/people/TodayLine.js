import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import { selectListNotice } from "../../store/listNotice.js";
import { selectCelebrated, selectSortedPeople, selectSortMode } from "../../store/selectors.js";
import { space } from "../../theme/index.js";
import AppText from "../ui/AppText.js";
import Card, { cardStyles } from "../ui/Card.js";

/** Whether the first thing on the list is the row of the only person to celebrate. */
function isSaidByFirstRow(state) {
  const [first, second] = selectCelebrated(state);
  return (
    selectSortMode(state) === "birthday" &&
    !second &&
    first === selectSortedPeople(state)[0] &&
    !selectListNotice(state)
  );
}

export default function TodayLine() {
  const { t } = useTranslation();
  const people = useSelector(selectCelebrated);
  if (useSelector(isSaidByFirstRow) || people.length === 0) return null;
  return (
    <Card style={[cardStyles.warm, styles.line]}>
      <AppText variant="today">
        {t("list.today", { names: people.map(({ name }) => name).join(t("list.comma")) })}
      </AppText>
    </Card>
  );
}

const styles = StyleSheet.create({ line: { paddingVertical: space.tight } });
