import { family, MIA, person } from "../testing/people.js";
import { expect, test } from "./app.js";

async function deleteFirst(app, label = "Delete") {
  await app.tap(app.rows.first());
  await app.press(label);
}

test("a tap on a toast clears it, and does not reach Delete beneath", async ({ app, page }) => {
  await page.setViewportSize({ width: 360, height: 640 });
  await app.open({ people: [MIA] });
  await app.tap(app.row("Mia"));
  await app.press("Edit");
  await app.press("Save");
  const { x, y, height } = await app.text("Mia saved").boundingBox();
  await app.button("Delete").evaluate((row) => row.scrollIntoView({ block: "end" }));
  await page.clock.fastForward(600);
  await page.mouse.click(x + 10, y + height / 2);
  await expect(app.text("Mia saved")).toHaveCount(0, { timeout: 1000 });
  await expect(app.text("Exact age")).toBeVisible();
});

test("a screen scrolls clear of a toast", async ({ app }) => {
  await app.open({ people: family(2) });
  await deleteFirst(app);
  await app.press("Settings");
  const row = app.button("Recently Deleted");
  await expect(async () => {
    await row.evaluate((element) => element.scrollIntoView());
    const [above, toast] = await Promise.all(
      [row, app.button("Undo")].map((each) => each.boundingBox()),
    );
    expect(above.y + above.height).toBeLessThan(toast.y);
  }).toPass({ timeout: 5000 });
});

test("Undo brings back all who were deleted together, and ends when edit mode opens", async ({
  app,
  page,
}) => {
  await app.open({ people: family(3) });
  await app.press("Edit");
  for (const place of [0, 1]) await app.tap(page.getByRole("checkbox").nth(place));
  await app.press("Delete (2)");
  await app.press("Done");
  await app.press("Undo");
  await expect(app.rows).toHaveCount(3);

  await deleteFirst(app);
  await expect(app.button("Undo")).toBeVisible();
  await app.press("Edit");
  await expect(app.button("Undo")).toHaveCount(0, { timeout: 2000 });
});

test.describe("in German on a small phone", () => {
  test.use({ locale: "de-DE", viewport: { width: 320, height: 640 } });

  test("a long name in a toast is not broken up by Undo", async ({ app, page }) => {
    await app.setTextScale(1.3);
    await app.open({ people: [person("Maximilian Schwarzenberger", "1950-01-01")] });
    await deleteFirst(app, "Löschen");
    expect((await page.getByText(/berger gelöscht/).boundingBox()).height).toBeLessThan(85);
  });
});
