import { HOUR_MS } from '@tracker/rules';
import { use, useRef, useState } from 'react';
import type { ZodType } from 'zod';
import { isFailure, isRefusal } from '@/base/failure';
import { newId } from '@/base/new-id';
import { store } from '@/store';
import { draftsChanged } from '@/store/drafts';
import type { StoredDraft } from '@/store/drafts';
import { GroupContext } from './current-group';
import { useAccount } from './sign-in';

interface Options<Values> {
  /** A stored draft that does not fit is passed over. */
  schema: ZodType<Values>;
  fresh: () => Values;
  /** The user asked for what `fresh` holds, so an earlier draft is only offered. */
  isRequested?: boolean;
  /** Whether a draft holds enough to outlive a newer one. */
  isWorthKeeping?: (values: Values) => boolean;
}

export interface DraftChoices {
  isResumed: boolean;
  /** An earlier try may have reached the server. */
  wasSent: boolean;
  startOver: () => void;
  offer?: { resume: () => void; discard: () => void };
}

export interface DraftForm<Values> extends DraftChoices {
  values: Values;
  change: (changes: Partial<Values> | ((values: Values) => Partial<Values>)) => void;
  /** Saves under an id that stays the same on every try, and drops the draft once that succeeds. */
  submit: <Answer>(save: (id: string) => Promise<Answer>) => Promise<Answer>;
}

/** After this, opening the form means a new thing rather than a second try. */
const SECOND_TRY_MS = HOUR_MS;

/** What is typed into a form, stored at each change. It never silently overrides what the user just asked for. */
export function useDraft<Values extends object>(name: string, options: Options<Values>): DraftForm<Values> {
  type Draft = StoredDraft<Values>;
  const { schema, fresh, isRequested = false, isWorthKeeping = () => true } = options;
  const userId = useAccount()?.id ?? '';
  const form = `${use(GroupContext)?.id ?? ''}:${name}`;

  function stored(): Draft[] {
    return (store.getState().drafts.byUser[userId]?.[form] ?? []).flatMap((draft) => {
      const values = schema.safeParse(draft.values).data;
      return values ? { ...draft, values } : [];
    });
  }

  function replace(id: string, ...replacement: Draft[]): void {
    const others = stored().filter((draft) => draft.id !== id && isWorthKeeping(draft.values));
    store.dispatch(draftsChanged({ userId, form, drafts: [...replacement, ...others] }));
  }

  const [state, setState] = useState((): { draft: Draft; isResumed: boolean; offered?: Draft } => {
    const [earlier] = stored();
    const isLapsed = earlier?.sentAt !== undefined && Date.now() - earlier.sentAt > SECOND_TRY_MS;
    if (earlier && !isRequested && !isLapsed) return { draft: earlier, isResumed: true };
    const offered = stored().find((draft) => isWorthKeeping(draft.values));
    return { draft: { id: newId(), values: fresh() }, isResumed: false, offered };
  });
  // Two changes can come before the next render, and the second must build on the first.
  const latest = useRef(state.draft);

  function open(draft: Draft, isResumed: boolean): void {
    latest.current = draft;
    setState({ draft, isResumed });
  }

  function keep(changes: Partial<Draft>): void {
    const draft = (latest.current = { ...latest.current, ...changes });
    setState((shown) => ({ ...shown, draft }));
    replace(draft.id, draft);
  }

  const { draft, isResumed, offered } = state;
  return {
    isResumed,
    values: draft.values,
    wasSent: draft.sentAt !== undefined,
    change(changes) {
      const { values } = latest.current;
      keep({ values: { ...values, ...(typeof changes === 'function' ? changes(values) : changes) } });
    },
    async submit(save) {
      const { id } = latest.current;
      const sentAt = Date.now();
      // Stored first, in case the app is closed before the answer.
      replace(id, { ...latest.current, sentAt });
      try {
        const answer = await save(id);
        replace(id);
        return answer;
      } catch (error) {
        keep(isFailure(error) && !isRefusal(error) ? { sentAt } : {});
        throw error;
      }
    },
    startOver() {
      replace(draft.id);
      open({ id: newId(), values: fresh() }, false);
    },
    offer: offered && {
      resume: () => open(offered, true),
      discard() {
        replace(offered.id);
        open(latest.current, false);
      },
    },
  };
}
