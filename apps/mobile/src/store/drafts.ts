import { createSlice } from '@reduxjs/toolkit';
import type { PayloadAction } from '@reduxjs/toolkit';
import { accountErased } from './account';

export interface StoredDraft<Values = unknown> {
  /** The id of what the form makes, so that a second try makes no second one. */
  id: string;
  values: Values;
  /** When it was last sent without a known outcome, in epoch milliseconds. */
  sentAt?: number;
}

/** Half-filled forms, by user and then by form, the latest first. */
export interface Drafts {
  byUser: Record<string, Record<string, StoredDraft[] | undefined> | undefined>;
}

const initialState: Drafts = { byUser: {} };

export const draftsSlice = createSlice({
  name: 'drafts',
  initialState,
  reducers: {
    draftsChanged(
      state,
      { payload }: PayloadAction<{ userId: string; form: string; drafts: StoredDraft[] }>,
    ) {
      const { userId, form, drafts } = payload;
      state.byUser[userId] = { ...state.byUser[userId], [form]: drafts.length > 0 ? drafts : undefined };
    },
  },
  extraReducers: (builder) =>
    builder.addCase(accountErased, (state, { payload: userId }) => {
      state.byUser[userId] = undefined;
    }),
});

export const { draftsChanged } = draftsSlice.actions;
