import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { useDispatch } from "react-redux";

import { hintsChanged } from "../../store/slices/hintsSlice.js";
import { palette, space } from "../../theme/index.js";
import AppText from "../ui/AppText.js";
import Card from "../ui/Card.js";
import PlainButton from "../ui/PlainButton.js";

/** Compact, because the list matters more. `dismissal` is the hint that hides it for good. */
export default function Suggestion({ title, actions, dismissal }) {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const dismiss = {
    label: t("action.dismiss"),
    tone: "ink",
    fill: "soft",
    onPress: () => dispatch(hintsChanged({ [dismissal]: true })),
  };
  return (
    <Card role="status" style={styles.row}>
      <AppText variant="compact" style={styles.title}>
        {title}
      </AppText>
      {[...actions, dismiss].map((action) => (
        <PlainButton key={action.label} variant="small" style={styles.action} {...action} />
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    gap: space.hair,
    padding: space.tight,
    backgroundColor: palette.soft,
  },
  title: { width: "100%", paddingHorizontal: space.tight },
  action: { flexGrow: 1, flexBasis: "45%", paddingHorizontal: space.hair },
});
