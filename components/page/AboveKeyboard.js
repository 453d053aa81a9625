import { useEffect, useState } from "react";
import { Keyboard, KeyboardAvoidingView, StyleSheet, View } from "react-native";

const KEYBOARD_EVENTS = [
  "keyboardWillShow",
  "keyboardDidShow",
  "keyboardWillHide",
  "keyboardDidHide",
];

/** KeyboardAvoidingView hears only of changes, so this also avoids a keyboard that is up already. */
export default function AboveKeyboard({ children }) {
  const [openKeyboardTop, setOpenKeyboardTop] = useState(() => Keyboard.metrics?.()?.screenY);
  const [foot, setFoot] = useState(0);

  useEffect(() => {
    const subscriptions = KEYBOARD_EVENTS.map((name) =>
      Keyboard.addListener(name, () => setOpenKeyboardTop(undefined)),
    );
    return () => subscriptions.forEach((each) => each.remove());
  }, []);

  return (
    <KeyboardAvoidingView
      behavior="padding"
      onLayout={({ nativeEvent: { layout } }) =>
        openKeyboardTop && setFoot(layout.y + layout.height)
      }
      style={styles.fill}
    >
      {children}
      {foot > openKeyboardTop && (
        <View testID="keyboard-room" style={{ height: foot - openKeyboardTop }} />
      )}
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
