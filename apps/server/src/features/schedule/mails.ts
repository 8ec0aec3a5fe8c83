import {
  calendarFileName,
  isAboutPoll,
  MAILED_KINDS,
  noticeChanges,
  optionsAhead,
  owesAnswer,
  pathOfNotice,
  toInstant,
  wordNotice,
} from '@tracker/rules';
import type { Language, MailedKind, Notice } from '@tracker/rules';
import { z } from 'zod';
import { findMember } from '../../http/caller';
import type { Member } from '../../http/caller';
import { renderLetter } from '../../mail/letter';
import type { Services } from '../../services';
import { usersWhoWant } from '../notifications/settings';
import { waysToUnsubscribe } from '../notifications/unsubscribe';
import { issueLink } from './answer-links';
import { toCalendarFile } from './calendar-file';
import { isOver, readAttendance } from './event-queries';
import type { EventRow } from './event-queries';
import { isOpen, readVotes } from './poll-queries';

const WORDING = {
  en: {
    vote: 'Say which dates suit you',
    pick: 'Pick a date',
    votes: 'See the votes',
    reply: 'Say if you are coming',
    event: 'See the game night',
    app: 'Open in the app',
    group: 'Group',
    closes: 'Voting closes',
    dates: 'The dates on offer:',
    personal: 'This mail answers in your name with no sign-in, so do not forward it.',
    unsubscribe: 'Unsubscribe',
  },
  pt: {
    vote: 'Diz que datas te dão jeito',
    pick: 'Escolher a data',
    votes: 'Ver os votos',
    reply: 'Diz se vens',
    event: 'Ver a noite de jogos',
    app: 'Abrir na app',
    group: 'Grupo',
    closes: 'A votação fecha',
    dates: 'As datas propostas:',
    personal: 'Este email responde em teu nome sem iniciar sessão, por isso não o reencaminhes.',
    unsubscribe: 'Deixar de receber',
  },
} satisfies Record<Language, Record<string, string>>;

const noticeDetails = z.object({ subjectId: z.string(), changes: noticeChanges.default([]) });

/** A poll or an event as it stands when its mail leaves. */
interface Matter extends Pick<Notice, 'title' | 'place' | 'startsAt'> {
  timeZone: string | null;
  action: 'vote' | 'pick' | 'reply' | 'event';
  dates: string[];
  closesAt?: number | null;
  event?: EventRow;
}

type MatterReader = (
  services: Services,
  kind: MailedKind,
  id: string,
  member: Member,
) => Promise<Matter | null>;

const readPollMatter: MatterReader = async ({ db, now }, kind, id, { userId }) => {
  const poll = await db.selectFrom('polls').selectAll().where('id', '=', id).executeTakeFirst();
  if (!poll || poll.chosen_option_id !== null || poll.last_option_at <= now()) return null;
  const { options, ballotOf } = await readVotes(db, id);
  const asksForPick = kind === 'poll_closed' || kind === 'poll_answered';
  if (asksForPick ? kind === 'poll_closed' && isOpen(poll, now()) : !isOpen(poll, now())) return null;
  if (kind === 'poll_reminder' && !owesAnswer(ballotOf(userId), options, now())) return null;
  const dates = optionsAhead(options, now()).map((option) => option.startsAt);
  return {
    title: poll.title,
    place: poll.place,
    startsAt: null,
    timeZone: poll.time_zone,
    dates,
    closesAt: asksForPick ? null : poll.closes_at,
    action: asksForPick ? 'pick' : 'vote',
  };
};

const readEventMatter: MatterReader = async ({ db, now }, kind, id, { userId }) => {
  const event = await db.selectFrom('events').selectAll().where('id', '=', id).executeTakeFirst();
  if (!event || isOver(event, now()) || (event.is_cancelled && kind !== 'event_cancelled')) return null;
  const reply = (await readAttendance(db, [event]))(event).replies.get(userId)?.answer;
  // A reminder that is due again belongs to a time that the night has moved from.
  if (kind === 'event_reminder' && (reply === 'no' || event.starts_at <= now() || event.remind_at !== null))
    return null;
  const action = event.is_cancelled || reply ? 'event' : 'reply';
  return {
    title: event.title,
    place: event.place,
    startsAt: toInstant(event.starts_at),
    timeZone: event.time_zone,
    dates: [],
    action,
    event,
  };
};

function formatterFor(language: Language, timeZone: string): (time: string) => string {
  const locale = language === 'pt' ? 'pt-PT' : 'en-GB';
  const format = new Intl.DateTimeFormat(locale, {
    timeZone,
    weekday: 'long',
    day: 'numeric',
    month: 'long',
    year: 'numeric',
    hour: '2-digit',
    minute: '2-digit',
    timeZoneName: 'short',
  });
  return (time) => format.format(Date.parse(time));
}

export function composeScheduleMail(services: Services): void {
  const { db, postman, publicUrl } = services;
  postman.compose(MAILED_KINDS, async (queued, user) => {
    const kind = z.enum(MAILED_KINDS).parse(queued.kind);
    const { subjectId, changes } = noticeDetails.parse(JSON.parse(queued.details));
    const member = await findMember(db, String(queued.group_id), user.id);
    if (!member || (await usersWhoWant(db, 'mail', kind, [user.id])).length === 0) return null;
    const isPoll = isAboutPoll(kind);
    const matter = await (isPoll ? readPollMatter : readEventMatter)(services, kind, subjectId, member);
    if (!matter) return null;

    const { groupId } = member;
    const { name: groupName } = await db
      .selectFrom('groups')
      .select('name')
      .where('id', '=', groupId)
      .executeTakeFirstOrThrow();
    const notice = { ...matter, kind, groupId, groupName, subjectId, changes, opponentName: null };
    const language = user.language ?? 'en';
    const timeZone = user.time_zone ?? matter.timeZone ?? 'UTC';
    const when = formatterFor(language, timeZone);
    const words = WORDING[language];
    const { title, facts } = wordNotice(
      { ...notice, groupName: `${words.group}: ${groupName}` },
      language,
      when,
    );

    // After the "#", a token reaches no log and no referrer.
    const token = await issueLink(db, member, isPoll ? 'poll_id' : 'event_id', subjectId);
    const answerUrl = `${publicUrl()}/${isPoll ? 'vote' : 'reply'}#token=${token}`;
    const appUrl = publicUrl() + pathOfNotice(notice);
    const { page, headers } = await waysToUnsubscribe(services, user, kind);
    const { action, dates, closesAt, event } = matter;
    if (closesAt) facts.push(`${words.closes}: ${when(toInstant(closesAt))}`);
    const letter = renderLetter({
      language,
      subject: title,
      lines: [
        ...facts,
        ...(dates.length > 0 ? ['', words.dates, ...dates.map((date) => `• ${when(date)}`)] : []),
      ],
      action: { label: words[action], url: action === 'pick' ? appUrl : answerUrl },
      smallPrint: [
        action === 'pick' ? { label: words.votes, url: answerUrl } : { label: words.app, url: appUrl },
        words.personal,
        { label: words.unsubscribe, url: page },
      ],
    });
    const attachments = event && [
      {
        filename: calendarFileName(event.starts_at, timeZone),
        contentType: 'text/calendar; charset=utf-8; method=PUBLISH',
        content: toCalendarFile([{ event, link: appUrl }]),
      },
    ];
    return { ...letter, headers, attachments };
  });
}
