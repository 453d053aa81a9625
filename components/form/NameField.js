import { useTranslation } from "react-i18next";

import { NAME_TOO_LONG } from "../../domain/personRules.js";
import Message from "../ui/Message.js";
import Section from "../ui/Section.js";
import DateOffers from "./DateOffers.js";
import WordsBox from "./WordsBox.js";

// Far past a name's limit, since a whole message may be pasted here for the date in it.
const CEILING = 1000;

export default function NameField({ ref, form, onNext }) {
  const { t } = useTranslation();
  return (
    <Section title={t("form.name")}>
      <WordsBox
        ref={ref}
        label={t("form.name")}
        opening={form.draft.name}
        ceiling={CEILING}
        error={form.errors.name}
        tooLong={NAME_TOO_LONG}
        autoFocus
        autoCapitalize="words"
        autoComplete="off"
        autoCorrect={false}
        spellCheck={false}
        enterKeyHint="next"
        submitBehavior="submit"
        blurOnSubmit={false}
        onChangeText={(text) => form.change("name", text)}
        onSubmitEditing={onNext}
      />
      {form.split && (
        <>
          {form.split.doubt && <Message silent text={t(`doubt.${form.split.doubt}`)} />}
          <Message text={t("form.splitHint")} />
          <DateOffers
            offers={form.split.dates}
            labelOf={(inWords, date) =>
              [form.split.nameOn(date), inWords].filter(Boolean).join(" · ")
            }
            onAccept={form.split.accept}
          />
        </>
      )}
    </Section>
  );
}
