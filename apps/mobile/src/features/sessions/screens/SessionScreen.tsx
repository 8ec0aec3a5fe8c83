import { pathTo, sessionsApi } from '@tracker/rules';
import type { SessionDetail } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import { t as translate } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Card,
  Chip,
  Column,
  Hint,
  ListRow,
  Loaded,
  Row,
  Screen,
  ShareButton,
  Text,
  Tile,
} from '@/components';
import { CountingButton } from '@/features/counting/components/CountingButton';
import { formatDayAndTime } from '@/i18n/format';
import { problemText } from '@/i18n/problem-text';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { showToast } from '@/services/toasts';
import { useAction } from '@/services/use-action';
import { useGoBack } from '@/services/use-go-back';
import { useRead } from '@/services/use-read';
import { ResultRow } from '../components/ResultRow';
import { SessionChips } from '../components/SessionCard';
import { justSaved } from '../services/celebrate';
import { ratingNote } from '../services/rating-note';
import { resultText } from '../services/result-text';

function Overview({ session }: { session: SessionDetail }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { gameId, gameName, playedAt, durationMin, notes, loggedByName, loggedAt, lastEdit } = session;
  return (
    <Card dense gap="row">
      <ListRow
        title={gameName}
        detail={formatDayAndTime(playedAt)}
        leading={<Tile name={gameName} gameId={gameId} size={52} />}
        onPress={() => router.push(pathTo('game', { groupId, gameId }))}
      />
      <Row wrap gap="tight">
        <Chip
          icon="groups"
          tone="muted"
          label={t('sessions.playerCount', { count: session.results.length })}
        />
        {durationMin !== null && (
          <Chip icon="timer" tone="muted" label={t('sessions.minutes', { count: durationMin })} />
        )}
        {session.tournamentMatchId !== null && (
          <Chip icon="emoji-events" label={t('sessions.tournamentMatch')} />
        )}
        <SessionChips session={session} />
      </Row>
      {notes !== null && <Text selectable>{notes}</Text>}
      <Column gap="none">
        <Hint>{t('sessions.loggedBy', { name: loggedByName, when: formatDayAndTime(loggedAt) })}</Hint>
        <Hint>
          {lastEdit && t('sessions.editedBy', { name: lastEdit.name, when: formatDayAndTime(lastEdit.at) })}
        </Hint>
      </Column>
    </Card>
  );
}

/** An undo that fails is offered again. */
function offerUndo(ids: { groupId: string; sessionId: string }, problem?: string): void {
  const undo = (): void =>
    void call(sessionsApi.restoreSession, ids).catch((error: unknown) => offerUndo(ids, problemText(error)));
  showToast(
    {
      title: problem ?? translate('sessions.deleted'),
      detail: translate('sessions.keptInDeleted'),
      isError: problem !== undefined,
      action: { label: translate('common.undo'), onPress: undo },
    },
    { urgent: true },
  );
}

export function SessionScreen(): ReactElement {
  const { t } = useTranslation();
  const goBack = useGoBack();
  const ids = { groupId: useGroup().id, sessionId: useLocalSearchParams<{ sessionId: string }>().sessionId };
  const read = useRead(sessionsApi.getSession, ids);
  const remove = useAction(
    async () => {
      await call(sessionsApi.deleteSession, ids);
      justSaved.set(null);
      goBack();
      offerUndo(ids);
    },
    { toast: true },
  );
  const footer = read.data?.canChange && (
    <Button
      icon="edit"
      label={t('common.edit')}
      onPress={() => router.push(pathTo('editSession', { groupId: ids.groupId, sessionId: ids.sessionId }))}
    />
  );
  return (
    <Screen
      title={t('sessions.session')}
      actions={
        <>
          {read.data && <ShareButton message={resultText(read.data)} />}
          <CountingButton />
        </>
      }
      footer={footer}
    >
      <Loaded read={read}>
        {(session) => (
          <>
            <Overview session={session} />
            <Column gap="none">
              {session.results.map((result) => (
                <ResultRow key={result.playerId} result={result} session={session} />
              ))}
            </Column>
            <Hint>{ratingNote(session) ?? t('sessions.oddsFromBefore')}</Hint>
            {session.canChange && (
              <Button
                look="caution"
                icon="delete-outline"
                label={t('common.delete')}
                busy={remove.isBusy}
                onPress={() => remove.run()}
              />
            )}
          </>
        )}
      </Loaded>
    </Screen>
  );
}
