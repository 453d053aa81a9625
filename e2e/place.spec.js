import { family } from "../testing/people.js";
import { expect, test } from "./app.js";
import { dragRow, rowsAtRest } from "./drag.js";

const LONG = " Maximiliane Schwarzenberger-Oberhausen";
const PEOPLE = family(500).map((each, index) => ({
  ...each,
  name: `P${String(index).padStart(3, "0")}${index % 7 === 3 ? LONG : ""}`,
}));
const nameOf = (index) => PEOPLE[index].name;

// Runs in the page: who is at the list's top edge, as an index and the part of the row above it.
function placeOf(rows) {
  let list = rows[0];
  while (getComputedStyle(list).overflowY !== "auto") list = list.parentElement;
  const edge = list.getBoundingClientRect().top;
  const row = rows.find((each) => each.getBoundingClientRect().bottom > edge);
  const { top, height } = row.getBoundingClientRect();
  return Number(row.textContent.match(/P(\d{3})/)[1]) + (edge - top) / height;
}

async function topPlace(app, page) {
  await app.rows.first().waitFor();
  await rowsAtRest(page);
  return app.rows.evaluateAll(placeOf);
}

async function wheel(page, distance) {
  await rowsAtRest(page);
  await page.mouse.move(100, 500);
  await page.evaluate(() => {
    window.scrolled = new Promise((done) => addEventListener("scrollend", done, true));
  });
  await page.mouse.wheel(0, distance);
  await page.evaluate(() => window.scrolled.then(() => {}));
  // The list looks at its window once more after the scrolling has ended.
  await page.clock.runFor(500);
  await rowsAtRest(page);
}

async function switchTo(app, page, button, expected) {
  await app.press(button);
  await page
    .getByRole("checkbox")
    .first()
    .waitFor({ state: button === "Edit" ? "visible" : "hidden" });
  await expect.poll(async () => Math.abs((await topPlace(app, page)) - expected)).toBeLessThan(1);
}

for (const [fontSize, distance] of [
  [16, 400],
  [16, 30_000],
  [32, 30_000],
]) {
  test(`edit mode keeps the place to within a row, ${distance} px down, at ${fontSize} px text`, async ({
    app,
    page,
  }) => {
    // Room for the two rows of the drag, at either size.
    await page.setViewportSize({ width: 390, height: 50 * fontSize });
    await app.setTextScale(fontSize / 16);
    await app.open({
      people: PEOPLE,
      listPrefs: { sortMode: "manual" },
      hints: { backupDismissed: distance < 1000 },
    });
    await wheel(page, distance);
    const before = await topPlace(app, page);
    expect(before).toBeGreaterThan(1);

    // A browser measures a covered list as empty, which must not lose the place.
    await app.press("Settings");
    await app.press("Back");
    await rowsAtRest(page);
    await switchTo(app, page, "Edit", before);
    expect(await app.rows.count()).toBeLessThan(60);
    // Not a tall row, which would pass two short ones on its way to the middle of the first.
    const from = [1, 2]
      .map((step) => Math.ceil(before) + step)
      .find((index) => !nameOf(index).includes(LONG));
    await dragRow(page, nameOf(from), nameOf(from + 1));
    await wheel(page, -250);
    await switchTo(app, page, "Done", await topPlace(app, page));

    const saved = (await app.stored("people")).sort((a, b) => a.manualOrder - b.manualOrder);
    expect(saved.slice(from - 1, from + 3).map(({ name }) => name)).toEqual(
      [from - 1, from + 1, from, from + 2].map(nameOf),
    );
  });
}
