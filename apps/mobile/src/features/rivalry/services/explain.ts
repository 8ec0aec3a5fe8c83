import { gainFromWin, winsToNextLabel } from '@tracker/rules';
import type { RivalryDetail } from '@tracker/rules';
import type { TFunction } from 'i18next';

type Facts = Pick<
  RivalryDetail,
  'playerA' | 'playerB' | 'ratingA' | 'ratingB' | 'winsA' | 'winsB' | 'shared' | 'labelA'
>;

type Labelled = Pick<Facts, 'winsA' | 'winsB' | 'labelA'>;

function recordDisagrees({ winsA, winsB, labelA }: Labelled): boolean {
  if (labelA === 'even') return Math.abs(winsA - winsB) > Math.max(1, (winsA + winsB) / 10);
  return winsA + winsB > 0 && (labelA === 'favourite' ? winsA <= winsB : winsB <= winsA);
}

/** A short word on why, for wherever a label stands beside a record that seems to say otherwise. */
export function labelNote(pair: Labelled, t: TFunction): string | undefined {
  return recordDisagrees(pair) ? t('rivalry.despiteRecord') : undefined;
}

/** Why a pair has its labels, and a caveat where their own record seems to say otherwise. */
export function explainLabel(facts: Facts, t: TFunction): { why: string; caveat: string | null } {
  const a = { name: facts.playerA.name, rating: facts.ratingA };
  const b = { name: facts.playerB.name, rating: facts.ratingB };
  const [ahead, behind] = a.rating >= b.rating ? [a, b] : [b, a];
  const isEven = facts.labelA === 'even';
  // An even pair's label changes soonest by the leader's wins, any other by the underdog's.
  const [mover, other] = isEven ? [ahead, behind] : [behind, ahead];
  const next = winsToNextLabel(mover.rating, other.rating);
  const gap = Math.round(ahead.rating) - Math.round(behind.rating);
  const names = { ahead: ahead.name, behind: behind.name };

  const why = t('rivalry.why.sentence', {
    gap: gap === 0 ? t('rivalry.why.level', names) : t('rivalry.why.gap', { ...names, count: gap }),
    stakes: t('rivalry.why.stakes', {
      ...names,
      aheadGain: Math.round(gainFromWin(ahead.rating, behind.rating)),
      behindGain: Math.round(gainFromWin(behind.rating, ahead.rating)),
    }),
    change: t(next?.label === 'even' ? 'rivalry.why.toEven' : 'rivalry.why.toFavourite', {
      name: mover.name,
      count: next?.wins ?? 0,
    }),
  });

  if (facts.shared === 0) return { why, caveat: t('rivalry.why.neverMet') };
  return { why, caveat: recordDisagrees(facts) ? t('rivalry.why.disagrees') : null };
}
