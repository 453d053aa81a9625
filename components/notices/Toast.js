import { useIsFocused } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import { undo } from "../../store/peopleActions.js";
import { palette, shadow, sizes, space } from "../../theme/index.js";
import AppText from "../ui/AppText.js";
import Card from "../ui/Card.js";
import Icon from "../ui/Icon.js";
import PlainButton from "../ui/PlainButton.js";

/** Each screen has one at its foot, and the one in front shows the toast. */
export default function Toast() {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const isFocused = useIsFocused();
  const toast = useSelector((state) => isFocused && state.session.toast);

  return (
    <View role="status" style={styles.passive}>
      {toast && (
        <Card style={[styles.toast, !toast.undo && styles.inert]}>
          <Icon
            name={toast.isError ? "alert-circle" : "checkmark-circle"}
            tone={toast.isError ? "danger" : "success"}
            size={26}
          />
          <AppText variant="compact" style={styles.text}>
            {t(toast.key, toast.values)}
          </AppText>
          {toast.undo && (
            <PlainButton
              label={t("action.undo")}
              variant="compact"
              onPress={() => dispatch(undo(toast.undo))}
            />
          )}
        </Card>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  passive: { pointerEvents: "box-none" },
  inert: { pointerEvents: "none" },
  toast: {
    minHeight: sizes.button,
    flexDirection: "row",
    alignItems: "center",
    gap: space.tight,
    paddingVertical: space.tight,
    paddingHorizontal: space.snug,
    borderWidth: 1,
    borderColor: palette.fieldBorder,
    backgroundColor: palette.soft,
    boxShadow: shadow.raised,
  },
  text: { flex: 1 },
});
