// Wording that depends on a value and is used in more than one place.

const NEAR_DAYS = { [-1]: "yesterday", 0: "today", 1: "tomorrow" };
const byDistance = (days) => NEAR_DAYS[days] ?? "later";

export const countdownText = (t, daysLeft) =>
  t(`countdown.${byDistance(daysLeft)}`, { count: daysLeft });

export const spokenAge = (t, { years, months, days }) =>
  t("age.spoken", {
    years: t("age.spokenYears", { count: years }),
    months: t("age.spokenMonths", { count: months }),
    days: t("age.spokenDays", { count: days }),
  });

/** The years, the months and the days. Each brings the space that its language puts before it. */
export const shortAgeParts = (t, age) =>
  Object.entries(age).map(([unit, number]) => t(`age.short.${unit}`, { number }));

const isBornToday = ({ turning, daysLeft }) => turning === 0 && daysLeft === 0;

/** The text under `key` about a next birthday, unless that is the birth itself. */
export const turningText = (t, birthday, key, values) =>
  isBornToday(birthday) ? t("person.bornToday") : t(key, { count: birthday.turning, ...values });

/** On the birthday of someone whose own reminders are off, who may have died. Otherwise nothing. */
export const remembranceText = (t, person, birthday) =>
  birthday.daysLeft === 0 && !person.remindersOn
    ? turningText(t, birthday, "person.bornYearsAgo")
    : undefined;

export const turnsText = (t, birthday) =>
  turningText(t, birthday, `form.turns.${byDistance(birthday.daysLeft)}`, {
    days: birthday.daysLeft,
  });

export const reminderText = (t, { name, turning, daysAhead }) => ({
  title: t("notification.title", { name }),
  body: t(`notification.${byDistance(daysAhead)}`, { name, count: turning, days: daysAhead }),
});

export const fireAtText = (t, formats, fireAt) => {
  const [date, time] = fireAt.split("T");
  return t("reminders.dateAndTime", { date: formats.date(date), time: formats.time(time) });
};
