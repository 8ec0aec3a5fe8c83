import type { Language } from './contract/accounts';
import type { InboxItem, NoticeChange, NotificationKind } from './contract/notifications';
import { pathTo } from './pages';

interface Wording {
  headings: Record<NotificationKind | 'event_moved', string>;
  changes: Record<NoticeChange, string>;
  against: string;
}

const WORDING: Record<Language, Wording> = {
  en: {
    headings: {
      poll_created: 'New poll',
      poll_reminder: 'Your vote is missing',
      poll_changed: 'Poll changed',
      poll_answered: 'Everyone has answered, pick a date',
      poll_closed: 'Poll closed, pick a date',
      date_chosen: 'Date chosen',
      event_created: 'New game night',
      event_changed: 'Game night changed',
      event_moved: 'Game night moved',
      event_cancelled: 'Game night cancelled',
      event_reminder: 'Game night coming up',
      match_ready: 'Your match is ready',
      chat_message: 'New chat messages',
    },
    changes: {
      time: 'It has a new time, so please reply again',
      place: 'The place has changed',
      title: 'The title has changed',
      length: 'The length has changed',
      date_added: 'There is a new date to vote on',
      date_removed: 'A date was removed',
      reopened: 'Voting is open again',
    },
    against: 'Against',
  },
  pt: {
    headings: {
      poll_created: 'Nova votação',
      poll_reminder: 'Falta o teu voto',
      poll_changed: 'Votação alterada',
      poll_answered: 'Todos responderam, escolhe uma data',
      poll_closed: 'Votação fechada, escolhe uma data',
      date_chosen: 'Data escolhida',
      event_created: 'Nova noite de jogos',
      event_changed: 'Noite de jogos alterada',
      event_moved: 'Noite de jogos remarcada',
      event_cancelled: 'Noite de jogos cancelada',
      event_reminder: 'Noite de jogos a chegar',
      match_ready: 'O teu encontro está pronto',
      chat_message: 'Novas mensagens na conversa',
    },
    changes: {
      time: 'Tem um novo horário, por isso responde de novo',
      place: 'O local mudou',
      title: 'O título mudou',
      length: 'A duração mudou',
      date_added: 'Há uma nova data para votar',
      date_removed: 'Foi retirada uma data',
      reopened: 'A votação abriu de novo',
    },
    against: 'Contra',
  },
};

export type Notice = Omit<InboxItem, 'id' | 'createdAt' | 'isRead'>;

/** The one wording of a notification: for the inbox, a toast, the device and the mail. */
export function wordNotice(
  { kind, title, changes, startsAt, place, opponentName, groupName }: Notice,
  language: Language,
  formatWhen: (time: string) => string,
): { title: string; facts: string[] } {
  const words = WORDING[language];
  const heading = words.headings[changes.includes('time') ? 'event_moved' : kind];
  const facts = [
    ...changes.map((change) => words.changes[change]),
    startsAt && formatWhen(startsAt),
    place,
    opponentName && `${words.against} ${opponentName}`,
    groupName,
  ];
  return { title: title ? `${heading}: ${title}` : heading, facts: facts.flatMap((fact) => fact || []) };
}

export function isAboutPoll(kind: NotificationKind): boolean {
  return kind.startsWith('poll_');
}

export function pathOfNotice({ kind, groupId, subjectId }: Notice): string {
  if (kind === 'chat_message') return pathTo('chat', { groupId });
  if (kind === 'match_ready') return pathTo('tournament', { tournamentId: subjectId });
  return isAboutPoll(kind)
    ? pathTo('poll', { groupId, pollId: subjectId })
    : pathTo('event', { groupId, eventId: subjectId });
}
