import { scheduleApi } from '@tracker/rules';
import type { Poll, Votes } from '@tracker/rules';
import { call } from '@/services/call';
import { amendRead } from '@/services/use-read';

/** One request: its answer is all that the poll, the Events tab and the badges need. */
export function vote(groupId: string, pollId: string, votes: Votes): Promise<Poll> {
  function amend(poll: Poll): void {
    const { needs } = poll;
    amendRead(scheduleApi.getPoll, { groupId, pollId }, () => poll);
    amendRead(scheduleApi.listPolls, { groupId }, ({ items }) => ({
      items: items.map((listed) => (listed.id === pollId ? poll : listed)),
    }));
    amendRead(scheduleApi.getAgenda, {}, (agenda) => ({
      ...agenda,
      polls: agenda.polls.flatMap((listed) =>
        listed.id !== pollId ? listed : needs ? { ...listed, needs } : [],
      ),
    }));
  }
  return call(scheduleApi.vote, { groupId, pollId, body: { votes } }, { amend });
}
