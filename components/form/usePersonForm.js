import { randomUUID } from "expo-crypto";
import { useEffect, useRef, useState } from "react";
import { shallowEqual, useDispatch, useSelector } from "react-redux";

import { entryFor, isBlank } from "../../domain/input/dateEntry.js";
import { readDraft } from "../../domain/input/draft.js";
import { holdsSeveralPeople } from "../../domain/input/listLines.js";
import { readPersonLine } from "../../domain/input/personLine.js";
import { findNamesake } from "../../domain/search.js";
import { savePerson } from "../../store/peopleActions.js";
import { selectFormats, selectPeople, selectToday } from "../../store/selectors.js";
import { withNewPhotos } from "../../store/upkeep.js";
import { usePhotoDraft } from "./usePhotoDraft.js";

const draftFor = (person) => ({
  id: person?.id ?? randomUUID(),
  name: person?.name ?? "",
  dateEntry: entryFor(person?.birthDate),
  notes: person?.notes ?? "",
  remindersOn: person?.remindersOn ?? true,
});

const isSameDraft = (a, b) =>
  ["name", "notes", "remindersOn"].every((field) => a[field] === b[field]) &&
  shallowEqual(a.dateEntry.parts, b.dateEntry.parts);

const firstFault = (errors) => Object.keys(errors).find((field) => errors[field]);

/** The form's state and rules, for `person` or for someone new. */
export function usePersonForm(person, parkedDraft) {
  const dispatch = useDispatch();
  const { dateStyle } = useSelector(selectFormats);
  const today = useSelector(selectToday);
  const [opened] = useState(person);
  const [initial, setInitial] = useState(() => draftFor(person));
  const [draft, setDraft] = useState(parkedDraft ?? initial);
  // Counts the times that the form put other text into its boxes.
  const [refills, setRefills] = useState(0);
  // Errors that are quiet while typing show once their field is left or Save is pressed.
  const [finished, setFinished] = useState({});
  const [saveError, setSaveError] = useState();
  const photo = usePhotoDraft(opened?.photoPath ?? null, draft, Boolean(parkedDraft));
  const idBeingSaved = useRef(null);

  // Travelling west can put a saved date after today. That must not block other edits.
  const latest = opened?.birthDate > today ? opened.birthDate : today;
  const reading = readDraft(draft, dateStyle, latest);
  const { fields, errors } = reading;
  const offers = reading.isUnfinished && !finished.dateEntry ? [] : reading.offers;
  const namesake = useSelector(
    (state) => fields.birthDate && findNamesake(selectPeople(state), { ...fields, id: draft.id }),
  );

  // What the form holds by the time that a slow photo has come, or null if it was left.
  const current = useRef(null);
  useEffect(() => {
    current.current = reading;
    return () => void (current.current = null);
  });

  function refill(next) {
    setDraft(next);
    setFinished({});
    setRefills((count) => count + 1);
  }

  function splitOfName() {
    const { candidates, doubt } = readPersonLine(draft.name, dateStyle, latest);
    if (candidates.length === 0) return undefined;
    const people = new Map(candidates.map(({ person }) => [person.birthDate, person]));
    return {
      doubt,
      dates: [...people.keys()],
      nameOn: (birthDate) => people.get(birthDate).name,
      accept(birthDate) {
        const { name, notes } = people.get(birthDate);
        const allNotes = [draft.notes, notes].filter(Boolean).join("\n");
        refill({ ...draft, name, notes: allNotes, dateEntry: entryFor(birthDate) });
      },
    };
  }

  function refuse({ errors }) {
    const field = firstFault(errors);
    if (field) setFinished({ name: true, dateEntry: true });
    return field && { field, error: errors[field] };
  }

  async function store({ fields }, newName) {
    let photoPath;
    try {
      photoPath = await photo.keep(newName);
    } catch {
      return { cause: "photoNotSaved" };
    }
    return dispatch(savePerson(draft.id, { ...fields, photoPath }, opened));
  }

  async function storeWithPhoto() {
    if (!(await photo.arrival()) || !current.current) return {};
    const refusal = refuse(current.current);
    if (refusal) return refusal;
    const error = await dispatch(withNewPhotos((newName) => store(current.current, newName)));
    setSaveError(error);
    return { saved: !error };
  }

  return {
    isNew: !opened,
    draft,
    fields,
    latest,
    photo,
    namesake,
    refills,
    saveError,
    split: isBlank(draft.dateEntry) ? splitOfName() : undefined,
    isList: (text) => holdsSeveralPeople(text, dateStyle, latest),
    offers,
    doubt: reading.doubt,
    isChanged: photo.isChanged || !isSameDraft(draft, initial),
    errors: {
      name: finished.name || errors.name?.cause === "nameTooLong" ? errors.name : undefined,
      birthDate: finished.dateEntry || !errors.birthDate?.halfTyped ? errors.birthDate : undefined,
      notes: errors.notes,
    },

    change(field, value) {
      setDraft((before) => ({ ...before, [field]: value }));
      // Moving between the date's boxes changes its entry, but puts nothing right.
      if (value.parts && value.parts === draft.dateEntry.parts) return;
      setFinished((before) => ({ ...before, [field]: false }));
    },

    finishDate() {
      // An error would push the offers away from the finger that is on its way to one.
      if (errors.birthDate?.cause === "incomplete" || offers.length > 0) return;
      setFinished((before) => ({ ...before, dateEntry: true }));
    },

    /** Resolves to { saved }, or to the first { field, error } to put right. */
    async submit() {
      const refusal = refuse(reading);
      if (refusal) return refusal;
      if (idBeingSaved.current === draft.id) return {};
      idBeingSaved.current = draft.id;
      const outcome = await storeWithPhoto();
      if (!outcome.saved) idBeingSaved.current = null;
      return outcome;
    },

    startAnother() {
      const blank = draftFor();
      setInitial(blank);
      refill(blank);
      photo.remove();
    },
  };
}
