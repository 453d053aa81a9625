// The second tap of a double tap must not act on whatever the first one brought under the finger.

const DOUBLE_TAP_MS = 500;
// The size of the smallest target.
const SAME_SPOT_PX = 48;

let lastTap = null;

/** Where and when a press landed. A key or a screen reader presses nowhere. */
function tapOf(event) {
  const { pageX: x, pageY: y, detail } = event?.nativeEvent ?? {};
  return x === undefined || detail === 0 ? null : { x, y, at: event.timeStamp };
}

/** `toggle` is given by a control that may be tapped twice running: it stays where it is. */
export function isSecondTap(event, toggle) {
  const tap = tapOf(event);
  if (!tap || !lastTap || (toggle && toggle === lastTap.toggle)) return false;
  const delay = tap.at - lastTap.at;
  return (
    delay >= 0 &&
    delay < DOUBLE_TAP_MS &&
    Math.hypot(tap.x - lastTap.x, tap.y - lastTap.y) < SAME_SPOT_PX
  );
}

export function rememberTap(event, toggle) {
  const tap = tapOf(event);
  lastTap = tap && { ...tap, toggle };
}

/** Typing between two taps makes them two. */
export const forgetTap = () => rememberTap(null);
