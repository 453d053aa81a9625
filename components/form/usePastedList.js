import { useCallback, useMemo, useState } from "react";
import { useDispatch, useSelector } from "react-redux";

import { readPastedList } from "../../domain/input/pastedList.js";
import { addPeople } from "../../store/peopleActions.js";
import { selectFormats, selectPeople, selectToday } from "../../store/selectors.js";

/** The pasted text, what it is read as, and the user's choices about it. */
export function usePastedList() {
  const dispatch = useDispatch();
  const { dateStyle } = useSelector(selectFormats);
  const today = useSelector(selectToday);
  const saved = useSelector(selectPeople);
  const [text, setText] = useState("");
  const [choices, setChoices] = useState({ dates: new Map() });
  const [addError, setAddError] = useState();
  // Counts the times that the box was given other text.
  const [refills, setRefills] = useState(0);

  const reading = useMemo(
    () => readPastedList(text, { dateStyle, today, saved, choices }),
    [text, dateStyle, today, saved, choices],
  );
  const people = reading.lines.flatMap(({ person }) => person ?? []);

  return {
    ...reading,
    text,
    refills,
    addError,
    count: people.length,
    order: choices.order,

    change(next) {
      setText(next);
      setAddError(undefined);
    },
    chooseOrder: (order) => setChoices({ ...choices, order }),
    chooseDate: useCallback(
      (line, date) =>
        setChoices((before) => ({ ...before, dates: new Map(before.dates).set(line, date) })),
      [],
    ),

    /** Gives { added, isFinished }. Lines with a fault stay in the box. */
    add() {
      const error = people.length > 0 ? dispatch(addPeople(people)) : { cause: "noOneToAdd" };
      setAddError(error);
      if (error) return {};
      const faulty = reading.lines.filter((line) => line.error).map((line) => line.text);
      setText(faulty.join("\n"));
      setRefills(refills + 1);
      return { added: true, isFinished: faulty.length === 0 };
    },
  };
}
