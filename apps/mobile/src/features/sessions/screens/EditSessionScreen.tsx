import { mergeSessions, sessionFields, sessionsApi } from '@tracker/rules';
import type { SessionDetail, SessionFields } from '@tracker/rules';
import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { isFailure } from '@/base/failure';
import { Loaded, Loading, Notice, Screen } from '@/components';
import { toastAchievements } from '@/services/achievements';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { outbox, useOutbox } from '@/services/outbox';
import { useDraft } from '@/services/use-draft';
import { useGoBack } from '@/services/use-go-back';
import { useRead } from '@/services/use-read';
import { ClashDialog } from '../components/ClashDialog';
import type { Clash } from '../components/ClashDialog';
import { SessionForm } from '../components/SessionForm';
import { justSaved } from '../services/celebrate';
import { draftFrom, namesIn, sessionDraft } from '../services/draft';
import type { Draft } from '../services/draft';

function namesOf({ gameId, gameName, results }: SessionDetail): Record<string, string> {
  return Object.fromEntries([[gameId, gameName], ...results.map(({ playerId, name }) => [playerId, name])]);
}

function EditForm({ session }: { session: SessionDetail }): ReactElement {
  const { t } = useTranslation();
  const goBack = useGoBack();
  const ids = { groupId: useGroup().id, sessionId: session.id };
  const ratings = useRead(sessionsApi.listRatingsBefore, ids).data?.items;
  const correction = useOutbox(ids.groupId, 'session').refused.find(({ id }) => id === session.id);
  // A correction from the outbox started from the session as it was first logged.
  const fresh = (): Draft =>
    correction
      ? { ...draftFrom(correction.body, correction.names), version: 1, base: correction.earlier?.[0] }
      : {
          ...draftFrom(session, namesOf(session)),
          version: session.version,
          base: sessionFields.parse(session),
        };
  const form = useDraft(session.id, { fresh, schema: sessionDraft, isRequested: true });
  const { version: startedFrom = 1, base = null } = form.values;
  const [clash, setClash] = useState<Clash | null>(null);

  /** Takes in what others have changed since `from`, and asks only about what both changed. */
  async function send(mine: SessionFields, from: SessionFields | null, version: number): Promise<void> {
    try {
      toastAchievements(
        await form.submit(() => call(sessionsApi.editSession, { ...ids, body: { ...mine, version } })),
      );
    } catch (error) {
      if (!isFailure(error) || error.code !== 'stale_edit') throw error;
      const theirs = await call(sessionsApi.getSession, ids);
      const { merged, clashes } = mergeSessions(from, mine, theirs);
      return clashes.length > 0
        ? setClash({ base: from, mine, theirs })
        : send(merged, theirs, theirs.version);
    }
    if (correction) await outbox.discard(correction.id);
    justSaved.set(null);
    setClash(null);
    goBack();
  }

  async function save(fields: SessionFields): Promise<void> {
    for (const { playerId } of fields.results) await outbox.storedId(playerId);
    await send({ ...fields, gameId: await outbox.storedId(fields.gameId) }, base, startedFrom);
  }

  return (
    <SessionForm title={t('sessions.edit')} form={form} ratings={ratings} onSave={save}>
      <Notice tone="accent" icon="sync-problem">
        {session.version > startedFrom &&
          session.lastEdit &&
          t('sessions.changedMeanwhile', session.lastEdit)}
      </Notice>
      {clash && (
        <ClashDialog
          clash={clash}
          names={{ ...namesOf(clash.theirs), ...namesIn(form.values) }}
          onChoose={(chosen) => send(chosen, clash.theirs, clash.theirs.version)}
          onClose={() => setClash(null)}
        />
      )}
    </SessionForm>
  );
}

export function EditSessionScreen(): ReactElement {
  const { t } = useTranslation();
  const { sessionId } = useLocalSearchParams<{ sessionId: string }>();
  const read = useRead(sessionsApi.getSession, { groupId: useGroup().id, sessionId });
  // The form starts from the server's copy where it can, and stays open if the session is deleted under it.
  const [opened, setOpened] = useState<SessionDetail>();
  if (!opened && read.data && (read.isFresh || read.error)) setOpened(read.data);
  if (opened) return <EditForm session={read.data ?? opened} />;
  return (
    <Screen title={t('sessions.edit')}>
      <Loaded read={read}>{() => <Loading />}</Loaded>
    </Screen>
  );
}
