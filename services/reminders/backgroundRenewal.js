import * as BackgroundTask from "expo-background-task";
import * as TaskManager from "expo-task-manager";

import { gaveDefaults } from "../../domain/records/problems.js";
import { switchLanguage } from "../../i18n/index.js";
import { readLocale } from "../locale.js";
import { peekRecord } from "../storage/storage.js";

const TASK_NAME = "renew-birthday-reminders";
const DAY_IN_MINUTES = 24 * 60;

async function renewFromStorage(engine) {
  let isDone = false;
  let records = [];
  await engine
    .operationsFor({
      async readRecords() {
        switchLanguage(readLocale().language);
        records = await Promise.all(["people", "reminderSettings"].map(peekRecord));
        return records;
      },
      onOutcome: ({ failed }) => (isDone = !failed),
    })
    .renew();
  const { Success, Failed } = BackgroundTask.BackgroundTaskResult;
  return isDone && !records.some(({ problem }) => gaveDefaults(problem)) ? Success : Failed;
}

export function registerBackgroundRenewal(engine) {
  TaskManager.defineTask(TASK_NAME, () => renewFromStorage(engine));
  // Best effort: the system may refuse, and opening the app renews the plan anyway.
  return BackgroundTask.registerTaskAsync(TASK_NAME, { minimumInterval: DAY_IN_MINUTES }).catch(
    () => {},
  );
}
