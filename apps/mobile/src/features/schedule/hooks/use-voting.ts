import { suggestDate } from '@tracker/rules';
import type { Poll, Votes } from '@tracker/rules';
import { pollStage, turningPoints } from '../services/stages';
import { useInstantAnswers } from './use-instant-answers';
import type { InstantAnswers } from './use-instant-answers';
import { useNow } from './use-now';

export interface Voting {
  poll: Poll;
  now: number;
  mine: InstantAnswers;
}

/** A poll whose counts and suggestion follow a tap at once, by the server's own rules. */
export function useVoting(stored: Poll, save: (votes: Votes) => Promise<unknown>): Voting {
  const now = useNow(turningPoints(stored));
  const mine = useInstantAnswers(
    stored.voters.find((voter) => voter.isMe)?.answers ?? {},
    (optionId, answer) => save([{ optionId, answer }]),
    pollStage(stored, now) === 'open',
  );
  const voters = stored.voters.map((voter) =>
    voter.isMe ? { ...voter, answers: mine.answers as typeof voter.answers } : voter,
  );
  const suggestedOptionId = suggestDate(stored.options, voters, now)?.optionId ?? null;
  return { poll: { ...stored, voters, suggestedOptionId }, now, mine };
}
