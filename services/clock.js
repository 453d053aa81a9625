// The one place where the time and the zone enter the app.

import { getCalendars } from "expo-localization";

import { MINUTE_MS } from "../domain/calendar.js";
import { wallTimeAt } from "../domain/reminders/zonedTime.js";

export function readClock() {
  const instant = Date.now();
  const zone = getCalendars()[0].timeZone;
  return { instant, zone, wallTime: wallTimeAt(instant, zone) };
}

/** Calls back as each minute begins. One long timer to midnight would miss a change of clock or zone. */
export function onEachMinute(callback) {
  let timer;
  function waitForNext() {
    timer = setTimeout(
      () => {
        waitForNext();
        callback();
      },
      MINUTE_MS - (Date.now() % MINUTE_MS),
    );
  }
  waitForNext();
  return () => clearTimeout(timer);
}
