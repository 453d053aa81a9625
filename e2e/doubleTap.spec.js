import { family, MIA, person } from "../testing/people.js";
import { expect, test } from "./app.js";

const deleted = (people) => people.map((each) => ({ ...each, deletedAt: "2025-03-10T00:00:00Z" }));
const inList = async (app) => (await app.stored("people")).filter((each) => !each.deletedAt);

/** Two taps on one spot. The page's clock stands still but for `apart`, so a slow machine changes nothing. */
async function doubleTap(page, target, apart = 300) {
  await target.click({ trial: true });
  const { x, y, width, height } = await target.boundingBox();
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 2000);
  await page.mouse.click(x + width / 2, y + height / 2);
  await page.clock.runFor(apart);
  await page.mouse.click(x + width / 2 + 4, y + height / 2 - 3);
  await page.clock.resume();
}

for (const [name, apart] of [
  ["Empty All", 300],
  ["Delete Now", 400],
]) {
  test(`${name} twice erases no one, and leaves the question open`, async ({ app, page }) => {
    await app.open({ people: deleted(family(5)) });
    await app.openDeleted();
    await doubleTap(page, app.button(name).last(), apart);
    await expect(page.getByRole("dialog").getByRole("button", { name })).toBeEnabled();
    expect(await app.stored("people")).toHaveLength(5);
  });
}

test("the button that erases is visibly disabled for 1.2 s, and the question tells namesakes apart", async ({
  app,
  page,
}) => {
  const annas = ["1950-01-02", "2010-03-04"].map((date) => person("Anna", date, { id: date }));
  await app.open({ people: deleted(annas) });
  await app.openDeleted();
  await expect(app.text("Born March 4, 2010")).toBeVisible();
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 2000);
  await app.button("Delete Now").first().click();
  await expect(app.text("Delete Anna, born January 2, 1950, for good?")).toBeAttached();
  const erase = page.getByRole("dialog").getByRole("button", { name: "Delete Now" });
  await page.clock.runFor(1150);
  await expect(erase).toBeDisabled();
  await expect(erase).toHaveCSS("opacity", "0.35");
  await page.clock.resume();
  await expect(erase).toBeEnabled();
});

test("Restore twice restores one person", async ({ app, page }) => {
  await app.open({ people: deleted(family(3)) });
  await app.openDeleted();
  await doubleTap(page, app.button("Restore").first());
  await expect(app.button("Restore")).toHaveCount(2);
  expect(await inList(app)).toHaveLength(1);
});

test("the second tap does not act on the screen beneath", async ({ app, page }) => {
  await app.open({ people: family(12), hints: { backupDismissed: true } });
  const expectList = () => expect(app.button("Settings")).toBeVisible();

  await app.rows.first().click();
  await doubleTap(page, app.button("Delete"));
  await expectList();
  expect(await inList(app)).toHaveLength(11);

  await doubleTap(page, app.button("Add"));
  await expect(app.field("Name")).toBeFocused();
  await expect(page.getByRole("alert")).toHaveCount(0);
  await app.fillPerson(MIA.name, MIA.birthDate);
  await doubleTap(page, app.button("Save"));
  await expectList();

  await app.press("Edit");
  await doubleTap(page, app.button("Done"));
  await expectList();

  await app.press("Sort: Birthday");
  await doubleTap(page, page.getByRole("radio", { name: "Age" }));
  await expect(app.button("Sort: Age")).toBeVisible();
});

test("a switch can still be tapped twice running", async ({ app, page }) => {
  await app.open({ people: [MIA] });
  await app.row("Mia").click();
  await doubleTap(page, page.getByRole("switch"));
  await expect(page.getByRole("switch")).toBeChecked();
});
