import {
  compareNames,
  fromCursor,
  oddsBefore,
  outcomeOf,
  PAGE_SIZE,
  pageBefore,
  playerTallyOf,
  rankOf,
  toCursor,
  toInstant,
  xpOf,
} from '@tracker/rules';
import type { Period, PlayedSession, SessionDetail, SessionSummary, Standings, Step } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import type { Member } from '../../http/caller';
import { mapInTurns } from '../../turns';
import type { Roster } from '../players/roster';
import { authorName } from '../players/service';
import { namedBy, readNames } from '../stats/group-view';
import type { Names } from '../stats/group-view';
import { mayChange } from './service';

export function toSummary(
  step: PlayedSession & Pick<Step, 'isUpset'>,
  roster: Roster,
  game: Row<'games'>,
  loggedAt: number,
): SessionSummary {
  const results = step.results.map((outcome) => ({
    ...roster.tag(outcome.playerId),
    playerId: outcome.playerId,
    score: outcome.score,
    isWinner: outcome.isWinner,
    rank: rankOf(outcome, step.results, Boolean(game.lowest_wins)),
    team: outcome.team ?? null,
    wonAsUnderdog: step.isUpset && outcome.isWinner,
  }));
  const unranked = results.length + 1;
  return {
    id: step.id,
    gameId: game.id,
    gameName: game.name,
    playedAt: toInstant(step.playedAt),
    loggedAt: toInstant(loggedAt),
    cooperative: step.cooperative,
    counted: step.counted,
    isUpset: step.isUpset,
    results: results.sort(
      (a, b) => (a.rank ?? unranked) - (b.rank ?? unranked) || compareNames(a.name, b.name),
    ),
  };
}

export async function readSessionPage(
  db: Database,
  groupId: string,
  lists: readonly Step[][],
  { cursor, ...period }: Period & { cursor?: string },
): Promise<{ items: SessionSummary[]; nextCursor: string | null }> {
  const before = cursor === undefined ? undefined : fromCursor(cursor);
  const { page, hasMore } = pageBefore(
    lists,
    before && { playedAt: before.time, seq: before.seq },
    PAGE_SIZE,
    period,
  );
  const last = page.at(-1);
  if (!last) return { items: [], nextCursor: null };
  const { roster, game } = await readNames(db, groupId, namedBy(page));
  const ids = page.map((step) => step.id);
  const rows = await db.selectFrom('sessions').select(['id', 'logged_at']).where('id', 'in', ids).execute();
  const loggedAt = new Map(rows.map((row) => [row.id, row.logged_at]));
  return {
    items: await mapInTurns(page, (step) =>
      toSummary(step, roster, game(step.gameId), loggedAt.get(step.id) ?? step.playedAt),
    ),
    nextCursor: hasMore ? toCursor(last.playedAt, last.seq) : null,
  };
}

export type SessionRecord = Row<'sessions'> & { logger: string | null; editor: string | null };

export function findSessionRecord(
  db: Database,
  groupId: string,
  sessionId: string,
): Promise<SessionRecord | undefined> {
  return db
    .selectFrom('sessions')
    .leftJoin('users as logger', 'logger.id', 'sessions.logged_by')
    .leftJoin('users as editor', 'editor.id', 'sessions.edited_by')
    .selectAll('sessions')
    .select(['logger.display_name as logger', 'editor.display_name as editor'])
    .where('sessions.id', '=', sessionId)
    .where('group_id', '=', groupId)
    .executeTakeFirst();
}

/** Null for a deleted session. */
export async function readSessionDetail(
  db: Database,
  member: Member,
  standings: Standings,
  record: SessionRecord,
  known?: Names,
): Promise<SessionDetail | null> {
  const step = standings.stepsById.get(record.id);
  if (!step) return null;
  const { roster, game: gameOf } = known?.covers(step)
    ? known
    : await readNames(db, member.groupId, namedBy([step]));
  const game = gameOf(step.gameId);
  const summary = toSummary(step, roster, game, record.logged_at);
  const results = summary.results.map((result) => {
    const outcome = outcomeOf(step, result.playerId);
    const { earned } = playerTallyOf(standings, result.playerId);
    const achievements = [...earned].filter(([, earnedIn]) => earnedIn === step).map(([code]) => code);
    return {
      ...outcome,
      ...result,
      ...oddsBefore(step, outcome),
      achievements,
      xp: step.counted ? xpOf(1, Number(outcome.isWinner), achievements) : 0,
      isPersonalRecord: game.lowest_wins ? outcome.beatOwnLowest : outcome.beatOwnHighest,
    };
  });
  const { logged_by: loggedBy, edited_by: editedBy, edited_at: editedAt } = record;
  return {
    ...summary,
    results,
    version: record.version,
    durationMin: record.duration_min,
    notes: record.notes,
    tournamentMatchId: record.match_id,
    loggedBy,
    loggedByName: authorName(loggedBy, record.logger),
    lastEdit:
      editedAt === null ? null : { name: authorName(editedBy, record.editor), at: toInstant(editedAt) },
    canChange: mayChange(member, record),
  };
}
