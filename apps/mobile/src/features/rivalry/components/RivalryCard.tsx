import { pathTo, RIVALRY_MIN_SESSIONS } from '@tracker/rules';
import type { PlayerTag, Rivalry } from '@tracker/rules';
import { router } from 'expo-router';
import { memo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Card, Column, Hint, Icon, OddsLabel, Row, Text } from '@/components';
import { useGroup } from '@/services/current-group';
import { labelNote } from '../services/explain';

export function useOpenRivalry(): (playerAId: string, playerBId: string, gameId?: string) => void {
  const groupId = useGroup().id;
  return (playerAId, playerBId, gameId) =>
    router.push({
      pathname: '/groups/[groupId]/rivalries/[playerAId]/[playerBId]',
      params: { groupId, playerAId, playerBId, ...(gameId && { gameId }) },
    });
}

/** Both labels, each at its player's side. */
export function PairChips({ odds }: { odds: Pick<Rivalry, 'labelA' | 'labelB' | 'chanceA'> }): ReactElement {
  return (
    <Row gap="tight" align="flex-start">
      <Column fill>
        <OddsLabel label={odds.labelA} winChance={odds.chanceA} />
      </Column>
      <Column fill>
        <OddsLabel isRight label={odds.labelB} winChance={1 - odds.chanceA} />
      </Column>
    </Row>
  );
}

/** Two players face to face, with their wins against each other and their labels. */
export function FaceOff({ rivalry, withAvatars }: { rivalry: Rivalry; withAvatars?: boolean }): ReactElement {
  const { t } = useTranslation();
  const side = ({ name, avatarUrl }: PlayerTag, isRight: boolean): ReactElement => (
    <Column fill gap="tight" align={isRight ? 'flex-end' : 'flex-start'}>
      {withAvatars && <Avatar name={name} avatarUrl={avatarUrl} size={52} />}
      <Text variant="strong" align={isRight ? 'right' : undefined}>
        {name}
      </Text>
    </Column>
  );
  return (
    <Column>
      <Row align={withAvatars ? 'flex-start' : 'center'}>
        {side(rivalry.playerA, false)}
        <Column gap="none" align="center" style={{ alignSelf: 'center' }}>
          <Text variant="title">{`${rivalry.winsA}–${rivalry.winsB}`}</Text>
          <Hint>{t('rivalry.inWins')}</Hint>
        </Column>
        {side(rivalry.playerB, true)}
      </Row>
      <PairChips odds={rivalry} />
      <Hint>{labelNote(rivalry, t) ?? t('rivalry.fromOverallRatings')}</Hint>
      <Hint>{rivalry.isEarlyDays && t('rivalry.earlyDays')}</Hint>
    </Column>
  );
}

export function RivalryCard({ rivalry }: { rivalry: Rivalry }): ReactElement {
  const { t } = useTranslation();
  const open = useOpenRivalry();
  return (
    <Card testID="rivalry" gap="row" onPress={() => open(rivalry.playerAId, rivalry.playerBId)}>
      <FaceOff rivalry={rivalry} />
      <Hint>{`${t('rivalry.intensity', { intensity: rivalry.intensity })} · ${t('rivalry.shared', { count: rivalry.shared })}`}</Hint>
    </Card>
  );
}

export const TopRivalryCard = memo(function TopRivalryCard({
  rivalry,
}: {
  rivalry: Rivalry | null;
}): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  return (
    <Card
      icon="local-fire-department"
      title={t(rivalry ? 'rivalry.top' : 'rivalry.rivalries')}
      aside={<Icon name="chevron-right" tone="muted" size={22} />}
      gap="row"
      onPress={() => router.push(pathTo('rivalries', { groupId }))}
    >
      {rivalry ? (
        <FaceOff rivalry={rivalry} />
      ) : (
        <Hint>{t('rivalry.none', { count: RIVALRY_MIN_SESSIONS })}</Hint>
      )}
    </Card>
  );
});
