import { ANSWERS, countVotes } from '@tracker/rules';
import type { Poll } from '@tracker/rules';
import { t } from 'i18next';
import { formatNumber } from '@/i18n/format';

export interface Person {
  name: string;
  isMe?: boolean;
  isGuest?: boolean;
  isNoted?: boolean;
}

export function nameOf({ name, isMe, isGuest, isNoted }: Person): string {
  if (isGuest) return t('schedule.guest', { name });
  if (isMe) return t('schedule.you', { name });
  return isNoted ? t('schedule.noted', { name }) : name;
}

/** "Ana, Ben and 4 more" */
export function listNames(people: readonly Person[], most = Infinity): string {
  const names = people.slice(0, most).map(nameOf).join(', ');
  return people.length > most ? t('schedule.andMore', { names, count: people.length - most }) : names;
}

/** "4 h" */
export function lengthText(minutes: number): string {
  return `${formatNumber(minutes / 60, minutes % 60 === 0 ? 0 : 1)} h`;
}

/** "2 yes · 1 no" */
export function tallyText({ voters }: Poll, optionId: string): string {
  const counts = countVotes(voters, optionId);
  const given = ANSWERS.filter((answer) => counts[answer] > 0);
  return (
    given.map((answer) => t(`schedule.counts.${answer}`, { count: counts[answer] })).join(' · ') ||
    t('schedule.poll.noVotes')
  );
}
