import { useState } from "react";

import TextBox from "../ui/TextBox.js";
import FieldError from "./FieldError.js";

/**
 * A box for words, with its error below. `tooLong` is the error for a paste that it refuses,
 * unless `takeElsewhere` says that it found the text another place.
 */
export default function WordsBox({ text, error, tooLong, onChangeText, takeElsewhere, ...props }) {
  // The box owns its text from here on, so nothing disturbs a character being composed.
  const [defaultValue] = useState(text);
  const [wasRefused, setWasRefused] = useState(false);
  const shownError = wasRefused ? tooLong : error;

  function handleText(typed) {
    setWasRefused(false);
    onChangeText(typed);
  }

  return (
    <>
      <TextBox
        {...props}
        defaultValue={defaultValue}
        held={text}
        invalid={Boolean(shownError)}
        onChangeText={handleText}
        onRefused={(pasted) => setWasRefused(!takeElsewhere?.(pasted))}
      />
      <FieldError error={shownError} />
    </>
  );
}
