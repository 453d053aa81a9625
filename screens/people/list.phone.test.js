import { act, fireEvent, screen } from "@testing-library/react-native";

import { setNow } from "../../testing/launch.js";
import { deliverDue, tapReminder } from "../../testing/notificationCenter.js";
import { MIA, person } from "../../testing/people.js";
import { isAndroid, phone, storedData } from "../../testing/phone.js";
import { openApp, press, wait } from "../../testing/renderApp.js";

const NOAH = person("Noah", "2021-03-16");

test("the countdown changes at midnight, and on a zone change while the app is open", async () => {
  setNow("2025-03-15T23:59:30-04:00");
  await openApp({ people: [NOAH] });
  expect(screen.getByText("Tomorrow")).toBeOnTheScreen();
  await wait(30_000);
  expect(screen.getByText("Today 🎂")).toBeOnTheScreen();
  phone.zone = "America/Los_Angeles";
  await wait(60_000);
  expect(screen.getByText("Tomorrow")).toBeOnTheScreen();
});

test("a reminder that fires while the app is open is followed by next year's", async () => {
  setNow("2025-03-16T08:59:30-04:00");
  await openApp({ people: [NOAH] });
  await wait(30_000);
  deliverDue();
  await wait(5000);
  expect(phone.delivered).toHaveLength(1);
  expect(phone.requests.get("noah-dayOf").content.body).toMatch("Noah turns 5 today");
});

test("mounted in the background, the app touches nothing until it is opened", async () => {
  const app = await openApp({ people: [MIA] }, "background");
  await wait(120_000);
  expect(phone.requests.size).toBe(0);
  await app.foreground();
  expect(phone.requests.size).toBe(2);
});

describe("tapping a reminder", () => {
  test("opens that person from a cold start, once", async () => {
    tapReminder("mia");
    await openApp({ people: [MIA, NOAH] });
    expect(screen.getByText("Born May 10, 2018")).toBeOnTheScreen();
    expect(phone.lastResponse).toBeNull();
  });

  test("opens that person while the app runs, or the list if they are gone", async () => {
    await openApp({ people: [MIA, { ...NOAH, deletedAt: "2025-03-14T00:00:00Z" }] });
    await act(() => tapReminder("mia"));
    expect(screen.getByText("Born May 10, 2018")).toBeOnTheScreen();
    await act(() => tapReminder("noah"));
    expect(screen.queryByText(/^Born/)).toBeNull();
  });
});

describe("edit mode", () => {
  async function moveMiaUp() {
    const app = await openApp({ people: [MIA, NOAH] });
    await press("Edit");
    fireEvent(screen.getByRole("checkbox", { name: "Mia" }), "accessibilityAction", {
      nativeEvent: { actionName: "moveUp" },
    });
    return app;
  }

  test("lets a screen reader move someone", async () => {
    await moveMiaUp();
    await press("Done");
    expect(storedData("people").map(({ manualOrder }) => manualOrder)).toEqual([0, 1]);
    expect(storedData("listPrefs")).toEqual({ sortMode: "manual" });
  });

  test("leaves the sort and the Manual order alone if the order ends unchanged", async () => {
    await moveMiaUp();
    fireEvent(screen.getByRole("checkbox", { name: "Mia" }), "accessibilityAction", {
      nativeEvent: { actionName: "moveDown" },
    });
    await press("Done");
    expect(storedData("people")).toEqual([MIA, NOAH]);
    expect(storedData("listPrefs")).toBeUndefined();
  });

  test("is cancelled by Back on Android, and by Cancel on iOS", async () => {
    const app = await moveMiaUp();
    await (isAndroid ? app.pressSystemBack() : press("Cancel"));
    expect(screen.getByTestId("people-search")).toBeOnTheScreen();
    expect(storedData("listPrefs")).toBeUndefined();
  });
});
