import { newId } from '@/base/new-id';
import type { Drafts } from './drafts';

function mapValues<From, To>(record: Record<string, From>, convert: (value: From) => To): Record<string, To> {
  return Object.fromEntries(Object.entries(record).map(([key, value]) => [key, convert(value)]));
}

/** For each stored slice, by format version: the step that reaches it from the one before. All start at 1. */
export const MIGRATIONS: Record<string, Record<number, (stored: never) => object>> = {
  drafts: {
    2: (stored: { byUser: Record<string, Record<string, unknown>> }): Drafts => ({
      ...stored,
      byUser: mapValues(stored.byUser, (forms) =>
        mapValues(forms, (typed) => [
          { id: newId(), values: typeof typed === 'string' ? { text: typed } : typed },
        ]),
      ),
    }),
  },
};
