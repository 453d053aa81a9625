import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import { longestWordIn } from "../../domain/names.js";
import { countdownText, remembranceText, turningText } from "../../i18n/phrases.js";
import { selectFormats } from "../../store/selectors.js";
import { space } from "../../theme/index.js";
import AppText from "../ui/AppText.js";
import Card, { cardStyles } from "../ui/Card.js";
import IconDisc from "../ui/IconDisc.js";
import { useTextRoom } from "../ui/useIsCramped.js";

const DISC = 76;
// What the words need beside the disc, at the normal text size.
const WORDS_WIDTH = 170;
const LETTER_WIDTH = 16;

export default function NextBirthdayCard({ person, birthday }) {
  const { t } = useTranslation();
  const formats = useSelector(selectFormats);
  const isToday = birthday.daysLeft === 0;
  const { name } = person;
  const remembrance = remembranceText(t, person, birthday);
  const isCelebrated = isToday && !remembrance;
  const needed = Math.max(WORDS_WIDTH, isToday ? longestWordIn(name) * LETTER_WIDTH : 0);
  const room = useTextRoom(2 * space.gutter + 3 * space.base + DISC);
  const hasDisc = !remembrance && room >= needed;
  return (
    <Card accessible style={[styles.card, isCelebrated && cardStyles.warm]}>
      {hasDisc && (
        <IconDisc
          name="gift"
          size={DISC}
          {...(isToday ? { fill: "card", tone: "warmInk" } : { tone: "decoration" })}
        />
      )}
      <View style={styles.texts}>
        {!isToday && (
          <AppText variant="caption" tone="accent">
            {t("person.nextBirthday")}
          </AppText>
        )}
        <AppText variant={isToday ? "figure" : "hero"}>
          {remembrance ??
            turningText(t, birthday, isToday ? "person.isToday" : "person.turns", { name })}
        </AppText>
        {!isToday && <AppText variant="title">{countdownText(t, birthday.daysLeft)}</AppText>}
        <AppText variant="secondary" tone={isCelebrated ? "warmInk" : "quiet"}>
          {formats.dateWithWeekday(birthday.date)}
        </AppText>
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: "row", alignItems: "center", gap: space.base },
  texts: { flex: 1, gap: 2 },
});
