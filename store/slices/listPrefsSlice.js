import { createSlice } from "@reduxjs/toolkit";

import { RECORDS } from "../../domain/records/records.js";
import { backupRestored, peopleArranged } from "./peopleSlice.js";
import { readFromStorage } from "./storageSlice.js";

const listPrefsSlice = createSlice({
  name: "listPrefs",
  initialState: RECORDS.listPrefs.defaults,
  reducers: {
    sortChosen(state, { payload }) {
      state.sortMode = payload;
    },
  },
  extraReducers: (builder) =>
    readFromStorage("listPrefs")(builder)
      .addCase(peopleArranged, (state) => {
        state.sortMode = "manual";
      })
      .addCase(backupRestored, (state, { payload }) => {
        Object.assign(state, payload.settings?.listPrefs);
      }),
});

export const { sortChosen } = listPrefsSlice.actions;
export default listPrefsSlice.reducer;
