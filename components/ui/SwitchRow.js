import { StyleSheet, View } from "react-native";

import Row from "./Row.js";
import SwitchKnob from "./SwitchKnob";

/** The whole row is the switch, so it is easy to hit and is read out once. */
export default function SwitchRow({ value, onChange, ...row }) {
  return (
    <Row {...row} role="switch" aria-checked={value} onPress={() => onChange(!value)}>
      <View aria-hidden style={styles.inert}>
        <SwitchKnob value={value} />
      </View>
    </Row>
  );
}

const styles = StyleSheet.create({ inert: { pointerEvents: "none" } });
