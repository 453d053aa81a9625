import { ScrollView, StyleSheet } from "react-native";

import { space } from "../../theme/index.js";
import { RoomForFloating, scrollStyles } from "./Screen.js";

export default function ScrollBody({ children, ...props }) {
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[scrollStyles.content, styles.spaced]}
      {...props}
    >
      {children}
      <RoomForFloating />
    </ScrollView>
  );
}

const styles = StyleSheet.create({ spaced: { gap: space.gutter } });
