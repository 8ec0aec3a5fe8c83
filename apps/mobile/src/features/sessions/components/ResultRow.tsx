import { ACHIEVEMENTS, isContest, pathTo, XP_PER_PLAY, XP_PER_WIN } from '@tracker/rules';
import type { ResultDetail, SessionDetail } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Avatar,
  Chip,
  Column,
  EarlyDays,
  Hint,
  Icon,
  OddsLabel,
  Row,
  Strip,
  Tappable,
  Text,
} from '@/components';
import { formatChange, formatNumber } from '@/i18n/format';
import { useGroup } from '@/services/current-group';

interface Props {
  result: ResultDetail;
  session: SessionDetail;
}

function ratingMoveOf(result: ResultDetail): { before: number; after: number; change: string } {
  const [before, after] = [Math.round(result.ratingBefore), Math.round(result.ratingAfter)];
  return { before, after, change: formatChange(after - before) };
}

function Arithmetic({ result, session }: Props): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { playerId, isWinner, achievements } = result;
  const xpParts = [
    t('sessions.xpPlayed', { xp: XP_PER_PLAY }),
    ...(isWinner ? [t('sessions.xpWon', { xp: XP_PER_WIN })] : []),
    ...achievements.map((code) => `${t(`stats.achievements.${code}.title`)} ${ACHIEVEMENTS[code].xp}`),
  ];

  return (
    <Column gap="none" align="flex-start">
      {session.counted && (
        <>
          <Text variant="label">{t('sessions.ratingMove', ratingMoveOf(result))}</Text>
          <Text variant="label">
            {t('sessions.xpGained', { xp: result.xp })} <Hint>{xpParts.join(' + ')}</Hint>
          </Text>
        </>
      )}
      <Chip
        icon="insights"
        label={t('stats.playerStats')}
        onPress={() => router.push(pathTo('player', { groupId, playerId }))}
      />
    </Column>
  );
}

/** One player's part in a session. A tap explains its numbers. */
export function ResultRow({ result, session }: Props): ReactElement {
  const { t } = useTranslation();
  const [isOpen, setIsOpen] = useState(false);
  const { name, avatarUrl, score, rank, isWinner, team } = result;
  const { results } = session;
  const place = isWinner
    ? t('sessions.winner')
    : rank === null
      ? t('sessions.unranked')
      : t('sessions.rank', { rank });

  return (
    <Strip
      testID="result"
      isMarked={isWinner}
      isFirst={result === results[0]}
      isLast={result === results[results.length - 1]}
    >
      <Tappable aria-expanded={isOpen} onPress={() => setIsOpen(!isOpen)} style={{ paddingVertical: 2 }}>
        <Row>
          <Column accessible role="img" aria-label={place} align="center" style={{ minWidth: 22 }}>
            {isWinner ? (
              <Icon name="emoji-events" tone="trophy" size={22} />
            ) : (
              <Text variant="strong" tone="muted">
                {rank ?? '–'}
              </Text>
            )}
          </Column>
          <Avatar name={name} avatarUrl={avatarUrl} size={30} />
          <Column gap="none" fill>
            <Row>
              <Text variant="strong" fill>
                {name}
              </Text>
              {score !== null && <Text variant="heading">{formatNumber(score)}</Text>}
              <Icon name={isOpen ? 'expand-less' : 'expand-more'} tone="muted" />
            </Row>
            <Row wrap gap="tight">
              {team !== null && <Chip icon="groups" label={`${t('sessions.teams.team')} ${team}`} />}
              {isContest(session) && (
                <OddsLabel label={result.label} winChance={result.winChance} players={results.length} />
              )}
              {isContest(session) && <EarlyDays plays={result.playsBefore} />}
              {result.isPersonalRecord && (
                <Chip icon="military-tech" tone="success" label={t('sessions.personalRecord')} />
              )}
            </Row>
          </Column>
        </Row>
      </Tappable>
      {isOpen && <Arithmetic result={result} session={session} />}
    </Strip>
  );
}
