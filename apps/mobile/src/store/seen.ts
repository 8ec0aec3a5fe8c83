import { createSlice } from '@reduxjs/toolkit';
import type { PayloadAction } from '@reduxjs/toolkit';
import { z } from 'zod';
import { signedOut } from './account';

interface Answer {
  body: unknown;
  size: number;
  seenAt: number;
}

interface Seen {
  answers: Record<string, Answer>;
}

/** Characters of JSON. Far below the 5 MB of a browser and Android's 2 MB a value, so the outbox always fits. */
export const MAX_SEEN_SIZE = 900_000;

/** A group's own lists, which logging needs offline, outlast its detail pages. */
const isEssential = (url: string): boolean => /^\/groups(\/[^/?]+){0,2}$/.test(url);

function withinLimit(answers: Seen['answers']): Seen {
  const byWorth = Object.entries(answers).sort(
    ([urlA, a], [urlB, b]) => Number(isEssential(urlB)) - Number(isEssential(urlA)) || b.seenAt - a.seenAt,
  );
  let room = MAX_SEEN_SIZE;
  const kept = byWorth.filter(([url, { size }]) => {
    const fits = size + url.length <= room;
    if (fits) room -= size + url.length;
    return fits;
  });
  return { answers: Object.fromEntries(kept) };
}

const membersView = z.object({ groupId: z.string(), isMember: z.literal(true) });

/** The group whose members alone may see an answer. A tournament's address does not name it. */
function groupOf(url: string, { body }: Answer): string | undefined {
  return /^\/groups\/([^/?]+)/.exec(url)?.[1] ?? membersView.safeParse(body).data?.groupId;
}

function only({ answers }: Seen, isKept: (url: string, answer: Answer) => boolean): Seen {
  return { answers: Object.fromEntries(Object.entries(answers).filter((entry) => isKept(...entry))) };
}

const initialState: Seen = { answers: {} };

/** The answers that the app has seen, by address, for use offline and while a fresh one loads. */
export const seenSlice = createSlice({
  name: 'seen',
  initialState,
  reducers: {
    answerSeen: {
      prepare: (url: string, body: unknown) => ({
        payload: { url, answer: { body, size: JSON.stringify(body).length, seenAt: Date.now() } },
      }),
      reducer: (state, { payload }: PayloadAction<{ url: string; answer: Answer }>) =>
        withinLimit({ ...state.answers, [payload.url]: payload.answer }),
    },
    /** Forgets an address and all under it. */
    answerRefused: (state, { payload: refused }: PayloadAction<string>) =>
      only(state, (url) => !url.startsWith(refused)),
    /** Forgets every other group, such as one that the user was removed from. */
    groupsListed: (state, { payload: groupIds }: PayloadAction<string[]>) =>
      only(state, (url, answer) => [undefined, ...groupIds].includes(groupOf(url, answer))),
    answersDropped: () => initialState,
  },
  extraReducers: (builder) => builder.addCase(signedOut, () => initialState),
});

export const { answerSeen, answerRefused, groupsListed, answersDropped } = seenSlice.actions;
