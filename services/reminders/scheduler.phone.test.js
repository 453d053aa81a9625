import { registerTaskAsync } from "expo-background-task";
import { AndroidImportance } from "expo-notifications";

import { launch, runBackgroundTask, seed, setNow } from "../../testing/launch.js";
import { deliverDue, instantOf, nativeHandler } from "../../testing/notificationCenter.js";
import { family, MIA, person } from "../../testing/people.js";
import { failOn, isAndroid, phone, storedData, wipeStorage } from "../../testing/phone.js";
import { registerBackgroundRenewal } from "./backgroundRenewal.js";
import { scheduler } from "./scheduler.js";

const dueAt = (id) => new Date(instantOf(phone.requests.get(id))).toISOString();
const deliveredBodies = () => phone.delivered.map(({ body }) => body);

function startWith(...people) {
  seed({ people });
  return launch(scheduler);
}

test("each system gets the trigger that it needs, and gives the reminder back whole", async () => {
  await startWith(MIA);
  expect(phone.requests.get("mia-dayOf").trigger).toEqual(
    isAndroid
      ? { type: "date", timestamp: Date.parse("2025-05-10T09:00-04:00"), channelId: "birthdays" }
      : { type: "calendar", year: 2025, month: 5, day: 10, hour: 9, minute: 0, repeats: false },
  );
  expect(await scheduler.listPending()).toContainEqual({
    id: "mia-dayOf",
    personId: "mia",
    kind: "dayOf",
    fireAt: "2025-05-10T09:00",
    title: "Mia's birthday",
    body: expect.stringMatching(/^Mia turns 7 today/),
  });
});

test("after travel the date stays, and the reminder is at 09:00 in the new zone", async () => {
  phone.zone = "Asia/Tokyo";
  const app = await startWith();
  await app.save(person("Ren", "2015-12-09"));
  phone.zone = "America/Los_Angeles";
  await app.foreground();
  expect(storedData("people")[0].birthDate).toBe("2015-12-09");
  expect(dueAt("ren-dayOf")).toBe("2025-12-09T17:00:00.000Z");
});

test("a Thai phone, with its Buddhist calendar, gets Gregorian reminders", async () => {
  Object.assign(phone, { languages: ["th-TH-u-ca-buddhist"], zone: "Asia/Bangkok" });
  await startWith(MIA);
  expect(dueAt("mia-dayOf")).toBe("2025-05-10T02:00:00.000Z");
});

describe("permission", () => {
  test("is not taken as refused before it has been asked", async () => {
    expect(await scheduler.getPermission()).toBe("undetermined");
  });

  test("once refused is never asked for again, except on a new phone", async () => {
    phone.answer = "refused";
    await startWith(MIA);
    await launch(scheduler);
    expect(phone.prompts).toBe(1);
    expect(storedData("reminderSettings").permissionStatus).toBe("denied");

    Object.assign(phone, { installedAt: new Date(), permission: "unasked", answer: "granted" });
    await launch(scheduler);
    expect(phone.prompts).toBe(2);
    expect(phone.requests.size).toBe(2);
  });

  test("counts as denied on Android when the channel is blocked", async () => {
    phone.permission = "granted";
    phone.channels.set("birthdays", { importance: AndroidImportance.NONE });
    expect(await scheduler.getPermission()).toBe(isAndroid ? "denied" : "granted");
  });
});

test("a reminder that fires while the app is open is shown, with sound", async () => {
  await startWith();
  await nativeHandler.emit("onHandleNotification", {
    id: "1",
    notification: { request: { content: {} } },
  });
  expect(nativeHandler.handleNotificationAsync).toHaveBeenCalledWith(
    "1",
    expect.objectContaining({
      shouldShowBanner: true,
      shouldShowList: true,
      shouldPlaySound: true,
    }),
  );
});

describe.each([
  ["opening the app", () => launch(scheduler)],
  ["the background task", () => runBackgroundTask()],
])("when the system is late with an alarm, %s", (_name, sync) => {
  beforeEach(async () => {
    setNow("2025-05-09T12:00-04:00");
    await startWith(MIA);
  });

  test("delivers it once and arms next year's", async () => {
    setNow("2025-05-10T09:20-04:00");
    await sync();
    await sync();
    deliverDue();
    expect(deliveredBodies()).toEqual(["Mia turns 7 today"]);
    expect(dueAt("mia-dayOf")).toBe("2026-05-10T13:00:00.000Z");
  });

  test("does not repeat one that has come", async () => {
    setNow("2025-05-10T09:20-04:00");
    deliverDue();
    await sync();
    expect(deliveredBodies()).toEqual(["Mia turns 7 today"]);
  });

  test.each([
    ["2025-05-11T09:20-04:00", ["Mia turned 7 yesterday"]],
    ["2025-05-12T00:20-04:00", []],
  ])("at %s delivers %j", async (now, bodies) => {
    setNow(now);
    await sync();
    await sync();
    expect(deliveredBodies()).toEqual(bodies);
  });
});

describe("the background task", () => {
  test("renews the plan without cancelling all, writing a record, or passing 64", async () => {
    await startWith(...family(150));
    setNow("2025-04-05T12:00Z");
    deliverDue();
    expect(phone.requests.size).toBeLessThan(64);

    const calls = new Set();
    phone.interfere = (call, key) => void calls.add(call === "setItem" ? key : call);
    expect(await runBackgroundTask()).toBe(1);
    expect([...calls].sort()).toEqual([
      "birthdays/reminderLog",
      "getItem",
      "getPermission",
      "listPending",
      "schedule",
    ]);
    expect(phone.requests.size).toBe(64);
    expect(phone.mostPending).toBe(64);
  });

  test("leaves the reminders alone if the records cannot be read", async () => {
    await startWith(MIA);
    failOn("getItem", (key) => key === "birthdays/people");
    expect(await runBackgroundTask()).toBe(2);
    expect(phone.requests.size).toBe(2);
  });

  test("renews from the second copy if the store was wiped", async () => {
    await startWith(MIA);
    wipeStorage();
    expect(await runBackgroundTask()).toBe(1);
    expect(phone.requests.size).toBe(2);
  });

  test("uses the phone's language of the moment, and cancels what is no longer wanted", async () => {
    await startWith(MIA, person("Noah", "2021-03-16"));
    seed({ people: [MIA] });
    phone.languages = ["de-DE"];
    await runBackgroundTask();
    expect([...phone.requests.values()].map(({ content }) => content.body)).toEqual([
      "Mia wird morgen 7",
      expect.stringMatching(/^Mia wird heute 7/),
    ]);
  });

  test.each(["listPending", "schedule"])("reports a failed %s to the system", async (call) => {
    await startWith(MIA);
    failOn(call);
    expect(await runBackgroundTask()).toBe(2);
  });

  test("asks to run daily, and accepts a refusal", async () => {
    registerTaskAsync.mockRejectedValueOnce(new Error("refused"));
    await registerBackgroundRenewal();
    expect(registerTaskAsync).toHaveBeenCalledWith(expect.any(String), { minimumInterval: 1440 });
  });
});
