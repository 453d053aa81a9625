import { family, person } from "../testing/people.js";
import { expect, test } from "./app.js";

const PEOPLE = [
  ...family(28),
  person("Grandma Margaret", "1947-03-15"),
  person("Uncle Christopher", "1975-03-15"),
];

async function expectBothInView(page) {
  const line = page.getByText("Grandma Margaret, Uncle Christopher");
  await expect(line).toBeInViewport({ ratio: 1 });
  // A letter's tail may hang below its line, but no line may be cut.
  expect(await line.evaluate((text) => text.scrollHeight - text.clientHeight)).toBeLessThan(8);
}

test.use({ locale: "de-DE", viewport: { width: 360, height: 640 } });

for (const [sortMode, scale, answer] of [
  ["name", 1.5, "granted"],
  ["birthday", 2, "granted"],
  ["birthday", 1.5, "denied"],
]) {
  test(`today's names are whole and in view by ${sortMode}, at ${scale} times the text size, with notifications ${answer}`, async ({
    app,
    page,
  }) => {
    await app.setTextScale(scale);
    await app.open({ people: PEOPLE, listPrefs: { sortMode }, answer });
    await expect
      .poll(() => app.stored("reminderSettings"))
      .toMatchObject({ permissionStatus: answer });
    await expectBothInView(page);
  });
}

test("a new day returns the list to its top, and the backup's suggestion waits", async ({
  app,
  page,
}) => {
  await app.open({ people: PEOPLE, now: "2025-03-14T22:00-04:00" });
  await expect(app.text("Noch keine Sicherung")).toBeVisible();
  await expect(app.rows.nth(2)).toBeInViewport({ ratio: 1 });
  await app.rows.last().scrollIntoViewIfNeeded();
  await page.clock.fastForward("10:00:00");
  await expectBothInView(page);
  await expect(app.text("Noch keine Sicherung")).toHaveCount(0);
});
