import { useState } from "react";
import { Platform, StyleSheet, TextInput } from "react-native";

import { corner, palette, sizes, space, typeScale } from "../../theme/index.js";
import { useTextStyle } from "./AppText.js";
import { forgetTap } from "./doubleTap.js";

/**
 * For words, pass `defaultValue`: `value` and `maxLength` break East Asian composition on iOS.
 * The box goes back to what it `held` if text is longer than `ceiling`, which would freeze the screen,
 * or if it `refuses` the text.
 */
export default function TextBox({
  label,
  variant = "input",
  invalid,
  held,
  ceiling,
  refuses,
  style,
  onChangeText,
  onRefused,
  onFocus,
  onBlur,
  ...props
}) {
  const [isFocused, setIsFocused] = useState(false);
  const [reset, setReset] = useState({ count: 0 });

  function handleText(text) {
    forgetTap();
    if (text.length > ceiling || refuses?.(text)) {
      setReset({
        count: reset.count + 1,
        props: { defaultValue: held, autoFocus: true },
      });
      return onRefused(text);
    }
    onChangeText(text);
  }

  return (
    <TextInput
      key={reset.count}
      maxLength={ceiling && Platform.OS !== "ios" ? ceiling + 1 : undefined}
      onChangeText={handleText}
      maxFontSizeMultiplier={typeScale[variant][3]}
      aria-label={label}
      aria-invalid={invalid}
      placeholderTextColor={palette.quiet}
      onFocus={(event) => {
        setIsFocused(true);
        onFocus?.(event);
      }}
      onBlur={() => {
        setIsFocused(false);
        onBlur?.();
      }}
      style={[
        useTextStyle(variant),
        styles.box,
        props.multiline && styles.lines,
        style,
        invalid && styles.invalid,
        isFocused && (invalid ? styles.focusedInvalid : styles.focused),
      ]}
      {...props}
      {...reset.props}
    />
  );
}

const styles = StyleSheet.create({
  box: {
    minHeight: sizes.field,
    // A line height pushes one-line text off centre on iOS.
    lineHeight: undefined,
    paddingHorizontal: space.base,
    paddingVertical: space.tight,
    borderWidth: 1.5,
    borderColor: palette.fieldBorder,
    borderRadius: corner.control,
    backgroundColor: palette.card,
    color: palette.ink,
    outlineStyle: "solid",
    outlineWidth: 0,
  },
  lines: { minHeight: 104, maxHeight: 200, paddingVertical: 14, textAlignVertical: "top" },
  invalid: { borderColor: palette.danger },
  focused: { borderColor: palette.accent, outlineWidth: 1, outlineColor: palette.accent },
  focusedInvalid: { outlineWidth: 1, outlineColor: palette.danger },
});
