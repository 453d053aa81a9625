import * as fc from "fast-check";
import { DateTime } from "luxon";

import { resolveWallTime, wallTimeAt } from "./zonedTime.js";

// Around each zone's clock changes, which include half hours, midnights and a skipped day.
const CHANGES = [
  ["Europe/Berlin", "2027-03-28T02:00"],
  ["Europe/Berlin", "2027-10-31T02:00"],
  ["America/Los_Angeles", "2027-11-07T01:00"],
  ["Australia/Lord_Howe", "2027-04-04T02:00"],
  ["Australia/Lord_Howe", "2027-10-03T02:00"],
  ["America/Nuuk", "2027-03-27T23:00"],
  ["America/Santiago", "2027-04-04T00:00"],
  ["Asia/Kathmandu", "2027-01-01T00:00"],
  ["Pacific/Auckland", "2027-09-26T02:00"],
];
const wallOf = (dateTime) => dateTime.toISO().slice(0, 16);

test("wall times and instants agree with Luxon around clock changes", () => {
  fc.assert(
    fc.property(
      fc.constantFrom(...CHANGES),
      fc.oneof(fc.integer({ min: -8, max: 8 }), fc.integer({ min: -200, max: 200 })),
      ([zone, change], quarters) => {
        const wall = wallOf(
          DateTime.fromISO(`${change}Z`)
            .toUTC()
            .plus({ minutes: quarters * 15 }),
        );
        const first = DateTime.min(...DateTime.fromISO(wall, { zone }).getPossibleOffsets());
        expect(resolveWallTime(wall, zone)).toEqual({ instant: +first, wallTime: wallOf(first) });
        expect(wallTimeAt(+first + 59_999, zone)).toBe(wallOf(first));
      },
    ),
    { seed: 1938, numRuns: 1000 },
  );
});
