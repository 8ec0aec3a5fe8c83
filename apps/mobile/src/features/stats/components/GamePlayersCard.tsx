import { pathTo } from '@tracker/rules';
import type { GameStats } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Row, ShortList, Tappable, Text } from '@/components';
import { usePeriod } from '@/features/periods/hooks/use-period';
import { formatNumber, formatWinRate } from '@/i18n/format';
import { useGroup } from '@/services/current-group';

const COLUMNS = ['plays', 'wins', 'winRate', 'bestScore', 'rating'] as const;
const CELL = { align: 'right', maxFontSizeMultiplier: 1.15, style: { width: 44, flexShrink: 0 } } as const;

export function GamePlayersCard({ game: { id: gameId, players } }: { game: GameStats }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { period } = usePeriod();

  function cellOf(player: GameStats['players'][number], column: (typeof COLUMNS)[number]): string {
    const value = player[column];
    return column === 'winRate' || value === null ? formatWinRate(value) : formatNumber(value);
  }

  return (
    <Card icon="groups" title={t('sessions.players')} gap="none" testID="game-players">
      <Row aria-hidden gap="none" justify="flex-end">
        {COLUMNS.map((column) => (
          <Text key={column} {...CELL} variant="tab" tone="muted">
            {t(`stats.columns.${column}`)}
          </Text>
        ))}
      </Row>
      <ShortList items={players}>
        {(player) => (
          <Tappable
            key={player.playerId}
            aria-label={[
              player.name,
              ...COLUMNS.map((column) => `${t(`stats.columns.${column}`)} ${cellOf(player, column)}`),
            ].join(', ')}
            onPress={() =>
              router.push(pathTo('playerAtGame', { groupId, gameId, playerId: player.playerId }, { period }))
            }
          >
            <Row gap="none">
              <Text variant="label" numberOfLines={2} fill>
                {player.name}
              </Text>
              {COLUMNS.map((column) => (
                <Text key={column} {...CELL} variant="label" tone={column === 'rating' ? 'primary' : 'muted'}>
                  {cellOf(player, column)}
                </Text>
              ))}
            </Row>
          </Tappable>
        )}
      </ShortList>
    </Card>
  );
}
