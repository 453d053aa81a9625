import { createSlice } from "@reduxjs/toolkit";

import { RECORDS } from "../../domain/records/records.js";
import { backupRestored } from "./peopleSlice.js";
import { readFromStorage } from "./storageSlice.js";

const reminderSettingsSlice = createSlice({
  name: "reminderSettings",
  initialState: RECORDS.reminderSettings.defaults,
  reducers: {
    settingsChanged(state, { payload }) {
      Object.assign(state, payload);
    },
  },
  extraReducers: (builder) =>
    readFromStorage("reminderSettings")(builder).addCase(backupRestored, (state, { payload }) => {
      Object.assign(state, payload.settings?.reminderSettings);
    }),
});

export const { settingsChanged } = reminderSettingsSlice.actions;
export default reminderSettingsSlice.reducer;
