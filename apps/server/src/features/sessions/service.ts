import { hasTeams, isContest, isTooFarAhead } from '@tracker/rules';
import type { NewSession, SessionFields } from '@tracker/rules';
import type { Row } from '../../database/tables';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import type { Services } from '../../services';
import type { LibraryGame } from '../games/queries';
import { writeGroup } from '../groups/write-group';
import type { Roster } from '../players/roster';
import { namedBy, readNames } from '../stats/group-view';
import type { Names } from '../stats/group-view';
import { followResult, matchToRelink, noteMatchChange } from './match-session';
import {
  findSession,
  insertSessions,
  markDeleted,
  markRestored,
  readResults,
  requireRoom,
  rewriteSession,
} from './store';
import type { SessionWrite, StoredResult } from './store';

/** Runs a change in one transaction, and answers with the group's new version. */
export function writeSessions(
  { db, now }: Services,
  { groupId, userId }: Member,
  change: (write: SessionWrite) => Promise<void>,
): Promise<number> {
  return writeGroup(db, groupId, async (trx, version) => {
    await change({ trx, version, groupId, userId, now: now() });
    return version;
  });
}

export function mayChange(member: Member, session: Pick<Row<'sessions'>, 'logged_by'>): boolean {
  return member.role === 'admin' || session.logged_by === member.userId;
}

function refuseRepeats(playerIds: string[]): void {
  if (new Set(playerIds).size < playerIds.length) throw new Refusal('player_twice');
}

/** What the schema cannot check: the clock, and that every id is this group's. */
async function checkFields(
  { trx, groupId, now }: SessionWrite,
  fields: SessionFields,
  known: Names | undefined,
): Promise<{ game: LibraryGame; roster: Roster }> {
  if (isTooFarAhead(Date.parse(fields.playedAt), now)) throw new Refusal('too_far_ahead');
  const { roster, game: gameOf } = known ?? (await readNames(trx, groupId, namedBy([fields])));
  const game = gameOf(fields.gameId);
  refuseRepeats(fields.results.map(({ playerId }) => roster.get(playerId).id));
  return { game, roster };
}

export async function logSession(write: SessionWrite, session: NewSession, known?: Names): Promise<void> {
  const existing = await findSession(write.trx, session.id);
  if (existing?.group_id === write.groupId) return;
  if (existing) throw new Refusal('id_taken');
  await checkFields(write, session, known);
  await insertSessions(write, [session]);
}

async function sessionToChange(
  { trx }: SessionWrite,
  member: Member,
  sessionId: string,
): Promise<Row<'sessions'>> {
  const session = await findSession(trx, sessionId);
  if (session?.group_id !== member.groupId) throw new Refusal('session_not_found');
  if (!mayChange(member, session)) throw new Refusal('not_your_session');
  return session;
}

function keepsMatchResult(session: Row<'sessions'>, stored: StoredResult[], fields: SessionFields): boolean {
  const isKept = ({ playerId, isWinner }: SessionFields['results'][number]): boolean =>
    stored.some((result) => result.player_id === playerId && Boolean(result.is_winner) === isWinner);
  return (
    fields.gameId === session.game_id &&
    isContest(fields) &&
    !hasTeams(fields.results) &&
    fields.results.length === stored.length &&
    fields.results.every(isKept)
  );
}

export async function editSession(
  write: SessionWrite,
  member: Member,
  sessionId: string,
  edit: SessionFields & { version: number },
  known?: Names,
): Promise<void> {
  const session = await sessionToChange(write, member, sessionId);
  if (session.deleted_at !== null) throw new Refusal('session_not_found');
  if (session.version !== edit.version) throw new Refusal('stale_edit');
  const { game, roster } = await checkFields(write, edit, known);
  const stored = await readResults(write.trx, sessionId);
  // What named a claimed guest or a merged game goes on naming it, so that undoing that returns it.
  const gameId = [game, ...game.merged].find(({ id }) => id === session.game_id)?.id ?? edit.gameId;
  const results = edit.results.map((result) => {
    const earlier = stored.find(({ counts_as }) => counts_as === roster.get(result.playerId).id);
    return { ...result, playerId: earlier?.player_id ?? result.playerId };
  });
  const fields = { ...edit, gameId, results };
  if (session.match_id !== null && !keepsMatchResult(session, stored, fields)) {
    throw new Refusal('session_follows_match');
  }
  await rewriteSession(write, sessionId, fields);
  if (session.match_id !== null) await noteMatchChange(write, session.match_id);
}

export async function deleteSession(write: SessionWrite, member: Member, sessionId: string): Promise<void> {
  const session = await sessionToChange(write, member, sessionId);
  if (session.deleted_at !== null) return;
  await markDeleted(write, session);
  if (session.match_id !== null) await noteMatchChange(write, session.match_id);
}

export async function restoreSession(write: SessionWrite, member: Member, sessionId: string): Promise<void> {
  const session = await sessionToChange(write, member, sessionId);
  if (session.deleted_at === null) return;
  if (session.game_id === null) throw new Refusal('game_not_found');
  // Two of its players may have become one by a claim while it was deleted.
  refuseRepeats((await readResults(write.trx, sessionId)).map((result) => result.counts_as));
  const match =
    session.former_match_id === null ? null : await matchToRelink(write.trx, session.former_match_id);
  await requireRoom(write, 1);
  await markRestored(write, session);
  if (!match) return;
  await followResult(write, session.game_id, match);
  await noteMatchChange(write, match.id);
}
