import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { Language } from '../../shared/i18n/resources';

export type Appearance = 'system' | 'light' | 'dark';

type PreferencesState = {
  /** null follows the device. */
  language: Language | null;
  appearance: Appearance;
};

const initialState: PreferencesState = { language: null, appearance: 'system' };

export const preferencesSlice = createSlice({
  name: 'preferences',
  initialState,
  reducers: {
    setLanguage: (state, { payload }: PayloadAction<Language>) => {
      state.language = payload;
    },
    setAppearance: (state, { payload }: PayloadAction<Appearance>) => {
      state.appearance = payload;
    },
  },
  selectors: {
    selectChosenLanguage: state => state.language,
    selectAppearance: state => state.appearance,
  },
});

export const { setLanguage, setAppearance } = preferencesSlice.actions;
export const { selectChosenLanguage, selectAppearance } = preferencesSlice.selectors;
