import { useId } from "react";
import { Pressable, StyleSheet } from "react-native";

import { sizes } from "../../theme/index.js";
import { isSecondTap, rememberTap } from "./doubleTap.js";

const TOGGLES = ["switch", "checkbox"];

export default function Touchable({ role = "button", style, onPress, ...props }) {
  const id = useId();
  const toggle = TOGGLES.includes(role) && id;

  function handlePress(event) {
    const isIgnored = isSecondTap(event, toggle);
    // An ignored tap starts the wait again, and does not make the next one a toggle's own second.
    rememberTap(event, !isIgnored && toggle);
    if (!isIgnored) onPress();
  }

  // react-native-web presses only buttons with the space bar.
  function handleKeyDown(event) {
    if (role === "button" || event.key !== " ") return;
    event.preventDefault();
    onPress();
  }

  return (
    <Pressable
      role={role}
      onPress={handlePress}
      onKeyDown={handleKeyDown}
      // In a browser, a second tap would still take the focus.
      onMouseDown={(event) => isSecondTap(event, toggle) && event.preventDefault()}
      style={({ pressed }) => [
        styles.target,
        style,
        pressed && styles.pressed,
        props.disabled && styles.disabled,
      ]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: sizes.target, minHeight: sizes.target },
  disabled: { opacity: 0.35 },
  pressed: { opacity: 0.8, transform: [{ scale: 0.985 }] },
});
