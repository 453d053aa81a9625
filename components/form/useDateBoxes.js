import { useEffect, useRef, useState } from "react";
import { Platform } from "react-native";
import { useSelector } from "react-redux";

import {
  editBox,
  focusBox,
  hasJustAdvanced,
  insertedInto,
  moveOn,
} from "../../domain/input/dateEntry.js";
import { watchScreenReader } from "../../services/accessibility";
import { selectFormats } from "../../store/selectors.js";

const SAME_EDIT_MS = 100;
// Android reports any empty input as Backspace, and keyboards send one straight after a focus or a key.
const PHANTOM_BACKSPACE_MS = Platform.OS === "android" ? 300 : 0;

/** Android collapses a selection as the first step of replacing it, and reports that too. */
function selectionBefore(selections) {
  const [first, last = first] = selections;
  const wasCollapsed =
    first && last.start === first.end && performance.now() - last.at < SAME_EDIT_MS;
  return wasCollapsed ? first : last;
}

/** Turns the text boxes' events into changes of `entry` and moves of the focus. */
export function useDateBoxes({ entry, latest, onChange, onSubmit }) {
  const { dateStyle } = useSelector(selectFormats);
  const { order } = dateStyle;
  const inputs = useRef({});
  // Focus events come before the render that follows a change.
  const current = useRef(entry);
  const reported = useRef({});
  const stirredAt = useRef(-Infinity);
  const [hasScreenReader, setHasScreenReader] = useState(false);
  useEffect(() => watchScreenReader(setHasScreenReader), []);
  useEffect(() => void (current.current = entry), [entry]);

  // Not `selectTextOnFocus`, which Android can apply after the first digit.
  function focusFrom(start, box) {
    const input = inputs.current[box];
    const { length } = current.current.parts[box];
    input.focus();
    (input.setSelectionRange ?? input.setSelection)?.call(input, Math.min(start, length), length);
  }
  const focus = (box = order[0]) => focusFrom(0, box);
  /** Focuses a box that is being carried on with, so its text is not selected. */
  const resume = (box) => focusFrom(Infinity, box);

  function change(next) {
    if (next === current.current) return;
    current.current = next;
    onChange(next);
  }

  function handleText(box, text) {
    const { parts, run } = current.current;
    const { inserted, selections = [] } = reported.current;
    reported.current = {};
    stirredAt.current = performance.now();
    // A quick typist's next key can reach a phone's box before our last change has.
    const before = run?.box === box && text.slice(0, -1) === run.text ? run.text : parts[box];
    const selected = selectionBefore(selections.filter((each) => each.within === box + before));
    const edit = { text, inserted: inserted ?? insertedInto(before, text, selected) };
    const next = editBox(current.current, box, edit, dateStyle, latest);
    change(next);
    // Focus that jumps would cut off what a screen reader is saying.
    const { cursor = box, dealt } = next.run ?? {};
    if (cursor !== box && !hasScreenReader) (dealt[cursor] ? resume : focus)(cursor);
  }

  function handleSelection(box, { selection, text }) {
    const held = current.current.parts[box];
    // The selection after a change can be reported before the change.
    if ((text ?? held) !== held || selection.end > held.length) return;
    const latestOne = { ...selection, within: box + held, at: performance.now() };
    reported.current = {
      selections: [reported.current.selections?.at(-1), latestOne].filter(Boolean),
    };
  }

  /** Tab or Next. Gives the box to go to, if there is one. */
  function goOn(box) {
    const stays = hasJustAdvanced(current.current, box);
    const following = order[order.indexOf(box) + 1];
    if (stays || following) change(moveOn(current.current, dateStyle, latest));
    return stays ? current.current.run.cursor : following;
  }

  function handleKey(box, event) {
    const { key, shiftKey } = event.nativeEvent;
    const goesBack =
      key === "Backspace" &&
      !current.current.parts[box] &&
      performance.now() - stirredAt.current >= PHANTOM_BACKSPACE_MS;
    const target =
      key === "Tab" && !shiftKey ? goOn(box) : goesBack && order[order.indexOf(box) - 1];
    if (!target) return;
    // In a browser, the same key press would go on to act on the box that it moves to.
    event.preventDefault?.();
    (key === "Tab" ? focus : resume)(target);
  }

  const handlersFor = (box) => ({
    ref: (input) => void (inputs.current[box] = input),
    // Only a browser says what was inserted.
    onChange: ({ nativeEvent }) => {
      if ("data" in nativeEvent) reported.current.inserted = nativeEvent.data ?? "";
    },
    onChangeText: (text) => handleText(box, text),
    onRefused: () =>
      change({ ...current.current, run: undefined, pasteError: { cause: "textTooLong" } }),
    onSelectionChange: ({ nativeEvent }) => handleSelection(box, nativeEvent),
    onKeyPress: (event) => handleKey(box, event),
    onFocus: (event) => {
      stirredAt.current = performance.now();
      // In a browser, a click selects the text too.
      event?.target?.select?.();
      change(focusBox(current.current, box));
    },
    onSubmitEditing: () => {
      const target = !current.current.run?.isWhole && goOn(box);
      return target ? focus(target) : onSubmit();
    },
  });

  const hasFocus = () => Object.values(inputs.current).some((input) => input?.isFocused());
  return { order, focus, hasFocus, handlersFor };
}
