import { useIsFocused } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import { undo } from "../../store/peopleActions.js";
import { toastExpired } from "../../store/slices/sessionSlice.js";
import { palette, shadow, sizes, space, typeScale } from "../../theme/index.js";
import { useTextScale } from "../../theme/textScale";
import AppText from "../ui/AppText.js";
import { cardStyles } from "../ui/Card.js";
import Icon from "../ui/Icon.js";
import PlainButton from "../ui/PlainButton.js";
import Touchable from "../ui/Touchable.js";

// Room for a long surname. With less, Undo goes below.
const MESSAGE_WIDTH = 180;

/** Each screen has one at its foot, and the one in front shows the toast. */
export default function Toast() {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const isFocused = useIsFocused();
  const toast = useSelector((state) => isFocused && state.session.toast);
  const textScale = Math.min(useTextScale(), typeScale.compact[3]);

  return (
    <View role="status" style={styles.passive}>
      {toast && (
        // A tap clears it. It is no button to a screen reader, which has already read it out.
        <Touchable
          role="none"
          accessible={false}
          tabIndex={-1}
          onPress={() => dispatch(toastExpired())}
          style={[cardStyles.card, styles.toast]}
        >
          <View style={[styles.message, { flexBasis: MESSAGE_WIDTH * textScale }]}>
            <Icon
              name={toast.isError ? "alert-circle" : "checkmark-circle"}
              tone={toast.isError ? "danger" : "success"}
              size={26}
            />
            <AppText variant="compact">{t(toast.key, toast.values)}</AppText>
          </View>
          {toast.undo && (
            <PlainButton
              label={t("action.undo")}
              variant="compact"
              onPress={() => dispatch(undo(toast.undo))}
            />
          )}
        </Touchable>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  passive: { pointerEvents: "box-none" },
  toast: {
    minHeight: sizes.button,
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "flex-end",
    alignItems: "center",
    gap: space.tight,
    paddingVertical: space.tight,
    paddingHorizontal: space.snug,
    borderWidth: 1,
    borderColor: palette.fieldBorder,
    backgroundColor: palette.soft,
    boxShadow: shadow.raised,
  },
  message: {
    flexGrow: 1,
    flexShrink: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: space.tight,
  },
});
