import { hasTeams, pathTo, sidesOf, winnersOf } from '@tracker/rules';
import { router } from 'expo-router';
import { memo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Column, Hint, Icon, Row, Strip, Text, Tile } from '@/components';
import type { Edges } from '@/components';
import { formatDay, formatTime } from '@/i18n/format';
import { useGroup } from '@/services/current-group';
import type { ListedSession } from '../hooks/use-sessions';
import { entryOf } from '../services/result-text';

const LONGEST_UNBROKEN = 24;

function unbroken(entry: string): string {
  // No-break spaces keep a name with its score, unless that could not fit a line.
  return entry.length > LONGEST_UNBROKEN ? entry : entry.replace(/ /g, '\u00a0');
}

function roll(results: ListedSession['results']): string {
  return sidesOf(results)
    .map((side) => side.map(entryOf).map(unbroken).join(' & '))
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
      {isUpset && <Chip icon="celebration" tone="festive" label={t('sessions.upset')} />}
      {isWaiting && <Chip icon="schedule" tone="muted" label={t('sessions.waiting')} />}
    </>
  );
}

interface BriefProps {
  session: ListedSession;
  /** Under a night's heading, the time stands in place of the date. */
  isUnderNight?: boolean;
}

/** A result in brief: game, date, winners and scores. */
export const SessionBrief = memo(function SessionBrief({ session, isUnderNight }: BriefProps): ReactElement {
  const { t } = useTranslation();
  const { gameName, playedAt, results } = session;
  const winners = winnersOf(results);
  const others = results.filter((result) => !result.isWinner);
  return (
    <Row style={{ paddingVertical: 2 }}>
      <Tile name={gameName} gameId={session.gameId} size={38} />
      <Column gap="none" fill>
        <Row>
          <Text variant="strong" numberOfLines={2} fill>
            {gameName}
          </Text>
          <Hint>{(isUnderNight ? formatTime : formatDay)(playedAt)}</Hint>
        </Row>
        <Row wrap style={{ rowGap: 0 }}>
          {winners.length > 0 && (
            <Row
              gap="tight"
              style={{ maxWidth: '100%' }}
              accessible
              role="img"
              aria-label={t('sessions.wonBy', { names: roll(winners) })}
            >
              <Icon name="emoji-events" tone="trophy" size={16} />
              <Text variant="label" numberOfLines={2}>
                {roll(winners)}
              </Text>
            </Row>
          )}
          {others.length > 0 && (
            <Text variant="detail" numberOfLines={1}>
              {roll(others)}
            </Text>
          )}
          <SessionChips session={session} />
        </Row>
      </Column>
    </Row>
  );
});

/** One that is still in the outbox opens in the form. */
export function useOpenSession(): (sessionId: string, isWaiting?: boolean) => void {
  const groupId = useGroup().id;
  return (sessionId, isWaiting) =>
    router.push(
      isWaiting
        ? pathTo('log', { groupId }, { queued: sessionId })
        : pathTo('session', { groupId, sessionId }),
    );
}

export function SessionStrip({ session, isUnderNight, ...edges }: BriefProps & Edges): ReactElement {
  const open = useOpenSession();
  return (
    <Strip {...edges} testID="session" onPress={() => open(session.id, session.isWaiting)}>
      <SessionBrief session={session} isUnderNight={isUnderNight} />
    </Strip>
  );
}
