import { readFileSync } from "node:fs";

import { family, MIA } from "../testing/people.js";
import { expect, test } from "./app.js";

const TWENTY = family(20, 7).map(({ name, birthDate }) => ({ name, birthDate }));
const saved = async (app) =>
  (await app.stored("people"))?.map(({ name, birthDate }) => ({ name, birthDate }));

for (const [locale, language, keysFor] of [
  ["en-US", "en", ([year, month, day]) => month + day + year],
  ["ko-KR", "ko", (parts) => parts.join("")],
]) {
  test.describe(`a family of twenty in ${locale}`, () => {
    test.use({ locale });
    const words = JSON.parse(readFileSync(`locales/${language}.json`, "utf8"));

    test.beforeEach(async ({ app }) => {
      await app.open();
      await app.press(words.action.add);
    });

    test("goes in by typing", async ({ app, page }) => {
      for (const { name, birthDate } of TWENTY) {
        await expect(app.field(words.form.name)).toBeFocused();
        await page.keyboard.type(`${name}\n${keysFor(birthDate.split("-"))}`);
        await app.press(words.form.saveAndAdd);
      }
      await app.press(words.action.done);
      expect(await saved(app)).toEqual(TWENTY);
    });

    test("goes in with one paste, in mixed spellings", async ({ app }) => {
      const lines = TWENTY.map(({ name, birthDate }, index) => {
        const dateStyle = ["long", "medium"][index % 2];
        const date = new Date(birthDate).toLocaleDateString(locale, { dateStyle, timeZone: "UTC" });
        return [`${index + 1}. ${name} - ${date}`, `${name}\t${birthDate}`, `• ${date}; ${name}`][
          index % 3
        ];
      });
      await app.press(words.paste.title);
      await expect(app.field(words.paste.box)).toBeFocused();
      await app.paste(["Family", "", ...lines].join("\r\n"));
      await app.press(words.paste.add_other.replace("{{count}}", 20));
      await expect.poll(() => saved(app)).toEqual(TWENTY);
      await expect.poll(app.pending).toHaveLength(40);
      expect(await app.prompts()).toBe(1);
    });
  });
}

test("a list's faults show, are settled by a tap, or stay in the box", async ({ app, page }) => {
  await app.open({ people: [MIA] });
  await app.press("Add");
  await app.press("Paste a list");
  await app
    .field("List")
    .fill("Ada 3/4/1990\nBen 24/3/2015\nCy 1/2/47\nDi 30 Feb 1990\nMia 10 May 2018");
  await expect(app.button("Add 0 people")).toBeVisible();
  await app.tap(page.getByRole("radio", { name: /^Day first/ }));
  await app.tap(page.getByRole("checkbox", { name: /February 1, 1947/ }));
  await expect(app.text("February 1990 has 28 days.")).toBeVisible();
  await expect(app.text("Left out: already on your list")).toBeVisible();
  expect(await saved(app)).toHaveLength(1);

  await app.press("Add 3 people");
  await expect(app.field("List")).toHaveValue("Di 30 Feb 1990");
  await app.field("List").fill("Di 5/2/1990");
  await expect(app.text("February 5, 1990")).toBeVisible();
  expect((await saved(app)).map(({ birthDate }) => birthDate).slice(1)).toEqual([
    "1990-04-03",
    "2015-03-24",
    "1947-02-01",
  ]);
});

test("a sheet of 45 with two-digit years takes two taps, and Undo lets it be pasted again", async ({
  app,
}) => {
  const people = family(45, 3).map(({ name, birthDate }) => ({ name, birthDate }));
  const rows = people.map(({ name, birthDate }) => {
    const date = new Date(birthDate).toLocaleDateString("en-US", {
      dateStyle: "short",
      timeZone: "UTC",
    });
    return [...name.split(" "), "niece", date, "555-0134"].join("\t");
  });
  await app.open();
  for (let round = 0; round < 2; round += 1) {
    await app.press("Add");
    await expect(app.field("Name")).toBeFocused();
    await app.paste(["First name\tSurname\tRelation\tBirthday\tPhone", ...rows].join("\r\n"));
    await app.press("Accept all (45)");
    await app.press("Add 45 people");
    await expect.poll(() => saved(app)).toEqual(people);
    await app.press("Undo");
    await expect.poll(() => saved(app)).toEqual([]);
    await expect.poll(app.pending).toEqual([]);
  }
});

test("a table with no header asks for the name, and an unticked row is not added", async ({
  app,
  page,
}) => {
  await app.open();
  await app.press("Add");
  await app.press("Paste a list");
  await app.field("List").fill("Erna;Müller;Oma;3/6/1947\nKarl;Müller;Opa;8/15/1944");
  await app.press("Add 0 people");
  await expect(app.text("No one is ticked yet.")).toBeVisible();
  await app.tap(page.getByRole("radio", { name: "Erna Müller" }));
  await app.tap(page.getByRole("checkbox", { name: /^Karl Müller/, checked: true }));
  await app.press("Add 1 person");
  await app.expectOrder(["Erna Müller"]);
});
