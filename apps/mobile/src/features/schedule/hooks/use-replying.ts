import { spanOf } from '@tracker/rules';
import type { EventDetail, EventReply } from '@tracker/rules';
import { useInstantAnswers } from './use-instant-answers';
import type { InstantAnswers } from './use-instant-answers';
import { useNow } from './use-now';

export interface Replying {
  event: EventDetail;
  now: number;
  mine: InstantAnswers;
}

/** An event whose replies follow a tap at once. */
export function useReplying(stored: EventDetail, save: (reply: EventReply) => Promise<unknown>): Replying {
  const { startsAt, durationMin, myReply } = stored;
  const now = useNow(Object.values(spanOf(startsAt, durationMin)));
  // Keyed by the time, so that a reply to the old time is not shown after a move.
  const mine = useInstantAnswers({ [startsAt]: myReply ?? undefined }, (_, answer) =>
    save({ answer, startsAt }),
  );
  const people = stored.people.map((person) =>
    person.isMe ? { ...person, reply: mine.answers[startsAt] ?? null } : person,
  );
  return { event: { ...stored, people }, now, mine };
}
