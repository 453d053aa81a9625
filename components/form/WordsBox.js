import { useState } from "react";

import TextBox from "../ui/TextBox.js";
import FieldError from "./FieldError.js";

/**
 * A box for words, with its error below. `tooLong` is the error for a paste that it refuses,
 * unless `takeElsewhere` says that it found the text another place.
 */
export default function WordsBox({
  opening,
  error,
  tooLong,
  onChangeText,
  takeElsewhere,
  ...props
}) {
  // The box owns its text from here on, so nothing disturbs a character being composed.
  const [defaultValue] = useState(opening);
  const [wasRefused, setWasRefused] = useState(false);
  const shownError = wasRefused ? tooLong : error;

  function handleText(text) {
    setWasRefused(false);
    onChangeText(text);
  }

  return (
    <>
      <TextBox
        {...props}
        defaultValue={defaultValue}
        invalid={Boolean(shownError)}
        onChangeText={handleText}
        onRefused={(text) => setWasRefused(!takeElsewhere?.(text))}
      />
      <FieldError error={shownError} />
    </>
  );
}
