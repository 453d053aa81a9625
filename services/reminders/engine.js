import { createLogStorage } from "./logStorage.js";
import { createQueue } from "./queue.js";
import { sync } from "./sync.js";
import { isTest, postTest } from "./testReminder.js";

const FAILED = { pending: [], setUntil: null, failed: true };

/** `service`, refusing every call once a later turn has begun, so that old work cannot undo new. */
const whileCurrent = (service, isCurrent) =>
  Object.fromEntries(
    Object.keys(service).map((name) => [
      name,
      async (...args) => {
        if (!isCurrent()) throw new Error("Overtaken by a later sync");
        return service[name](...args);
      },
    ]),
  );

/** One for each process: the open app and the background task take turns on its queue. */
export function createReminderEngine(scheduler) {
  const enqueue = createQueue();
  const logStorage = createLogStorage();

  return {
    start: scheduler.start,

    // Outside the queue, since the prompt stays open for as long as the user likes.
    requestPermission: scheduler.requestPermission,

    /** Resolves to whether the system took it. */
    async sendTest() {
      let isSent = false;
      await enqueue(async () => {
        if (isSent) return;
        const held = await scheduler.listPending();
        await postTest(scheduler, held.filter((each) => !isTest(each)).length);
        isSent = true;
      });
      return isSent;
    },

    /**
     * The two operations, for one source of records. `readRecords` gives the people and the
     * settings, each as { data, problem }. `onOutcome` hears how each sync ended.
     */
    operationsFor({ readRecords, onOutcome }) {
      function operation(clearsAll) {
        async function job(isCurrent) {
          const outcome = await sync({
            scheduler: whileCurrent(scheduler, isCurrent),
            logStorage: whileCurrent(logStorage, isCurrent),
            readRecords,
            clearsAll,
            needsOpening: scheduler.needsOpening,
          });
          if (isCurrent()) onOutcome(outcome);
        }
        return () => enqueue(job, () => onOutcome(FAILED));
      }
      return {
        /** Cancels everything and schedules afresh. */
        replaceAll: operation(true),
        /** Schedules over what is there, so that being cut short loses nothing. */
        renew: operation(false),
      };
    },
  };
}
