// What can be wrong with a stored record. The first two last until Retry reads it, and the others
// until the user taps Continue.
//   unreadable  Reading it, or the second copy that it needs, failed. What is stored may be whole.
//   newer       A later version of the app wrote it.
//   corrupt     None of it can be used, and it has no second copy. Its text is set aside.
//   partial     Some of it is damaged, and set aside. A corrupt record is this too, once written afresh.
//   recovered   It was missing or corrupt, and the second copy took its place.

/** Writing would destroy what could not be read. */
export const forbidsWriting = (problem) => problem === "unreadable" || problem === "newer";

/** The data in hand is a stand-in for what was stored, so nothing may be planned or copied from it. */
export const gaveDefaults = (problem) => forbidsWriting(problem) || problem === "corrupt";

/** What the user should still hear of a problem, once the record has been written or read well. */
export const aftermathOf = (problem) =>
  ({ corrupt: "partial", partial: "partial", recovered: "recovered" })[problem];
