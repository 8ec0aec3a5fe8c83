import { pathTo } from '@tracker/rules';
import type { GameStats } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Card, Counter, Hint, Icon, ListRow, Row, ShortList, Text } from '@/components';
import { usePeriod } from '@/features/periods/hooks/use-period';
import { formatDate, formatNumber } from '@/i18n/format';
import { useGroup } from '@/services/current-group';
import { ScoresCard } from './Charts';
import { GamePlayersCard } from './GamePlayersCard';
import { RecentSessions } from './RecentSessions';

const average = (score: number | null): string =>
  score === null ? '—' : formatNumber(score, Math.abs(score) < 100 ? 1 : 0);

export function GameRecords({ game }: { game: GameStats }): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const { period } = usePeriod();
  const { id: gameId, plays, topScore, topWinners, lastPlayedAt, lowestWins } = game;

  return (
    <>
      <Banner>
        <Row align="flex-start" gap="tight">
          <Counter label={t('library.plays')} value={plays} />
          {topScore && <Counter label={t('library.topScore')} value={formatNumber(topScore.score)} />}
        </Row>
        {topScore && (
          <Row align="flex-start" gap="tight">
            <Counter label={t('library.averageScore')} value={average(game.averageScore)} />
            <Counter label={t('library.averageWinningScore')} value={average(game.averageWinningScore)} />
          </Row>
        )}
        <Text variant="detail" tone="muted" align="center">
          {lastPlayedAt && t('library.lastPlayed', { date: formatDate(lastPlayedAt) })}
        </Text>
      </Banner>
      <Card dense tone="accent" gap="none">
        <Hint>{topWinners.length === 0 && t('library.noWinner')}</Hint>
        <ShortList items={topWinners}>
          {({ playerId, name, wins }) => (
            <ListRow
              key={playerId}
              leading={<Icon name="emoji-events" tone="accent" size={24} />}
              title={name}
              detail={`${t('library.topWinner', { count: topWinners.length })} · ${t('common.wins', { count: wins })}`}
              onPress={() => router.push(pathTo('playerAtGame', { groupId, playerId, gameId }, { period }))}
            />
          )}
        </ShortList>
        {topScore && (
          <ListRow
            leading={<Icon name="star" tone="accent" size={24} />}
            title={topScore.players.map(({ name }) => name).join(', ')}
            detail={t(lowestWins ? 'library.lowestScoreOf' : 'library.topScoreOf', {
              score: formatNumber(topScore.score),
            })}
            onPress={() => router.push(pathTo('session', { groupId, sessionId: topScore.sessionId }))}
          />
        )}
      </Card>
      {game.players.length > 0 && <GamePlayersCard game={game} />}
      <ScoresCard title={t('stats.winningScores')} points={game.scoreHistory} />
      <RecentSessions gameId={gameId} />
    </>
  );
}
