import { compareNames, gamesApi, instant, pathTo, playersApi } from '@tracker/rules';
import type { NewSession, SessionFields, SessionSummary } from '@tracker/rules';
import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { useRef, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { newId } from '@/base/new-id';
import { ConfirmDialog, Loading, Notice, Screen } from '@/components';
import { formatRelative } from '@/i18n/format';
import { problemText } from '@/i18n/problem-text';
import { useGroup } from '@/services/current-group';
import { outbox, useOutbox } from '@/services/outbox';
import { useDraft } from '@/services/use-draft';
import { useRead } from '@/services/use-read';
import { SessionBrief } from '../components/SessionCard';
import { SessionForm } from '../components/SessionForm';
import { WaitingCard } from '../components/WaitingCard';
import { useGameChoices, usePlayerChoices } from '../hooks/use-choices';
import { useSessions } from '../hooks/use-sessions';
import { justSaved } from '../services/celebrate';
import { blankDraft, draftFrom, hasResult, namesIn, sessionDraft } from '../services/draft';
import type { Draft } from '../services/draft';
import { findTwin } from '../services/recent';

/** `again` is a session to play again, and `queued` a waiting or refused one to correct. */
type Params = Partial<Record<'again' | 'queued' | 'gameId' | 'playerIds' | 'playedAt', string>>;

function LogForm({ recent }: { recent: SessionSummary[] }): ReactElement {
  const { t } = useTranslation();
  const group = useGroup();
  const params = useLocalSearchParams<Params>();
  const games = useGameChoices();
  const players = usePlayerChoices();
  const { waiting, refused } = useOutbox(group.id, 'session');
  // As it was on opening, since it may be sent while the form is open.
  const [queued] = useState(() => [...waiting, ...refused].find(({ id }) => id === params.queued));
  const failure = refused.find(({ id }) => id === params.queued)?.failure;
  const repeated = recent.find(({ id }) => id === params.again);

  function fresh(): Draft {
    if (queued) return draftFrom(queued.body, queued.names);
    const model = repeated ?? recent[0];
    const wantedIds = params.playerIds?.split(',') ?? (model ? undefined : [group.playerId]);
    const wanted =
      wantedIds &&
      players.filter(({ id }) => wantedIds.includes(id)).map(({ id, name }) => ({ playerId: id, name }));
    const lineup = (wanted ?? model?.results ?? [])
      .filter(({ playerId }) => !players.find(({ id }) => id === playerId)?.isFormerMember)
      .sort((a, b) => compareNames(a.name, b.name));
    const game = repeated
      ? { id: repeated.gameId, name: repeated.gameName, cooperative: repeated.cooperative }
      : games.find(({ id }) => id === params.gameId);
    return {
      // Only Play again keeps the teams.
      ...blankDraft(repeated ? lineup : lineup.map(({ playerId, name }) => ({ playerId, name }))),
      ...(game && { game: { id: game.id, name: game.name }, cooperative: game.cooperative }),
      playedAt: instant.safeParse(params.playedAt).data ?? null,
    };
  }

  const form = useDraft(params.queued ?? 'new', {
    fresh,
    schema: sessionDraft,
    isRequested: Boolean(params.again ?? params.queued ?? params.gameId ?? params.playerIds),
    isWorthKeeping: hasResult,
  });
  // The outbox keeps the id across tries. A draft's own could outlive its save, and the next result would pass for a repeat.
  const [sessionId] = useState(() => queued?.id ?? newId());
  const [doubt, setDoubt] = useState<{ session: NewSession; twin: SessionSummary } | null>(null);
  // The form stays on screen for a moment after saving, long enough for a second tap.
  const isSaved = useRef(false);

  async function queue(body: NewSession): Promise<void> {
    if (isSaved.current) return;
    justSaved.set(null);
    await form.submit(() =>
      outbox.add({
        id: body.id,
        kind: 'session',
        groupId: group.id,
        body,
        names: namesIn(form.values),
        earlier: queued && [...(queued.earlier ?? []), queued.body],
        queuedAt: Date.now(),
      }),
    );
    isSaved.current = true;
    // Lets the request leave before the next screen is drawn, so that the others at the table see it sooner.
    await new Promise((resolve) => setTimeout(resolve));

    router.dismissTo(pathTo('sessions', { groupId: group.id }));
  }

  async function save(fields: SessionFields): Promise<void> {
    const session = { ...fields, id: sessionId };
    const twin = (!queued || failure) && findTwin(session, recent, Date.now(), repeated);
    if (twin) setDoubt({ session, twin });
    else await queue(session);
  }

  if (params.queued && !queued)
    return <Redirect href={pathTo('session', { groupId: group.id, sessionId: params.queued })} />;
  return (
    <SessionForm
      title={t(queued ? 'sessions.edit' : 'sessions.log')}
      form={form}
      ratings={players}
      onSave={save}
    >
      <Notice tone="error">{failure && problemText(failure)}</Notice>
      {queued && !failure && <WaitingCard item={queued} />}
      {doubt && (
        <ConfirmDialog
          title={t('sessions.twinTitle')}
          message={t('sessions.twinMessage', { when: formatRelative(doubt.twin.loggedAt) })}
          confirmLabel={t('sessions.saveAnother')}
          onConfirm={() => queue(doubt.session)}
          onClose={() => setDoubt(null)}
        >
          <SessionBrief session={doubt.twin} />
        </ConfirmDialog>
      )}
    </SessionForm>
  );
}

export function LogSessionScreen(): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const reads = [
    useSessions(),
    useRead(playersApi.listPlayers, { groupId }),
    useRead(gamesApi.listGames, { groupId }),
  ] as const;
  // The form starts from these once. It still opens if they fail, and then stays open.
  const [hasOpened, setHasOpened] = useState(false);
  if (!hasOpened && reads.every(({ data, error }) => data ?? error)) setHasOpened(true);
  if (hasOpened) return <LogForm recent={reads[0].data ?? []} />;
  return (
    <Screen title={t('sessions.log')}>
      <Loading />
    </Screen>
  );
}
