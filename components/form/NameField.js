import { useTranslation } from "react-i18next";
import { Platform, StyleSheet } from "react-native";

import { MAX_TEXT_LENGTH } from "../../domain/input/dateFinder.js";
import { NAME_TOO_LONG } from "../../domain/personRules.js";
import { sizes, space } from "../../theme/index.js";
import Message from "../ui/Message.js";
import PlainButton from "../ui/PlainButton.js";
import Section from "../ui/Section.js";
import DateOffers from "./DateOffers.js";
import WordsBox from "./WordsBox.js";

// Far past a name's limit, since a whole message may be pasted here for the date in it.
const LONGEST_MESSAGE = 1000;

export default function NameField({ ref, form, onNext, onList }) {
  const { t } = useTranslation();

  function takeToList(text) {
    const isList = form.isList(text);
    if (isList) onList(text);
    return isList;
  }

  return (
    <Section
      title={t("form.name")}
      action={
        form.isNew && <PlainButton label={t("paste.title")} fill="page" onPress={() => onList()} />
      }
    >
      <WordsBox
        ref={ref}
        label={t("form.name")}
        text={form.draft.name}
        ceiling={MAX_TEXT_LENGTH}
        refuses={(text) => text.length > LONGEST_MESSAGE || form.isList(text)}
        takeElsewhere={takeToList}
        error={form.errors.name}
        tooLong={NAME_TOO_LONG}
        autoFocus
        autoCapitalize="words"
        autoComplete="off"
        autoCorrect={false}
        spellCheck={false}
        enterKeyHint="next"
        // A box of one line would lose the line breaks of a pasted list.
        multiline
        rows={Platform.OS === "web" ? 1 : undefined}
        submitBehavior="submit"
        // A browser submits such a box only with this. Phones go by the line above.
        blurOnSubmit
        style={styles.box}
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

const styles = StyleSheet.create({
  box: { minHeight: sizes.field, paddingVertical: space.base, fieldSizing: "content" },
});
