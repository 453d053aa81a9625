import { memo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import { ageOn, nextBirthday } from "../../domain/age.js";
import { countdownText, remembranceText, spokenAge, turningText } from "../../i18n/phrases.js";
import { selectFormats, selectIsMuted, selectToday } from "../../store/selectors.js";
import { palette, space } from "../../theme/index.js";
import AppText from "../ui/AppText.js";
import { cardStyles } from "../ui/Card.js";
import Touchable from "../ui/Touchable.js";
import CountdownPill from "./CountdownPill.js";
import PersonLine from "./PersonLine.js";
import ShortAge from "./ShortAge.js";

function PersonRow({ person, onOpen }) {
  const { t } = useTranslation();
  const today = useSelector(selectToday);
  const formats = useSelector(selectFormats);
  const isMarked = useSelector((state) => state.session.markedId === person.id);
  const isMuted = useSelector((state) => selectIsMuted(state, person));
  const age = ageOn(person.birthDate, today);
  const birthday = nextBirthday(person.birthDate, today);
  const isCelebrated = birthday.daysLeft === 0 && person.remindersOn;
  const remembrance = remembranceText(t, person, birthday);
  const turns = turningText(t, birthday, "person.turns");
  const date = formats.dayAndMonth(birthday.date);
  const countdown = countdownText(t, birthday.daysLeft);
  const spoken = [
    t("list.spokenRow", {
      name: person.name,
      age: spokenAge(t, age),
      countdown: remembrance ?? countdown,
    }),
    !remembrance && `${turns}, ${date}`,
    isMuted && t("reminders.off"),
  ];

  return (
    <Touchable
      testID="person-row"
      aria-label={spoken.filter(Boolean).join(". ")}
      onPress={() => onOpen(person.id)}
      style={[
        cardStyles.card,
        styles.row,
        isCelebrated && cardStyles.warm,
        isMarked && styles.marked,
      ]}
    >
      <PersonLine person={person}>
        <View style={styles.details}>
          <ShortAge age={age} />
          {!remembrance && <CountdownPill daysLeft={birthday.daysLeft} text={countdown} />}
        </View>
        {/* In pieces, so that the date moves to the next line whole. */}
        <View style={styles.pieces}>
          {(remembrance ? [remembrance] : [`${turns} ·\u00a0`, date]).map((piece) => (
            <AppText key={piece} variant="secondary" tone={isCelebrated ? "warmInk" : "quiet"}>
              {piece}
            </AppText>
          ))}
        </View>
      </PersonLine>
    </Touchable>
  );
}

export default memo(PersonRow);

const styles = StyleSheet.create({
  row: { paddingHorizontal: space.snug, paddingVertical: space.tight },
  marked: { outlineWidth: 2, outlineStyle: "solid", outlineColor: palette.accent },
  pieces: { flexDirection: "row", flexWrap: "wrap" },
  details: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "space-between",
    columnGap: space.hair,
  },
});
