import { RIVALRY_MIN_SESSIONS } from '@tracker/rules';
import type { RivalryDetail } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Bar, Card, Chip, Column, Hint, LineChart, Row, ShortList, Counter, Text } from '@/components';
import { formatChance, formatNumber } from '@/i18n/format';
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
  const runner = run?.playerId === playerA.playerId ? playerA : playerB;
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
        <Hint>{t('rivalry.missing', { count: RIVALRY_MIN_SESSIONS - shared })}</Hint>
      ) : (
        <Row wrap gap="tight">
          <Chip icon="whatshot" label={t('rivalry.intensity', { intensity })} />
          {isTopRivalry && <Chip icon="local-fire-department" tone="accent" label={t('rivalry.isTop')} />}
        </Row>
      )}
      {run && <Text>{t('rivalry.run', { name: runner.name, count: run.wins })}</Text>}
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

export function ByGameCard({ rivalry: { games, playerA } }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <Card icon="casino" title={t('rivalry.byGame')}>
      <Hint>{t('rivalry.byGameNote', { name: playerA.name })}</Hint>
      <ShortList items={games}>
        {(game) => (
          <Column key={game.gameId} gap="tight">
            <Row>
              <Text variant="strong" fill>
                {game.gameName}
              </Text>
              <Text variant="label">{t('rivalry.record', game)}</Text>
            </Row>
            <PairChips odds={game} />
            <Hint>{game.isEarlyDays && t('rivalry.earlyDaysShort')}</Hint>
          </Column>
        )}
      </ShortList>
    </Card>
  );
}
