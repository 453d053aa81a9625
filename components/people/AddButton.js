import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";

import { palette, shadow } from "../../theme/index.js";
import IconButton from "../ui/IconButton.js";

const SIZE = 62;

export default function AddButton({ onPress }) {
  const { t } = useTranslation();
  return (
    <IconButton
      icon="add"
      size={32}
      tone="onAccent"
      label={t("action.add")}
      onPress={onPress}
      style={styles.add}
    />
  );
}

const styles = StyleSheet.create({
  add: {
    alignSelf: "flex-end",
    width: SIZE,
    height: SIZE,
    backgroundColor: palette.accent,
    boxShadow: shadow.accent,
  },
});
