import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { shortAgeParts } from "../../i18n/phrases.js";
import AppText from "../ui/AppText.js";

/** The first unit that is not zero stands out, and no number is parted from its unit. */
export default function ShortAge({ age, variants = ["years", "secondary"], style }) {
  const { t } = useTranslation();
  const lead = age.years > 0 ? 0 : age.months > 0 ? 1 : 2;
  return (
    <View style={[styles.age, style]}>
      {shortAgeParts(t, age).map((part, index) => (
        <AppText
          key={index}
          variant={variants[index === lead ? 0 : 1]}
          tone={index === lead ? "ink" : "quiet"}
        >
          {part}
        </AppText>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  age: {
    maxWidth: "100%",
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    columnGap: 3,
  },
});
