import { useImperativeHandle, useRef } from "react";
import { useTranslation } from "react-i18next";

import { NOTES_TOO_LONG } from "../../domain/personRules.js";
import RowGroup from "../ui/RowGroup.js";
import Section from "../ui/Section.js";
import SwitchRow from "../ui/SwitchRow.js";
import BirthDateField from "./BirthDateField.js";
import NameField from "./NameField.js";
import PhotoField from "./PhotoField.js";
import WordsBox from "./WordsBox.js";

// Notes somewhat past the limit stay in the box, to be shortened.
const NOTES_CEILING = 10 * NOTES_TOO_LONG.limit;

/** `ref.focus(field, box)` moves to a field that has an error. */
export default function PersonFields({ ref, dateSectionRef, form, onSubmit, onList }) {
  const { t } = useTranslation();
  const { draft, fields, errors } = form;
  const name = useRef(null);
  const birthDate = useRef(null);
  const notes = useRef(null);
  useImperativeHandle(ref, () => ({
    focus: (field, box) => ({ name, birthDate, notes })[field].current.focus(box),
    isEnteringDate: () => birthDate.current.hasFocus(),
  }));

  return (
    <>
      <NameField ref={name} form={form} onNext={() => birthDate.current.focus()} onList={onList} />
      <BirthDateField ref={birthDate} sectionRef={dateSectionRef} form={form} onSubmit={onSubmit} />
      <PhotoField
        person={{ id: draft.id, name: errors.name ? "" : fields.name }}
        photo={form.photo}
      />

      <Section title={t("form.notes")}>
        <WordsBox
          ref={notes}
          label={t("form.notes")}
          text={draft.notes}
          ceiling={NOTES_CEILING}
          error={errors.notes}
          tooLong={NOTES_TOO_LONG}
          multiline
          onChangeText={(text) => form.change("notes", text)}
        />
      </Section>

      <RowGroup>
        <SwitchRow
          icon="notifications-outline"
          title={t("reminders.title")}
          value={draft.remindersOn}
          onChange={(value) => form.change("remindersOn", value)}
        />
      </RowGroup>
    </>
  );
}
