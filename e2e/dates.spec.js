import { person } from "../testing/people.js";
import { expect, test } from "./app.js";

const NOW = "2027-01-06T12:00-05:00";

async function openForm(app, add = "Add") {
  await app.open({ now: NOW });
  await app.press(add);
}

async function openEditor(app, birthDate = "1947-03-15") {
  await app.open({ now: NOW, people: [person("Oma", birthDate)] });
  await app.row("Oma").click();
  await app.press("Edit");
}

test("seven digits need no separator, and Save waits if they have two readings", async ({
  app,
  page,
}) => {
  await openForm(app);
  await page.keyboard.type("Oma\n3242015");
  await expect(app.text("March 24, 2015")).toBeVisible();
  await app.field("Month").click();
  await page.keyboard.type("1151947");
  await app.press("Save");
  await expect(app.button("November 5, 1947")).toBeVisible();
  await app.press("January 15, 1947");
  await expect(app.field("Day")).toHaveValue("15");
});

test("a second paste stands alone", async ({ app }) => {
  await openForm(app);
  await app.field("Month").click();
  await app.paste("1/5/2018");
  await expect(app.text("January 5, 2018")).toBeVisible();
  await app.paste("2/6/2019");
  await expect(app.text("February 6, 2019")).toBeVisible();
});

test("a paste is read from among its words, offered or refused", async ({ app, page }) => {
  await openEditor(app);
  await app.field("Day").click();
  await app.paste("Born at 3pm on May 10, 2018");
  await expect(app.text("May 10, 2018")).toBeVisible();
  await app.paste("3/24/15");
  await app.press("Save");
  await expect(page.getByRole("alert")).toHaveText(/Tap the right date/);
  await expect(app.text("The year has only two digits. Did you mean:")).toBeVisible();
  await app.press("March 24, 1915");
  await app.field("Day").click();
  await app.paste("March 1985 (age 21)");
  await expect(app.text("That date has no day.")).toBeVisible();
  await app.press("Save");
  await expect(app.text("Born March 24, 1915")).toBeVisible();
});

test("a digit typed after a full box's text replaces it", async ({ app, page }) => {
  await openEditor(app);
  await app.field("Month").click();
  await page.keyboard.press("End");
  await page.keyboard.type("4");
  await expect(app.text("April 15, 1947")).toBeVisible();
});

for (const keys of ["1947-03-05", "19470305", "03051947", "351947"]) {
  test(`on Edit, ${keys} typed key by key replaces the date`, async ({ app, page }) => {
    await openEditor(app, "2001-03-05");
    await app.field("Month").click();
    await page.keyboard.type(keys);
    await expect(app.text("March 5, 1947")).toBeVisible();
  });
}

test("a digit typed over the same selected digit still counts", async ({ app, page }) => {
  await openForm(app);
  await app.field("Month").click();
  await app.paste("1/1/2000");
  await app.field("Name").click();
  await page.keyboard.type("\n12151985");
  await expect(app.text("December 15, 1985")).toBeVisible();
});

test.describe("en-GB", () => {
  test.use({ locale: "en-GB" });

  for (const key of ["Tab", "Enter"]) {
    for (const [day, month, date] of [
      ["15", "03", "15 March 1985"],
      ["1", "1", "1 January 1985"],
      ["5", "11", "5 November 1985"],
    ]) {
      test(`${day} ${key} ${month} ${key} 1985 skips no box`, async ({ app, page }) => {
        await openForm(app);
        for (const text of ["Oma", day, month]) {
          await page.keyboard.type(text);
          await page.keyboard.press(key);
        }
        await page.keyboard.type("1985");
        await expect(app.text(date)).toBeVisible();
      });
    }
  }

  test("a digit typed after a paste goes to its own box", async ({ app, page }) => {
    await openForm(app);
    await app.field("Day").click();
    await app.paste("1 May 2018");
    await page.keyboard.type("0");
    await expect(app.text("10 May 2018")).toBeVisible();
  });
});

test.describe("Korean", () => {
  test.use({ locale: "ko-KR" });

  test("six digits are offered as a date", async ({ app, page }) => {
    await openForm(app, "추가");
    await page.keyboard.type("할머니\n520815");
    await expect(page.getByRole("alert")).toHaveCount(0);
    await app.press("1952년 8월 15일");
    await app.press("저장");
    await expect.poll(() => app.stored("people")).toMatchObject([{ birthDate: "1952-08-15" }]);
  });
});

for (const [what, box, keys, date] of [
  ["the first digit of a day", "Day", ["Home", "Delete", "2"], "March 25, 1947"],
  ["the day of a year-first date", "Month", [..."1950-04-15", "Backspace", "6"], "April 16, 1950"],
  [
    "a day that focus has left",
    "Month",
    [..."0416", "Backspace", "Backspace", "Backspace", ..."71950"],
    "April 17, 1950",
  ],
]) {
  test(`${what} can be corrected`, async ({ app, page }) => {
    await openEditor(app);
    await app.field(box).click();
    for (const key of keys) await page.keyboard.press(key);
    await expect(page.getByText(date)).toBeVisible();
  });
}
