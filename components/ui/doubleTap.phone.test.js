import { fireEvent, screen } from "@testing-library/react-native";

import { family } from "../../testing/people.js";
import { storedData } from "../../testing/phone.js";
import { openApp, press, wait } from "../../testing/renderApp.js";

/** With the place and time that a finger's press has. */
async function tap(name, pageX, thenWait) {
  const [button] = screen.getAllByRole("button", { name });
  fireEvent.press(button, { timeStamp: Date.now(), nativeEvent: { pageX, pageY: 200 } });
  await wait(thenWait);
}

async function openDeleted() {
  await openApp({
    people: family(4).map((each) => ({ ...each, deletedAt: "2025-03-14T00:00:00Z" })),
  });
  await press("Recently Deleted");
}

test.each([
  ["twice in one spot", [100, 100], 200, 1],
  ["twice, 36 px apart", [100, 136], 200, 1],
  ["three times, 300 ms apart", [100, 100, 100], 300, 1],
  ["twice, with a pause", [100, 100], 600, 2],
])("Restore tapped %s", async (_how, places, pause, restored) => {
  await openDeleted();
  for (const pageX of places) await tap("Restore", pageX, pause);
  expect(storedData("people").filter((each) => !each.deletedAt)).toHaveLength(restored);
});
