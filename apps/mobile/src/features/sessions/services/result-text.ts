import { sidesOf, winnersOf } from '@tracker/rules';
import type { SessionSummary } from '@tracker/rules';
import { t } from 'i18next';
import { formatDay, formatNumber } from '@/i18n/format';

export function entryOf({ name, score }: SessionSummary['results'][number]): string {
  return score === null ? name : `${name}: ${formatNumber(score)}`;
}

/** Who won, in a few words. */
export function headlineOf({ results, cooperative, counted }: SessionSummary): string {
  const winners = winnersOf(results);
  if (winners.length === 0)
    return t(cooperative && counted ? 'sessions.headlines.lost' : 'sessions.headlines.nobody');
  if (winners.length === results.length && results.length > 1) return t('sessions.headlines.everyone');
  return t('sessions.headlines.won', {
    names: winners.map(({ name }) => name).join(' & '),
    count: winners.length,
  });
}

/** For sharing. */
export function resultText(session: SessionSummary): string {
  return [
    `${session.gameName} · ${formatDay(session.playedAt)}`,
    headlineOf(session) + (session.isUpset ? ` ${t('sessions.upset')}!` : ''),
    ...sidesOf(session.results).map(
      (side) => `${winnersOf(side).length > 0 ? '🏆' : '•'} ${side.map(entryOf).join(' & ')}`,
    ),
  ].join('\n');
}
