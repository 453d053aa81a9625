import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import { daysUntilRemoval } from "../../domain/records/retention.js";
import { restorePeople } from "../../store/peopleActions.js";
import { selectClock, selectFormats } from "../../store/selectors.js";
import { space } from "../../theme/index.js";
import AppText from "../ui/AppText.js";
import ButtonGroup from "../ui/ButtonGroup.js";
import Card from "../ui/Card.js";
import PlainButton from "../ui/PlainButton.js";
import PersonLine from "./PersonLine.js";

export default function DeletedRow({ person, onErase }) {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const daysLeft = useSelector((state) => daysUntilRemoval(person, selectClock(state).instant));
  const born = t("person.born", { date: useSelector(selectFormats).date(person.birthDate) });
  const shared = {
    fill: "tint",
    accessibilityHint: `${person.name}, ${born}`,
    style: styles.action,
  };

  return (
    <Card role="group" aria-label={person.name} style={styles.row}>
      <PersonLine person={person}>
        <AppText variant="secondary">{born}</AppText>
        <AppText variant="secondary" tone="quiet">
          {t("deleted.daysLeft", { count: daysLeft })}
        </AppText>
      </PersonLine>
      <ButtonGroup>
        <PlainButton
          {...shared}
          label={t("deleted.restore")}
          onPress={() => dispatch(restorePeople([person.id]))}
        />
        <PlainButton {...shared} label={t("deleted.erase")} tone="danger" onPress={onErase} />
      </ButtonGroup>
    </Card>
  );
}

const styles = StyleSheet.create({ row: { padding: space.snug }, action: { flexGrow: 1 } });
