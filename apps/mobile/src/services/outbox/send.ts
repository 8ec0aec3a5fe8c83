import {
  CHAT_SEND,
  gamesApi,
  mergeSessions,
  partsThatDiffer,
  playersApi,
  PROBLEMS,
  sessionsApi,
} from '@tracker/rules';
import type { GameFields, NewSession, SavedSession } from '@tracker/rules';
import { t } from 'i18next';
import type { Failure } from '@/base/failure';
import { call } from '../call';
import { sendOverSocket } from '../socket';
import { showToast } from '../toasts';
import type { OutboxState, QueuedGame, QueuedSession } from './format';
import type { Send } from './outbox';

const STALE_EDIT: Failure = { status: 409, code: 'stale_edit', message: PROBLEMS.stale_edit[1] };

/** Gives the copy that someone else added first whatever it lacks of this one. */
async function fillInTwin({ groupId, body: mine }: QueuedGame, gameId: string): Promise<void> {
  const theirs = await call(gamesApi.getGameStats, { groupId, gameId });
  // Half of one player range and half of another could be no range at all.
  const range = theirs.minPlayers || theirs.maxPlayers ? [] : (['minPlayers', 'maxPlayers'] as const);
  const lacking = (['lowestWins', 'cooperative', 'owned', 'year', 'playTimeMin', ...range] as const).filter(
    (field) => mine[field] && !theirs[field],
  );
  if (lacking.length === 0) return;
  const body: GameFields = Object.fromEntries(lacking.map((field) => [field, mine[field]]));
  await call(gamesApi.updateGame, { groupId, gameId, body });
  showToast({
    title: t('library.addedTwice', { name: theirs.name }),
    detail: t('library.keptFromYours', {
      fields: lacking.map((field) => t(`library.fields.${field}`)).join(', '),
    }),
  });
}

async function sendSession(item: QueuedSession, aliases: OutboxState['aliases']): Promise<SavedSession> {
  const { id: sessionId, groupId } = item;
  const aliased = (body: NewSession): NewSession => ({
    ...body,
    gameId: aliases[body.gameId] ?? body.gameId,
  });
  const mine = aliased(item.body);
  const saved = await call(sessionsApi.logSession, { groupId, body: mine });
  const { session: stored, version } = saved;
  const earlier = item.earlier?.map(aliased) ?? [];
  if (!stored || earlier.length === 0 || partsThatDiffer(mine, stored).length === 0) return saved;

  // An earlier try had landed, so the correction is an edit.
  const isUntouched = version === 1 || earlier.some((body) => partsThatDiffer(body, stored).length === 0);
  const { merged, clashes } = mergeSessions(isUntouched ? stored : (earlier[0] ?? null), mine, stored);
  if (clashes.length > 0) throw STALE_EDIT;
  return call(sessionsApi.editSession, { groupId, sessionId, body: { ...merged, version } });
}

export const send: Send = (item, aliases) => {
  const { id, groupId } = item;
  switch (item.kind) {
    case 'guest':
      return call(playersApi.addGuest, { groupId, body: { ...item.body, id } });
    case 'game':
      return call(gamesApi.addGame, { groupId, body: { ...item.body, id } }).catch(
        async (failure: Failure) => {
          if (failure.existingId) await fillInTwin(item, failure.existingId);
          throw failure;
        },
      );
    case 'session':
      return sendSession(item, aliases);
    case 'deletion':
      return call(sessionsApi.deleteSession, { groupId, sessionId: id }).catch((failure: Failure) => {
        if (failure.status !== 404) throw failure;
      });
    case 'chat':
      return sendOverSocket(CHAT_SEND, { groupId, clientId: id, text: item.body.text });
  }
};
