import { createContext, use, useState } from "react";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { palette, sizes, space } from "../../theme/index.js";
import Toast from "../notices/Toast.js";
import AboveKeyboard from "./AboveKeyboard.js";

const FloatingHeight = createContext(0);

/** Ends whatever scrolls in a Screen, so that it can scroll clear of the toast and floating button. */
export function RoomForFloating() {
  return <View style={{ height: use(FloatingHeight) }} />;
}

/** Keeps its content clear of the system bars and the keyboard. `floating` lies over its foot. */
export default function Screen({ footer, floating, children }) {
  const { top, bottom } = useSafeAreaInsets();
  const [floatingHeight, setFloatingHeight] = useState(0);
  return (
    <View role="main" style={[styles.screen, { paddingTop: top, paddingBottom: bottom }]}>
      <AboveKeyboard>
        <View style={styles.fill}>
          <FloatingHeight value={floatingHeight}>{children}</FloatingHeight>
          <View
            onLayout={({ nativeEvent }) => setFloatingHeight(nativeEvent.layout.height)}
            style={styles.floating}
          >
            <Toast />
            {floating}
          </View>
        </View>
        {footer && <View style={styles.footer}>{footer}</View>}
      </AboveKeyboard>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, width: "100%", maxWidth: sizes.page, alignSelf: "center" },
  fill: { flex: 1 },
  floating: {
    position: "absolute",
    left: space.gutter,
    right: space.gutter,
    bottom: space.snug,
    gap: space.snug,
    pointerEvents: "box-none",
  },
  footer: {
    gap: space.tight,
    paddingHorizontal: space.gutter,
    paddingVertical: space.snug,
    borderTopWidth: 1,
    borderTopColor: palette.soft,
  },
});

/** The content style of whatever scrolls inside a Screen. */
export const scrollStyles = StyleSheet.create({
  content: {
    flexGrow: 1,
    paddingHorizontal: space.gutter,
    paddingTop: space.tight,
    paddingBottom: space.wide,
  },
});
