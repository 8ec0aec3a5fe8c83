import type { LeaderboardRow, Review } from '@tracker/rules';
import { t } from 'i18next';
import { formatNumber } from '@/i18n/format';
import type { Honour } from './honours';

const SHARED_ROWS = 10;
const SHARED_GAMES = 3;

export function recordText({ wins, plays }: { wins: number; plays: number }): string {
  return `${t('common.wins', { count: wins })} · ${t('common.plays', { count: plays })}`;
}

export function leaderboardText(heading: string, rows: LeaderboardRow[]): string {
  const placed = rows.filter(({ place }) => place !== null);
  return [
    heading,
    ...placed
      .slice(0, SHARED_ROWS)
      .map((row) => `${row.place}. ${row.name}: ${formatNumber(row.rating)} (${recordText(row)})`),
    ...(placed.length > SHARED_ROWS ? [t('stats.andMore', { count: placed.length - SHARED_ROWS })] : []),
  ].join('\n');
}

export function totalsOf({
  sessions,
  nights,
  games,
  timed,
}: Review): { label: string; value: string | number }[] {
  return [
    { label: t('groups.tabs.sessions'), value: sessions },
    { label: t('stats.review.nights'), value: nights },
    { label: t('stats.games'), value: games.length },
    {
      label: t('stats.review.hours'),
      value: timed.sessions > 0 ? formatNumber(timed.minutes / 60, timed.minutes < 600 ? 1 : 0) : '—',
    },
  ];
}

export function reviewText(heading: string, review: Review, honours: Honour[]): string {
  const games = review.games.slice(0, SHARED_GAMES).map(({ name, plays }) => `${name} (${plays})`);
  return [
    heading,
    totalsOf(review)
      .map(({ label, value }) => `${label}: ${value}`)
      .join(' · '),
    `${t('stats.review.mostPlayed')}: ${games.join(', ')}`,
    ...honours.map(({ title, names, figure }) => `${title}: ${names} (${figure})`),
  ].join('\n');
}
