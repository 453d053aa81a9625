import { useCallback, useMemo, useState } from "react";
import { useDispatch, useSelector } from "react-redux";

import {
  createListReader,
  isAnotherList,
  leftoverOf,
  NO_CHOICES,
} from "../../domain/input/pastedList.js";
import { addPeople } from "../../store/peopleActions.js";
import { selectFormats, selectPeople, selectToday } from "../../store/selectors.js";

/** The pasted text, what it is read as, and the user's choices about it. */
export function usePastedList(opening = "") {
  const dispatch = useDispatch();
  const { dateStyle } = useSelector(selectFormats);
  const today = useSelector(selectToday);
  const saved = useSelector(selectPeople);
  const [text, setText] = useState(opening);
  const [choices, setChoices] = useState(NO_CHOICES);
  const [addError, setAddError] = useState();
  // Counts the times that the box was given other text.
  const [refills, setRefills] = useState(0);

  const readList = useMemo(() => createListReader(dateStyle, today), [dateStyle, today]);
  const reading = useMemo(() => readList(text, saved, choices), [readList, text, saved, choices]);
  const people = reading.lines.filter((line) => line.isTicked).map((line) => line.person);

  const choose = useCallback((changeOf) => {
    setChoices((before) => ({ ...before, ...changeOf(before) }));
    setAddError(undefined);
  }, []);

  return {
    ...reading,
    text,
    refills,
    addError,
    count: people.length,
    order: choices.order,

    change(next) {
      if (isAnotherList(text, next)) setChoices(NO_CHOICES);
      setText(next);
      setAddError(undefined);
    },
    chooseOrder: (order) => choose(() => ({ order })),
    chooseColumns: (role, source) =>
      choose(() => ({ columns: { ...reading.columns, [role]: source } })),
    answer: useCallback(
      (lines, answer) =>
        choose(({ answers }) => ({
          answers: new Map([
            ...answers,
            ...lines.map(({ text }) => [text, { ...answers.get(text), ...answer }]),
          ]),
        })),
      [choose],
    ),

    /** Gives { added, isFinished }. */
    add() {
      const error = people.length > 0 ? dispatch(addPeople(people)) : { cause: "noOneToAdd" };
      setAddError(error);
      if (error) return {};
      const leftover = leftoverOf(reading.lines);
      setText(leftover);
      // The rows that are left might suggest other columns by themselves.
      choose(() => ({ columns: reading.columns }));
      setRefills(refills + 1);
      return { added: true, isFinished: leftover === "" };
    },
  };
}
