import { useImperativeHandle } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { EARLIEST_BIRTH_DATE } from "../../domain/input/birthDate.js";
import { entryFor } from "../../domain/input/dateEntry.js";
import { MAX_TEXT_LENGTH } from "../../domain/input/dateFinder.js";
import { corner, palette, sizes, space } from "../../theme/index.js";
import { useTextScale } from "../../theme/textScale";
import PickerButton from "../pickers/PickerButton";
import AppText from "../ui/AppText.js";
import Icon from "../ui/Icon.js";
import TextBox from "../ui/TextBox.js";
import { useDateBoxes } from "./useDateBoxes.js";

const BOX_WIDTHS = { day: 44, month: 46, year: 58 };

/** `ref.focus(box)` focuses that box, or the first. */
export default function DateBoxes({
  ref,
  entry,
  date,
  latest,
  invalidBox,
  onChange,
  onLeave,
  onSubmit,
}) {
  const { t } = useTranslation();
  const textScale = useTextScale();
  const { order, focus, hasFocus, handlersFor } = useDateBoxes({
    entry,
    latest,
    onChange,
    onSubmit,
  });
  useImperativeHandle(ref, () => ({ focus, hasFocus }));

  return (
    <View role="group" aria-label={t("form.birthDate")} style={styles.boxes}>
      {order.map((box, index) => {
        const isLast = index === order.length - 1;
        const width = BOX_WIDTHS[box];
        return (
          <View key={box} style={[styles.box, { flexGrow: width, flexBasis: width * textScale }]}>
            <AppText aria-hidden variant="secondary" tone="quiet" centered>
              {t(`form.${box}`)}
            </AppText>
            <TextBox
              {...handlersFor(box)}
              label={t(`form.${box}`)}
              placeholder={t(`form.placeholder.${box}`)}
              value={entry.parts[box]}
              ceiling={MAX_TEXT_LENGTH}
              invalid={box === invalidBox}
              inputMode="numeric"
              autoComplete="off"
              // The iPhone's number pad has no such key, and gets a button above it.
              enterKeyHint={isLast ? "done" : "next"}
              inputAccessoryViewButtonLabel={t(isLast ? "action.save" : "action.next")}
              submitBehavior="submit"
              blurOnSubmit={false}
              onBlur={isLast ? onLeave : undefined}
              style={styles.input}
            />
          </View>
        );
      })}
      <PickerButton
        mode="date"
        label={t("form.openPicker")}
        value={date}
        min={EARLIEST_BIRTH_DATE}
        max={latest}
        onPick={(picked) => onChange(entryFor(picked))}
        style={styles.picker}
      >
        <Icon name="calendar-outline" size={24} />
      </PickerButton>
    </View>
  );
}

const styles = StyleSheet.create({
  boxes: { flexDirection: "row", flexWrap: "wrap", alignItems: "flex-end", gap: space.tight },
  box: { minWidth: sizes.target, gap: space.hair },
  input: { width: "100%", paddingHorizontal: space.hair, textAlign: "center" },
  picker: {
    width: sizes.field,
    height: sizes.field,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: corner.control,
    backgroundColor: palette.soft,
  },
});
