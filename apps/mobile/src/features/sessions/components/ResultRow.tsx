import { ACHIEVEMENTS, isContest, XP_PER_PLAY, XP_PER_WIN } from '@tracker/rules';
import type { ResultDetail, SessionDetail } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Card, Chip, Column, EarlyDays, Hint, OddsLabel, Row, Text } from '@/components';
import { formatChange, formatNumber } from '@/i18n/format';
import { useGroup } from '@/services/current-group';

/** One player's part in a session, with every number explained. */
export function ResultRow({
  result,
  session,
}: {
  result: ResultDetail;
  session: SessionDetail;
}): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { playerId, name, avatarUrl, score, rank, isWinner, achievements } = result;
  const [before, after] = [Math.round(result.ratingBefore), Math.round(result.ratingAfter)];
  const xpParts = [
    t('sessions.xpPlayed', { xp: XP_PER_PLAY }),
    ...(isWinner ? [t('sessions.xpWon', { xp: XP_PER_WIN })] : []),
    ...achievements.map((code) => `${t(`stats.achievements.${code}.title`)} ${ACHIEVEMENTS[code].xp}`),
  ];
  return (
    <Card testID="result" gap="row" onPress={() => router.push(`/groups/${groupId}/players/${playerId}`)}>
      <Row gap="cards">
        <Avatar name={name} avatarUrl={avatarUrl} size={40} />
        <Column gap="none" fill>
          <Text variant="heading">{name}</Text>
          <Hint>{rank === null ? t('sessions.unranked') : t('sessions.rank', { rank })}</Hint>
        </Column>
        {score !== null && <Text variant="title">{formatNumber(score)}</Text>}
      </Row>
      <Row wrap gap="tight">
        {isWinner && <Chip icon="emoji-events" tone="success" label={t('sessions.winner')} />}
        {result.team !== null && <Chip icon="groups" label={`${t('sessions.teams.team')} ${result.team}`} />}
        {isContest(session) && (
          <OddsLabel label={result.label} winChance={result.winChance} players={session.results.length} />
        )}
        {result.isPersonalRecord && (
          <Chip icon="military-tech" tone="success" label={t('sessions.personalRecord')} />
        )}
      </Row>
      {session.counted && (
        <Column gap="none">
          <Text variant="label">
            {t('sessions.ratingMove', { before, after, change: formatChange(after - before) })}
          </Text>
          <Text variant="label">
            {t('sessions.xpGained', { xp: result.xp })} <Hint>{xpParts.join(' + ')}</Hint>
          </Text>
          {isContest(session) && <EarlyDays plays={result.playsBefore} />}
        </Column>
      )}
    </Card>
  );
}
