import { createSlice } from "@reduxjs/toolkit";

import { RECORDS } from "../../domain/records/records.js";
import { backupRestored } from "./peopleSlice.js";
import { readFromStorage } from "./storageSlice.js";

// What this install has already told the user, or been told.
const hintsSlice = createSlice({
  name: "hints",
  initialState: RECORDS.hints.defaults,
  reducers: {
    hintsChanged(state, { payload }) {
      Object.assign(state, payload);
    },
  },
  extraReducers: (builder) =>
    readFromStorage("hints")(builder).addCase(backupRestored, (state, { payload }) => {
      Object.assign(state, payload.hints);
    }),
});

export const { hintsChanged } = hintsSlice.actions;
export default hintsSlice.reducer;
