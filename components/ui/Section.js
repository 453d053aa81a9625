import { StyleSheet, View } from "react-native";

import { space } from "../../theme/index.js";
import AppText from "./AppText.js";

function Note({ text }) {
  if (!text) return null;
  return (
    <AppText variant="secondary" tone="quiet" style={styles.inset}>
      {text}
    </AppText>
  );
}

/** `action` stands at the far end of the title's line. */
export default function Section({ ref, title, action, intro, footnote, children }) {
  return (
    <View ref={ref} style={styles.section}>
      {title && (
        <View style={styles.head}>
          <AppText variant="label" role="heading" aria-level={2} style={styles.inset}>
            {title}
          </AppText>
          {action}
        </View>
      )}
      <Note text={intro} />
      {children}
      <Note text={footnote} />
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: space.tight },
  head: {
    flexDirection: "row",
    flexWrap: "wrap-reverse",
    alignItems: "center",
    justifyContent: "space-between",
  },
  inset: { paddingHorizontal: space.hair },
});
