import { StyleSheet } from "react-native";

import { corner, palette, space } from "../../theme/index.js";
import AppText from "../ui/AppText.js";

const SOON_DAYS = 14;

export default function CountdownPill({ daysLeft, text }) {
  const tone = daysLeft === 0 ? "warmInk" : daysLeft <= SOON_DAYS ? "accent" : "quiet";
  return (
    <AppText variant="caption" tone={tone} style={[styles.pill, daysLeft === 0 && styles.today]}>
      {text}
    </AppText>
  );
}

const styles = StyleSheet.create({
  pill: {
    overflow: "hidden",
    paddingHorizontal: space.tight,
    paddingVertical: 2,
    borderRadius: corner.medium,
    backgroundColor: palette.tint,
  },
  today: { backgroundColor: palette.card },
});
