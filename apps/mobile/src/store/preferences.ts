import { createSlice } from '@reduxjs/toolkit';
import type { PayloadAction } from '@reduxjs/toolkit';
import type { Language } from '@tracker/rules';

export type LanguageChoice = Language | 'device';

export const THEME_CHOICES = ['device', 'light', 'dark'] as const;
export type ThemeChoice = (typeof THEME_CHOICES)[number];

export const preferencesSlice = createSlice({
  name: 'preferences',
  initialState: {
    language: 'device' as LanguageChoice,
    theme: 'device' as ThemeChoice,
    pendingLink: null as string | null,
    wasInstallOffered: false,
  },
  reducers: {
    languageChosen: (state, { payload }: PayloadAction<LanguageChoice>) => ({ ...state, language: payload }),
    themeChosen: (state, { payload }: PayloadAction<ThemeChoice>) => ({ ...state, theme: payload }),
    installOfferAnswered: (state) => ({ ...state, wasInstallOffered: true }),
    /** The link that a signed-out visitor opened. It is stored, since signing up leaves for the mail app. */
    linkKept: (state, { payload }: PayloadAction<string | null>) => ({ ...state, pendingLink: payload }),
  },
});

export const { installOfferAnswered, languageChosen, linkKept, themeChosen } = preferencesSlice.actions;
