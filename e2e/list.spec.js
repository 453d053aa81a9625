import { family, MIA, person } from "../testing/people.js";
import { expect, test } from "./app.js";

const NOAH = person("Noah", "2021-03-16");

test.describe("west of UTC", () => {
  test.use({ timezoneId: "America/Bogota" });

  test("the evening before is Tomorrow, and midnight makes it Today", async ({ app, page }) => {
    await app.open({ now: "2025-05-06T21:00-05:00", people: [person("Luis", "1990-05-07")] });
    await app.row("Tomorrow").click();
    await expect(app.text("Born May 7, 1990")).toBeVisible();
    await page.clock.fastForward("03:00:00");
    await expect(app.text("Luis is 35 today!")).toBeVisible();
    await expect(app.text("35 y 0 m 0 d")).toBeVisible();
  });
});

test("search says when nothing matches, and edit mode clears it", async ({ app, page }) => {
  await app.open({ people: [MIA, NOAH] });
  await page.getByTestId("people-search").fill("zz");
  await expect(app.text("No matches for 'zz'")).toBeVisible();
  await app.press("Edit");
  await expect(app.rows).toHaveCount(2);
  await app.press("Cancel");
  await expect(app.rows).toHaveCount(2);
});

test("a missing photo leaves the initials", async ({ app, page }) => {
  await app.open({ people: [person("🦊 Finn", "2020-01-01", { photoPath: "gone.jpg" })] });
  await expect(app.text("F")).toBeVisible();
  await expect(page.locator("img")).toHaveCount(0);
});

test("5,000 people mount only a few screens of rows", async ({ app }) => {
  await app.open({ people: family(5000) });
  await expect.poll(app.pending).toHaveLength(64);
  expect(await app.rows.count()).toBeLessThan(50);
});

test("deleting in edit mode waits for Done, and leaves the sort alone", async ({ app, page }) => {
  await app.open({ people: [MIA, NOAH, person("Ada", "2000-12-01")] });
  for (const ending of ["Cancel", "Done"]) {
    await app.press("Edit");
    for (const name of ["Mia", "Noah"]) await page.getByRole("checkbox", { name }).click();
    await app.press("Delete (2)");
    await app.expectOrder(["Ada"]);
    await app.press(ending);
    await expect(app.rows).toHaveCount(ending === "Done" ? 1 : 3);
  }
  await expect(app.button("Sort: Birthday")).toBeVisible();
});

test("Delete Now and Empty All ask first", async ({ app, page }) => {
  const deletedAt = "2025-03-01T00:00:00Z";
  await app.open({ people: family(3).map((each) => ({ ...each, deletedAt })) });
  await app.openDeleted();
  const confirm = (name) => app.tap(page.getByRole("dialog").getByRole("button", { name }));
  await app.tap(app.button("Delete Now").first());
  await confirm("Cancel");
  await app.tap(app.button("Delete Now").first());
  await confirm("Delete Now");
  await app.press("Empty All");
  await expect(app.text("Delete 2 people for good?")).toBeVisible();
  await confirm("Empty All");
  await expect.poll(() => app.stored("people")).toEqual([]);
});

test("a row gives the age being turned and the date, and a birthday is an occasion", async ({
  app,
  page,
}) => {
  await app.open({ people: [MIA, person("Oliver", "2018-03-15")] });
  await expect(app.row("Mia")).toContainText("Turns 7 · May 10");
  await expect(app.row("Oliver")).toHaveCSS("background-color", "rgb(255, 243, 220)");
  await expect(app.text("Today 🎂 Oliver")).toHaveCount(0);
  await app.sortBy("Name");
  await expect(app.text("Today 🎂 Oliver")).toBeVisible();
  await app.tap(app.row("Oliver"));
  await expect(app.text("Oliver is 7 today!")).toBeVisible();
  await expect(page.getByText("Next birthday")).toHaveCount(0);
});

test("someone whose own reminders are off is remembered, not celebrated", async ({ app, page }) => {
  await app.open({
    people: [MIA, person("Uncle Bob", "1947-03-15", { remindersOn: false })],
    listPrefs: { sortMode: "name" },
  });
  await expect(app.row("Born 78 years ago today")).toHaveCSS(
    "background-color",
    "rgb(255, 255, 255)",
  );
  await app.tap(app.row("Uncle Bob"));
  await expect(app.text("Born 78 years ago today")).toBeVisible();
  await expect(page.getByText(/🎂|is 78 today/)).toHaveCount(0);
});

test("a baby's months stand out, and a row's date stays on one line", async ({ app, page }) => {
  await page.setViewportSize({ width: 320, height: 640 });
  await app.setTextScale(2);
  await app.open({ people: [person("Ivy", "2025-02-10")] });
  await expect(app.text("1 m")).toHaveCSS("color", "rgb(9, 43, 86)");
  await expect(app.text("0 y")).toHaveCSS("color", "rgb(90, 104, 136)");
  expect((await app.text("Feb 10").boundingBox()).height).toBe(40);
});

test("Undo brings someone back to their Manual place, and the toast covers no button", async ({
  app,
  page,
}) => {
  const people = ["Cy", "Anna", "Ben"].map((name, manualOrder) =>
    person(name, "2000-01-01", { manualOrder }),
  );
  await app.open({ people, listPrefs: { sortMode: "manual" } });
  await app.row("Anna").click();
  await app.press("Delete");
  await expect(app.text("Anna deleted")).toBeVisible();
  await page.clock.fastForward(3000);
  for (const name of ["Edit", "Settings", "Sort: Manual", "Add"])
    await app.button(name).click({ trial: true, timeout: 2000 });
  await app.press("Undo");
  await app.expectOrder(["Cy", "Anna", "Ben"]);
});

test("a new sort starts at the top", async ({ app }) => {
  await app.open({ people: [...family(60), person("Aaron", "2000-01-01")] });
  await app.rows.last().scrollIntoViewIfNeeded();
  await app.sortBy("Name");
  await expect(app.row("Aaron")).toBeInViewport();
});

test("a megabyte in the search is refused, and the box shows what is searched for", async ({
  app,
  page,
}) => {
  await app.open({ people: [MIA] });
  await page.getByTestId("people-search").fill("zz");
  await app.press("Clear search");
  await page.getByTestId("people-search").focus();
  await page.keyboard.insertText("word ".repeat(200_000));
  await expect(app.text("That text is too long.")).toBeVisible();
  await expect(page.getByTestId("people-search")).toHaveValue("");
  await expect(app.row("Mia")).toBeVisible();
});

test("a right-to-left name stays by its avatar, and its toast reads left to right", async ({
  app,
  page,
}) => {
  await app.open({ people: [MIA] });
  await app.press("Add");
  await app.fillPerson("שרה", "2001-02-03");
  await app.press("Save");
  await expect(page.getByText(/שרה.* saved/)).toHaveCSS("direction", "ltr");
  const [hebrew, latin] = await Promise.all(
    ["שרה", "Mia"].map((name) => app.text(name).boundingBox()),
  );
  expect(hebrew.x).toBe(latin.x);
  expect(hebrew.width).toBeLessThan(80);
});

for (const [locale, scale, count] of ["en-US", "de-DE", "ko-KR"].flatMap((tag) => [
  [tag, 1, 7],
  [tag, 1.31, 5],
])) {
  test.describe(() => {
    test.use({ locale });

    test(`${count} whole rows fit in ${locale} at ${scale} times the text size, each beside its avatar`, async ({
      app,
      page,
    }) => {
      await app.setTextScale(scale);
      // Wide figures: 78 y 6 m 25 d, in 156 days.
      await app.open({
        people: family(9).map((each) => ({
          ...each,
          name: "Mohammed Ali",
          birthDate: "1946-08-18",
        })),
      });
      await page.evaluate(() => document.fonts.ready);
      await expect(app.rows.nth(count - 1)).toBeInViewport({ ratio: 1 });
      expect((await app.text("Mohammed Ali").first().boundingBox()).x).toBeGreaterThan(80);
    });
  });
}

test("a screen whose code does not load says so, and Try again recovers", async ({ app, page }) => {
  await page.route("**/gestureParts*", (route) => route.abort());
  await app.open({ people: [MIA] });
  await app.press("Edit");
  await expect(app.text("Something went wrong")).toBeVisible();
  await page.unrouteAll();
  await app.press("Try again");
  await app.press("Edit");
  await expect(app.button("Reorder Mia")).toBeVisible();
});
