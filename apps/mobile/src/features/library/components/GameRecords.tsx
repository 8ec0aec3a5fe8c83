import type { GameStats } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Card, Divider, Hint, Icon, ListRow, Row, Counter } from '@/components';
import { formatDate, formatNumber } from '@/i18n/format';
import { useGroup } from '@/services/current-group';

export function GameRecords({ game }: { game: GameStats }): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const { plays, averageScore, topScore, topWinners, lastPlayedAt, lowestWins } = game;
  return (
    <>
      <Card icon="insights" title={t('library.figures')}>
        <Row align="flex-start">
          <Counter label={t('library.plays')} value={plays} />
          <Counter
            label={t('library.averageScore')}
            value={averageScore === null ? '—' : formatNumber(averageScore, 1)}
          />
          <Counter
            label={t('library.topScore')}
            value={topScore ? formatNumber(topScore.score) : '—'}
            tone="accent"
          />
        </Row>
        <Divider />
        {lastPlayedAt && (
          <ListRow
            leading={<Icon name="event" size={22} />}
            title={t('library.lastPlayed', { date: formatDate(lastPlayedAt) })}
            detail={t('library.seeSessions')}
            onPress={() => router.dismissTo(`/groups/${groupId}/sessions?gameId=${game.id}`)}
          />
        )}
        {topScore && (
          <ListRow
            leading={<Icon name="star" tone="trophy" size={22} />}
            title={topScore.players.map(({ name }) => name).join(', ')}
            detail={t(lowestWins ? 'library.lowestScoreOf' : 'library.topScoreOf', {
              score: formatNumber(topScore.score),
            })}
            onPress={() => router.push(`/groups/${groupId}/session/${topScore.sessionId}`)}
          />
        )}
      </Card>
      <Card icon="emoji-events" gap="row" title={t('library.topWinner', { count: topWinners.length || 1 })}>
        <Hint>{topWinners.length === 0 && t('library.noWinner')}</Hint>
        {topWinners.map(({ playerId, name, avatarUrl, wins }) => (
          <ListRow
            key={playerId}
            leading={<Avatar name={name} avatarUrl={avatarUrl} />}
            title={name}
            detail={t('common.wins', { count: wins })}
            onPress={() => router.push(`/groups/${groupId}/players/${playerId}`)}
          />
        ))}
      </Card>
    </>
  );
}
