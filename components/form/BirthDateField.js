import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import { entryFor } from "../../domain/input/dateEntry.js";
import { space } from "../../theme/index.js";
import Message from "../ui/Message.js";
import Section from "../ui/Section.js";
import DateBoxes from "./DateBoxes.js";
import DateOffers from "./DateOffers.js";
import DatePreview from "./DatePreview.js";
import FieldError from "./FieldError.js";

export default function BirthDateField({ ref, sectionRef, form, onSubmit }) {
  const { t } = useTranslation();
  const { draft, errors, offers, namesake } = form;
  const { birthDate } = form.fields;
  const [opening] = useState(birthDate);
  const handleChange = (entry) => form.change("dateEntry", entry);

  return (
    <View style={styles.field}>
      <Section ref={sectionRef} title={t("form.birthDate")}>
        <DateBoxes
          ref={ref}
          entry={draft.dateEntry}
          date={birthDate}
          latest={form.latest}
          invalidBox={errors.birthDate?.box}
          onChange={handleChange}
          onLeave={form.finishDate}
          onSubmit={onSubmit}
        />
        <FieldError
          error={draft.dateEntry.pasteError ?? errors.birthDate}
          silent={Boolean(errors.name)}
        />
        {birthDate && <DatePreview date={birthDate} silent={birthDate === opening} />}
        {offers.length > 0 && (
          <>
            <Message text={t("form.didYouMean", { doubt: t(`doubt.${form.doubt}`) })} />
            <DateOffers offers={offers} onAccept={(date) => handleChange(entryFor(date))} />
          </>
        )}
      </Section>
      {namesake && (
        <Message text={t(namesake.deletedAt ? "form.deletedNamesake" : "form.namesake")} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ field: { gap: space.tight } });
