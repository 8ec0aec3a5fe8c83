import { RIVALRY_MIN_SESSIONS, statsApi } from '@tracker/rules';
import type { RivalryDetail } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Bar,
  Card,
  Chip,
  Column,
  EarlyDays,
  Hint,
  LineChart,
  Loaded,
  Row,
  ShortList,
  Counter,
  Text,
} from '@/components';
import { formatChance, formatNumber } from '@/i18n/format';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { labelNote } from '../services/explain';
import { FaceOff, PairChips } from './RivalryCard';

interface Props {
  rivalry: RivalryDetail;
}

export function OddsCard({ rivalry }: Props): ReactElement {
  const { t } = useTranslation();
  const { playerA, playerB, chanceA, ratingA, ratingB } = rivalry;
  const label = `${playerA.name} ${formatChance(chanceA)}, ${playerB.name} ${formatChance(1 - chanceA)}`;
  return (
    <Card testID="odds" gap="row">
      <FaceOff withAvatars rivalry={rivalry} />
      <Bar
        label={label}
        parts={[
          { share: chanceA, tone: 'primary' },
          { share: 1 - chanceA, tone: 'trophy' },
        ]}
      />
      <Row justify="space-between">
        <Hint>{t('rivalry.rated', { rating: formatNumber(ratingA) })}</Hint>
        <Hint>{t('rivalry.rated', { rating: formatNumber(ratingB) })}</Hint>
      </Row>
    </Card>
  );
}

export function SplitCard({ rivalry }: Props): ReactElement {
  const { t } = useTranslation();
  const { playerA, playerB, winsA, winsB, bothWon, neitherWon, shared, intensity, isTopRivalry, run } =
    rivalry;
  const [runner, other] = run?.playerId === playerA.playerId ? [playerA, playerB] : [playerB, playerA];
  const { together } = rivalry;
  return (
    <Card
      icon="sports-kabaddi"
      title={t('rivalry.headToHead')}
      aside={<Hint>{t('rivalry.shared', { count: shared })}</Hint>}
    >
      <Row align="flex-start" gap="tight">
        <Counter label={playerA.name} value={winsA} />
        <Counter label={t('rivalry.bothWon')} value={bothWon} tone="muted" />
        <Counter label={t('rivalry.neitherWon')} value={neitherWon} tone="muted" />
        <Counter label={playerB.name} value={winsB} tone="accent" />
      </Row>
      {intensity === null ? (
        <Hint>
          {shared < RIVALRY_MIN_SESSIONS
            ? t('rivalry.missing', { count: RIVALRY_MIN_SESSIONS - shared })
            : t('rivalry.notRivals')}
        </Hint>
      ) : (
        <Row wrap gap="tight">
          <Chip icon="whatshot" label={t('rivalry.intensity', { intensity })} />
          {isTopRivalry && <Chip icon="local-fire-department" tone="accent" label={t('rivalry.isTop')} />}
        </Row>
      )}
      {run && <Text>{t('rivalry.run', { name: runner.name, other: other.name, count: run.wins })}</Text>}
      {together.plays > 0 && (
        <Text>{t('rivalry.together', { wins: together.wins, count: together.plays })}</Text>
      )}
    </Card>
  );
}

export function ChanceCard({ rivalry: { playerA, chanceHistory } }: Props): ReactElement {
  const { t } = useTranslation();
  const caption = t('rivalry.chanceCaption', { name: playerA.name });
  return (
    <Card icon="show-chart" title={t('rivalry.chanceOverTime')}>
      <LineChart
        label={caption}
        points={chanceHistory}
        baseline={0.5}
        step={0.05}
        format={(chance) => `${formatNumber(chance * 100)}%`}
      />
      <Hint>{caption}</Hint>
    </Card>
  );
}

/** The game that the user came with, by its own rating. */
export function GameOddsCard({
  rivalry,
  game,
}: Props & { game: { id: string; name: string } }): ReactElement {
  const { t } = useTranslation();
  const { playerA, playerB } = rivalry;
  const query = { gameId: game.id, playerIds: `${playerA.playerId},${playerB.playerId}` };
  const read = useRead(statsApi.getOdds, { groupId: useGroup().id, query });
  const record = rivalry.games.find(({ gameId }) => gameId === game.id) ?? { winsA: 0, winsB: 0, shared: 0 };
  return (
    <Card testID="game-odds" icon="casino" title={t('rivalry.byGameRating', { game: game.name })} gap="row">
      <Text variant="label">
        {t('rivalry.gameRecord', { ...record, a: playerA.name, b: playerB.name, count: record.shared })}
      </Text>
      <Loaded read={read}>
        {({ items: [a, b] }) =>
          a &&
          b && (
            <>
              <PairChips odds={{ labelA: a.label, labelB: b.label, chanceA: a.winChance }} />
              <EarlyDays plays={Math.min(a.plays, b.plays)} />
            </>
          )
        }
      </Loaded>
    </Card>
  );
}

export function ByGameCard({ rivalry: { games, playerA, playerB } }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <Card icon="casino" title={t('rivalry.byGame')}>
      <Hint>{t('rivalry.byGameNote', { name: playerA.name })}</Hint>
      <ShortList items={games}>
        {(game) => (
          <Column key={game.gameId} gap="tight">
            <Text variant="strong">{game.gameName}</Text>
            <Text variant="detail">
              {t('rivalry.gameRecord', { ...game, a: playerA.name, b: playerB.name, count: game.shared })}
            </Text>
            <PairChips odds={game} />
            <Hint>{labelNote(game, t) && t('rivalry.despiteGameRecord')}</Hint>
            <Hint>{game.isEarlyDays && t('rivalry.earlyDaysShort')}</Hint>
          </Column>
        )}
      </ShortList>
    </Card>
  );
}
