import { useIsFocused } from "@react-navigation/native";

import { gesturePart } from "./gesturePart.js";

const SheetPanel = gesturePart("SheetPanel");

/** Open for as long as it is rendered and its screen is in front. */
export default function Sheet(props) {
  return useIsFocused() ? <SheetPanel {...props} /> : null;
}
