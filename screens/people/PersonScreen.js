import { useEffect } from "react";
import { useTranslation } from "react-i18next";
import { useDispatch, useSelector } from "react-redux";

import StorageBanner from "../../components/notices/StorageBanner.js";
import AgeCard from "../../components/people/AgeCard.js";
import NextBirthdayCard from "../../components/people/NextBirthdayCard.js";
import PersonReminders from "../../components/people/PersonReminders.js";
import ProfileHeading from "../../components/people/ProfileHeading.js";
import AppText from "../../components/ui/AppText.js";
import Card from "../../components/ui/Card.js";
import PlainButton from "../../components/ui/PlainButton.js";
import Row from "../../components/ui/Row.js";
import RowGroup from "../../components/ui/RowGroup.js";
import Screen from "../../components/page/Screen.js";
import ScreenHeader from "../../components/page/ScreenHeader.js";
import ScrollBody from "../../components/page/ScrollBody.js";
import Section from "../../components/ui/Section.js";
import { ageOn, nextBirthday } from "../../domain/age.js";
import { deletePeople } from "../../store/peopleActions.js";
import { selectPerson, selectToday } from "../../store/selectors.js";

export default function PersonScreen({ navigation, route }) {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const { personId } = route.params;
  const today = useSelector(selectToday);
  const person = useSelector((state) => selectPerson(state, personId));
  const isGone = !person || person.deletedAt !== null;

  useEffect(() => {
    if (isGone) navigation.popTo("People");
  }, [isGone, navigation]);

  if (!person) return null;
  return (
    <Screen>
      <ScreenHeader
        end={
          <PlainButton
            label={t("action.edit")}
            variant="headerAction"
            onPress={() => navigation.navigate("PersonForm", { personId })}
          />
        }
      />
      <ScrollBody>
        <StorageBanner />
        <ProfileHeading person={person} />
        <Section title={t("person.exactAge")}>
          <AgeCard age={ageOn(person.birthDate, today)} />
        </Section>
        <NextBirthdayCard person={person} birthday={nextBirthday(person.birthDate, today)} />
        {person.notes.trim() !== "" && (
          <Section title={t("form.notes")}>
            <Card>
              <AppText selectable>{person.notes}</AppText>
            </Card>
          </Section>
        )}
        <PersonReminders person={person} onSettings={() => navigation.navigate("Settings")} />
        <RowGroup>
          <Row
            icon="trash-outline"
            tone="danger"
            title={t("action.delete")}
            onPress={() => dispatch(deletePeople([personId]))}
          />
        </RowGroup>
      </ScrollBody>
    </Screen>
  );
}
