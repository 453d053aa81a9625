import { memo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import { selectFormats } from "../../store/selectors.js";
import { space } from "../../theme/index.js";
import AppText from "../ui/AppText.js";
import Card from "../ui/Card.js";
import CheckMark from "../ui/CheckMark.js";
import Message from "../ui/Message.js";
import Touchable from "../ui/Touchable.js";
import DateOffers from "./DateOffers.js";
import { useErrorText } from "./FieldError.js";

const SHOWN_LENGTH = 200;

const shortened = (text) => text.slice(0, SHOWN_LENGTH).trim().replace(/\t+/g, "  ");

function Tick({ line, onAnswer }) {
  const formats = useSelector(selectFormats);
  const { person, isTicked } = line;
  // A doubt is judged by what was written.
  const detail = line.doubt ? shortened(line.text) : person.notes;
  return (
    <Touchable
      role="checkbox"
      aria-checked={isTicked}
      onPress={() => onAnswer([line], { isTicked: !isTicked })}
      style={styles.tick}
    >
      <CheckMark checked={isTicked} />
      <View style={styles.texts}>
        <AppText variant="label">{person.name}</AppText>
        <AppText variant="secondary">{formats.date(person.birthDate)}</AppText>
        {detail !== "" && (
          <AppText variant="secondary" tone="quiet" numberOfLines={2}>
            {detail}
          </AppText>
        )}
      </View>
    </Touchable>
  );
}

/** What will become of one line of a pasted list. */
function PastedLine({ line, onAnswer }) {
  const { t } = useTranslation();
  const errorText = useErrorText();
  const { text, person, leftOut, error, offers } = line;
  return (
    <Card testID="pasted-line" style={styles.card}>
      {person ? (
        <Tick line={line} onAnswer={onAnswer} />
      ) : (
        <AppText tone={leftOut ? "quiet" : "ink"} numberOfLines={3}>
          {shortened(text)}
        </AppText>
      )}
      {leftOut && <Message silent text={t(`paste.leftOut.${leftOut}`)} />}
      {error && <Message silent isError={error.cause !== "answerFirst"} text={errorText(error)} />}
      {offers?.length > 0 && (
        <DateOffers
          offers={offers}
          labelOf={(date) => t("paste.instead", { date })}
          onAccept={(date) => onAnswer([line], { date, isTicked: true })}
        />
      )}
    </Card>
  );
}

export default memo(PastedLine);

const styles = StyleSheet.create({
  card: { gap: space.tight, paddingVertical: space.snug },
  tick: { flexDirection: "row", alignItems: "center", gap: space.snug },
  texts: { flex: 1 },
});
