import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

export interface Preferences {
  reminders: boolean;
  /** The app brings up the permission prompt by itself only once. */
  askedToNotify: boolean;
  /** The code of the language that was chosen in the app. Without one, the app follows the device. */
  language?: string;
}

const initialState: Preferences = { reminders: true, askedToNotify: false };

/** Choices that belong to the device, whoever is signed in. */
export const preferencesSlice = createSlice({
  name: 'preferences',
  initialState,
  reducers: {
    preferencesChanged: (state, { payload }: PayloadAction<Partial<Preferences>>) => ({ ...state, ...payload }),
  },
});

export const { preferencesChanged } = preferencesSlice.actions;
