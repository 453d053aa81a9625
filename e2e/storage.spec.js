import { family, MIA } from "../testing/people.js";
import { expect, test } from "./app.js";
import { sidewaysPhoto, storedPhotos } from "./photos.js";

const breakWrites = (page) =>
  page.evaluate(() => {
    window.realSetItem = Storage.prototype.setItem;
    Storage.prototype.setItem = function (key, text) {
      if (key.startsWith("birthdays/")) throw new Error("Full");
      window.realSetItem.call(this, key, text);
    };
  });

test("corrupt data is reported and kept, and the app carries on", async ({ app, page }) => {
  await app.open({ raw: [["birthdays/people", "{broken"]] });
  await expect(app.text("Some saved data could not be read")).toBeVisible();
  await app.press("Retry");
  await app.press("Continue");
  await expect(page.getByRole("alert")).toHaveCount(0);
  expect(await page.evaluate(() => localStorage["birthdays/people/damaged/1"])).toBe("{broken");
});

test("a failed write shows until Retry succeeds", async ({ app, page }) => {
  await app.open();
  await breakWrites(page);
  await app.press("Add");
  await app.fillPerson("Mia", "2018-05-10");
  await app.press("Save");
  await expect(app.text("Changes not saved")).toBeVisible();
  await expect(app.row("Mia")).toBeVisible();
  // Storing the answer is the last change that would retry by itself.
  await expect.poll(app.prompts).toBe(1);

  await page.evaluate(() => void (Storage.prototype.setItem = window.realSetItem));
  await app.press("Retry");
  await expect(page.getByRole("alert")).toHaveCount(0);
  expect(await app.stored("people")).toHaveLength(1);
  await expect.poll(app.pending).toHaveLength(2);
});

test("a second tab sees what the first one saves", async ({ app, context }) => {
  await app.open({ people: [MIA] });
  const other = await context.newPage();
  await other.goto("/");
  await expect(other.getByTestId("person-row")).toHaveCount(1);
  await app.add("Noah", "2021-03-16");
  await expect(other.getByTestId("person-row")).toHaveCount(2);
});

test("a wiped store gives the list back from its second copy, with a message", async ({
  app,
  page,
}) => {
  await app.open();
  await app.add("Mia", "2018-05-10");
  await page.evaluate(() => localStorage.removeItem("birthdays/people"));
  await page.reload();
  await expect(app.text("Your list was recovered")).toBeVisible();
  await expect(app.row("Mia")).toBeVisible();
  await app.press("Continue");
  await expect(page.getByRole("alert")).toHaveCount(0);
});

test("a Delete Now that is not written says so, far down a long list", async ({ app, page }) => {
  await app.open({
    people: family(9).map((each) => ({ ...each, deletedAt: "2025-03-10T00:00:00Z" })),
  });
  await app.openDeleted();
  await breakWrites(page);
  await app.tap(app.button("Delete Now").last());
  await app.tap(page.getByRole("dialog").getByRole("button", { name: "Delete Now" }));
  await expect(app.text("This change could not be stored")).toBeInViewport();
});

test("a photo that no record names yet, as in a restore, is swept only by a tab that is alone", async ({
  app,
  page,
  context,
}) => {
  await app.open();
  await app.press("Add");
  await app.fillPerson("Mia", "2018-05-10");
  await app.choosePhoto(await sidewaysPhoto(page));
  await app.press("Save");
  await expect(app.text("Mia saved")).toBeVisible();
  await page.evaluate(() => localStorage.setItem("birthdays/people", '{"version":1,"data":[]}'));

  const other = await context.newPage();
  await other.goto("/");
  await other.getByTestId("welcome").waitFor();
  // Several times as long as the launch waits before it sweeps.
  await other.waitForTimeout(1500);
  expect(await storedPhotos(other)).toHaveLength(1);
  await page.close();
  await other.reload();
  await expect.poll(() => storedPhotos(other)).toEqual([]);
});
