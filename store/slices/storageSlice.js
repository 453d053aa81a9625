import { createSlice } from "@reduxjs/toolkit";

import { aftermathOf } from "../../domain/records/problems.js";

function outlive({ problems }, name) {
  const aftermath = aftermathOf(problems[name]);
  if (aftermath) problems[name] = aftermath;
  else delete problems[name];
}

const storageSlice = createSlice({
  name: "storage",
  // `problems` maps a record's name to what went wrong reading it.
  initialState: { loaded: false, problems: {}, unsaved: false, isCopyStale: false },
  reducers: {
    recordsRead(state, { payload }) {
      state.loaded = true;
      for (const name of Object.keys(state.problems)) outlive(state, name);
      Object.assign(state.problems, payload.problems);
    },
    recordWritten(state, { payload: name }) {
      outlive(state, name);
    },
    setAsideFound(state, { payload: names }) {
      for (const name of names) state.problems[name] ??= "partial";
    },
    damageAccepted(state, { payload: names }) {
      for (const name of names) delete state.problems[name];
    },
    saveFinished(state, { payload }) {
      state.unsaved = !payload.saved;
    },
    copyFinished(state, { payload }) {
      state.isCopyStale = !payload.copied;
    },
  },
});

export const {
  recordsRead,
  recordWritten,
  setAsideFound,
  damageAccepted,
  saveFinished,
  copyFinished,
} = storageSlice.actions;
export default storageSlice.reducer;

/** extraReducers for a slice that is stored under `name`. */
export const readFromStorage = (name) => (builder) =>
  builder.addCase(recordsRead, (_state, { payload }) => payload.records[name]);
