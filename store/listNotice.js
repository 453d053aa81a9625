import { systemSwitches } from "../services/systemSettings";
import {
  selectActivePeople,
  selectCelebrated,
  selectCountInNoBackup,
  selectPermission,
  selectSettings,
} from "./selectors.js";

const WORTH_A_BACKUP = 10;

const hasStorageFault = ({ storage }) =>
  storage.unsaved || storage.isCopyStale || Object.keys(storage.problems).length > 0;

const expectsReminders = (state) =>
  selectSettings(state).enabled && selectActivePeople(state).some((each) => each.remindersOn);

// Most urgent first.
const NOTICES = {
  storage: hasStorageFault,
  blocked: (state) => selectPermission(state) === "denied" && expectsReminders(state),
  stuck: (state) => state.schedule.isStuck && expectsReminders(state),
  switches: (state) =>
    !state.hints.switchesDismissed &&
    systemSwitches().length > 0 &&
    selectPermission(state) === "granted" &&
    expectsReminders(state),
  backup: (state) =>
    !state.hints.backupDismissed &&
    selectCountInNoBackup(state) >= WORTH_A_BACKUP &&
    selectCelebrated(state).length === 0,
};

/** The name of the one notice that the list shows, if any. */
export const selectListNotice = (state) =>
  Object.keys(NOTICES).find((name) => NOTICES[name](state));
