import { hasTeams, sidesOf, winnersOf } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Chip, Column, Icon, Row, Text, Tile } from '@/components';
import { formatDayAndTime, formatNumber } from '@/i18n/format';
import { useGroup } from '@/services/current-group';
import type { ListedSession } from '../hooks/use-sessions';

const LONGEST_UNBROKEN = 24;

function entryOf({ name, score }: ListedSession['results'][number]): string {
  const entry = score === null ? name : `${name}: ${formatNumber(score)}`;
  // No-break spaces keep a name with its score, unless that could not fit a line.
  return entry.length > LONGEST_UNBROKEN ? entry : entry.replace(/ /g, '\u00a0');
}

function roll(results: ListedSession['results']): string {
  return sidesOf(results)
    .map((side) => side.map(entryOf).join(' & '))
    .join(' · ');
}

export function SessionChips({ session }: { session: ListedSession }): ReactElement {
  const { t } = useTranslation();
  const { cooperative, counted, isUpset, results, isWaiting } = session;
  const winners = winnersOf(results);
  return (
    <>
      {cooperative && (
        <Chip
          icon="handshake"
          tone={winners.length > 0 ? 'success' : 'muted'}
          label={t(winners.length > 0 ? 'sessions.coopWon' : counted ? 'sessions.coopLost' : 'library.coop')}
        />
      )}
      {hasTeams(results) && <Chip icon="groups" label={t('sessions.teams.title')} />}
      {!counted && <Chip icon="notes" tone="muted" label={t('sessions.uncounted')} />}
      {isUpset && <Chip icon="bolt" tone="accent" label={t('sessions.upset')} />}
      {isWaiting && <Chip icon="schedule" tone="muted" label={t('sessions.waiting')} />}
    </>
  );
}

/** A result in brief: game, date, winners and scores. */
export function SessionBrief({ session }: { session: ListedSession }): ReactElement {
  const { t } = useTranslation();
  const { gameName, playedAt, results } = session;
  const winners = winnersOf(results);
  const others = results.filter((result) => !result.isWinner);
  return (
    <Row gap="cards" align="flex-start">
      <Tile name={gameName} />
      <Column gap="tight" fill>
        <Text variant="heading" numberOfLines={2}>
          {gameName}
        </Text>
        {winners.length > 0 && (
          <Row
            gap="tight"
            align="flex-start"
            accessible
            role="img"
            aria-label={t('sessions.wonBy', { names: roll(winners) })}
          >
            <Icon name="emoji-events" tone="trophy" />
            <Text variant="label" numberOfLines={2} fill>
              {roll(winners)}
            </Text>
          </Row>
        )}
        {others.length > 0 && (
          <Text variant="detail" numberOfLines={2}>
            {roll(others)}
          </Text>
        )}
        <Row wrap gap="row">
          <Text variant="detail" tone="muted">
            {formatDayAndTime(playedAt)}
          </Text>
          <SessionChips session={session} />
        </Row>
      </Column>
    </Row>
  );
}

/** One that is still in the outbox opens in the form. */
export function useOpenSession(): (sessionId: string, isWaiting?: boolean) => void {
  const groupId = useGroup().id;
  return (sessionId, isWaiting) =>
    router.push(
      isWaiting ? `/groups/${groupId}/log?queued=${sessionId}` : `/groups/${groupId}/session/${sessionId}`,
    );
}

export function SessionCard({ session }: { session: ListedSession }): ReactElement {
  const open = useOpenSession();
  return (
    <Card testID="session" onPress={() => open(session.id, session.isWaiting)}>
      <SessionBrief session={session} />
    </Card>
  );
}
