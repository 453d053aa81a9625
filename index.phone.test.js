import { runBackgroundTask, seed } from "./testing/launch.js";
import { MIA } from "./testing/people.js";
import { phone } from "./testing/phone.js";

test("loading the entry file is enough for the background task to renew the reminders", async () => {
  phone.permission = "granted";
  seed({ people: [MIA] });
  require("./index.js");
  await runBackgroundTask();
  expect([...phone.requests.keys()]).toEqual(["mia-dayBefore", "mia-dayOf"]);
});
