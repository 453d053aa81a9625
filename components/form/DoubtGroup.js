import { useTranslation } from "react-i18next";

import PlainButton from "../ui/PlainButton.js";
import Section from "../ui/Section.js";

/** Heads the lines of a pasted list that are in doubt for one reason. */
export default function DoubtGroup({ group, lines, onAnswer }) {
  const { t } = useTranslation();
  return (
    <Section title={t(`doubt.${group}`)} intro={t("paste.tickIfRight")}>
      <PlainButton
        label={t("paste.acceptAll", { number: lines.length })}
        onPress={() => onAnswer(lines, { isAccepted: true, isTicked: true })}
      />
    </Section>
  );
}
