import type { TournamentDetail, TournamentMatch } from '@tracker/rules';
import { t } from 'i18next';
import { formatNumber } from '@/i18n/format';

const LAST_ROUNDS = ['final', 'semiFinals', 'quarterFinals'] as const;

export function roundName({ format, rounds }: TournamentDetail, round: number): string {
  const stage = format === 'single_elim' && rounds !== null && LAST_ROUNDS[rounds - round];
  return stage ? t(`tournaments.${stage}`) : t('tournaments.round', { round });
}

export function nameIn({ entries }: TournamentDetail, playerId: string | null): string {
  return entries.find((entry) => entry.playerId === playerId)?.name ?? '';
}

export function outcomeText(tournament: TournamentDetail, { winnerId, isDraw }: TournamentMatch): string {
  if (winnerId) return t('tournaments.wonBy', { name: nameIn(tournament, winnerId) });
  return t(isDraw ? 'tournaments.draw' : 'tournaments.notPlayed');
}

export function formatPoints(points: number): string {
  return formatNumber(points, Number.isInteger(points) ? 0 : 1);
}
