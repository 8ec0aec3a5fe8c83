import { pathTo } from '@tracker/rules';
import type { PlayerTag, Review } from '@tracker/rules';
import type { Href } from 'expo-router';
import { t } from 'i18next';
import type { IconName } from '@/components';
import type { Tone } from '@/constants/colours';
import { formatNumber, formatWholeChance } from '@/i18n/format';

export interface Honour {
  icon: IconName;
  tone: Tone;
  title: string;
  names: string;
  figure: string;
  href: Href;
}

const namesOf = ({ players }: { players: PlayerTag[] }): string => players.map(({ name }) => name).join(', ');

/** A period's honours in words, for the screen and for sharing. */
export function honoursOf(
  { champion, longestStreak, biggestUpset, topRivalry }: Review,
  groupId: string,
  period?: string,
): Honour[] {
  const honours: (Honour | null | undefined)[] = [
    champion?.players[0] && {
      icon: 'emoji-events',
      tone: 'accent',
      title: t('tournaments.champion', { count: champion.players.length }),
      names: namesOf(champion),
      figure: t(champion.isRegular ? 'stats.review.bestRegular' : 'rivalry.rated', {
        rating: formatNumber(champion.rating),
      }),
      href: pathTo('player', { groupId, playerId: champion.players[0].playerId }, { period }),
    },
    longestStreak && {
      icon: 'local-fire-department',
      tone: 'success',
      title: t('stats.review.longestStreak'),
      names: namesOf(longestStreak),
      figure: t('common.wins', { count: longestStreak.wins }),
      href: pathTo('session', { groupId, sessionId: longestStreak.sessionId }),
    },
    biggestUpset && {
      icon: 'celebration',
      tone: 'festive',
      title: t('stats.review.biggestUpset'),
      names: namesOf(biggestUpset),
      figure: `${biggestUpset.gameName} · ${t('common.toWin', { chance: formatWholeChance(biggestUpset.winChance) })}`,
      href: pathTo('session', { groupId, sessionId: biggestUpset.sessionId }),
    },
    topRivalry && {
      icon: 'sports-kabaddi',
      tone: 'primary',
      title: t('rivalry.top'),
      names: t('tournaments.versus', { a: topRivalry.playerA.name, b: topRivalry.playerB.name }),
      figure: `${topRivalry.winsA}–${topRivalry.winsB} ${t('rivalry.inWins')}`,
      href: pathTo('rivalry', { ...topRivalry, groupId }),
    },
  ];
  return honours.flatMap((honour) => honour ?? []);
}
