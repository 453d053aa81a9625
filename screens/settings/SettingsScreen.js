import { useTranslation } from "react-i18next";
import { useDispatch, useSelector } from "react-redux";

import BackupRows from "../../components/backup/BackupRows.js";
import StorageBanner from "../../components/notices/StorageBanner.js";
import BlockedBanner from "../../components/notices/BlockedBanner.js";
import StuckBanner from "../../components/notices/StuckBanner.js";
import NextReminderRow from "../../components/settings/NextReminderRow.js";
import SystemSwitches from "../../components/settings/SystemSwitches.js";
import TimeRow from "../../components/settings/TimeRow.js";
import ChoiceList from "../../components/ui/ChoiceList.js";
import LinkRow from "../../components/ui/LinkRow.js";
import Row from "../../components/ui/Row.js";
import RowGroup from "../../components/ui/RowGroup.js";
import Screen from "../../components/page/Screen.js";
import ScreenHeader from "../../components/page/ScreenHeader.js";
import ScrollBody from "../../components/page/ScrollBody.js";
import Section from "../../components/ui/Section.js";
import SwitchRow from "../../components/ui/SwitchRow.js";
import { EARLY_OFFSETS } from "../../domain/records/records.js";
import { selectFormats, selectIsBlocked, selectSettings } from "../../store/selectors.js";
import { settingsChanged } from "../../store/slices/reminderSettingsSlice.js";
import { testAsked } from "../../store/slices/scheduleSlice.js";

export default function SettingsScreen({ navigation }) {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const settings = useSelector(selectSettings);
  const formats = useSelector(selectFormats);
  const isBlocked = useSelector(selectIsBlocked);
  const isStuck = useSelector((state) => state.schedule.isStuck);
  const setUntil = useSelector((state) => state.schedule.setUntil);
  const change = (name) => (value) => dispatch(settingsChanged({ [name]: value }));

  return (
    <Screen>
      <ScreenHeader title={t("settings.title")} />
      <ScrollBody>
        <StorageBanner />
        {isBlocked ? <BlockedBanner /> : isStuck && <StuckBanner />}
        <Section
          title={t("settings.section")}
          footnote={setUntil && t("settings.setUntil", { date: formats.date(setUntil) })}
        >
          <RowGroup>
            <SwitchRow
              icon="notifications-outline"
              title={t("reminders.title")}
              value={settings.enabled}
              onChange={change("enabled")}
            />
            <TimeRow value={settings.timeOfDay} onChange={change("timeOfDay")} />
            <NextReminderRow />
            <Row
              icon="paper-plane-outline"
              title={t("settings.sendTest")}
              onPress={() => dispatch(testAsked())}
            />
          </RowGroup>
        </Section>
        <Section
          title={t("settings.early")}
          intro={t(settings.enabled ? "settings.alwaysTwo" : "settings.noneCome")}
        >
          <ChoiceList
            label={t("settings.early")}
            choices={EARLY_OFFSETS}
            labelOf={(days) => t(`settings.offset${days}`)}
            value={settings.earlyOffsetDays}
            onChoose={change("earlyOffsetDays")}
          />
        </Section>
        <SystemSwitches />
        <BackupRows />
        <RowGroup>
          <LinkRow
            icon="trash-outline"
            title={t("deleted.title")}
            onPress={() => navigation.navigate("Deleted")}
          />
        </RowGroup>
      </ScrollBody>
    </Screen>
  );
}
