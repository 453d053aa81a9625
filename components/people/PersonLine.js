import { StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import { longestWordIn } from "../../domain/names.js";
import { selectIsMuted } from "../../store/selectors.js";
import { sizes, space } from "../../theme/index.js";
import AppText from "../ui/AppText.js";
import Icon from "../ui/Icon.js";
import { useTextRoom } from "../ui/useIsCramped.js";
import Avatar from "./Avatar.js";

const BESIDE_TEXT = 2 * (space.gutter + space.snug) + sizes.avatar + space.snug;
// At the normal text size. A short name may be all broad letters, as Mohammed is.
const wordWidth = (letters) => Math.max(Math.min(letters, 8) * 12, letters * 9.5);
// The line below the name has words of about this length.
const FEWEST_LETTERS = 6;

/** Avatar and name, with `children` below the name. `taken` is the width of whatever else is in the row. */
export default function PersonLine({ person, taken = 0, children }) {
  const isMuted = useSelector((state) => selectIsMuted(state, person));
  const needed = wordWidth(Math.max(FEWEST_LETTERS, longestWordIn(person.name)));
  const isStacked = useTextRoom(BESIDE_TEXT + taken) < needed;
  return (
    <View style={[styles.line, isStacked && styles.stacked]}>
      <Avatar person={person} />
      <View style={styles.texts}>
        <View style={styles.name}>
          <AppText variant="label">{person.name}</AppText>
          {isMuted && (
            <View testID="muted">
              <Icon name="notifications-off-outline" size={18} tone="quiet" />
            </View>
          )}
        </View>
        {children}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexGrow: 1, flexShrink: 1, flexDirection: "row", alignItems: "center", gap: space.snug },
  stacked: { flexDirection: "column", alignItems: "stretch", gap: space.hair },
  texts: { flexGrow: 1, flexShrink: 1 },
  name: { flexDirection: "row", flexWrap: "wrap", alignItems: "center", columnGap: space.tight },
});
