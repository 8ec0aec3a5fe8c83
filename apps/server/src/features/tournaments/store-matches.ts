import { randomUUID } from 'node:crypto';
import { championsOf, isFinished, playersIn, readyMatches } from '@tracker/rules';
import type { Lineup, Match } from '@tracker/rules';
import { toFlag } from '../../database/tables/flag';
import type { MatchRecord, StoredMatch } from '../matches/queries';
import { usersBehind } from './queries';
import type { TournamentWrite } from './write-tournament';

const pairingOf = (match: Match): string => `${match.round} ${playersIn(match).sort().join(' ')}`;

const newRecord = (): MatchRecord => ({ id: randomUUID(), version: 0, changed_by: null, changed_at: null });

/** A pairing that comes out the same keeps its id, so that nobody is notified twice or loses an open form. */
function withIds(earlier: readonly StoredMatch[], matches: readonly Match[]): StoredMatch[] {
  const records = new Map(earlier.map((match) => [pairingOf(match), match]));
  return matches.map((match) => ({ ...(records.get(pairingOf(match)) ?? newRecord()), ...match }));
}

async function replaceChanged({ trx, tournament }: TournamentWrite, matches: StoredMatch[]): Promise<void> {
  const asText = (match: StoredMatch): string =>
    [match.id, match.slot, match.playerAId, match.winnerId, match.isDraw, match.isForfeit].join();
  const without = (all: StoredMatch[], others: StoredMatch[]): StoredMatch[] => {
    const known = new Set(others.map(asText));
    return all.filter((match) => !known.has(asText(match)));
  };
  const staleIds = without(tournament.matches, matches).map((match) => match.id);
  const rows = without(matches, tournament.matches).map((match) => ({
    id: match.id,
    tournament_id: tournament.row.id,
    round: match.round,
    slot: match.slot,
    player_a_id: match.playerAId,
    player_b_id: match.playerBId,
    winner_id: match.winnerId,
    is_draw: toFlag(match.isDraw),
    is_forfeit: toFlag(match.isForfeit),
    version: match.version,
    changed_by: match.changed_by,
    changed_at: match.changed_at,
  }));
  if (staleIds.length > 0) await trx.deleteFrom('tournament_matches').where('id', 'in', staleIds).execute();
  if (rows.length > 0) await trx.insertInto('tournament_matches').values(rows).execute();
}

/** A correction after the finish can move the title, but not its date. */
async function storeTitles(
  { trx, now, tournament }: TournamentWrite,
  lineup: Lineup,
  matches: Match[],
): Promise<void> {
  const { id, finished_at: earlierFinish } = tournament.row;
  const finishedAt = isFinished(matches) ? (earlierFinish ?? now) : null;
  if (finishedAt === null && earlierFinish === null) return;
  await trx.updateTable('tournaments').set({ finished_at: finishedAt }).where('id', '=', id).execute();
  const entries = trx.updateTable('tournament_entries').where('tournament_id', '=', id);
  await entries.set({ champion_at: null }).execute();
  const champions = championsOf(lineup, matches);
  if (champions.length === 0) return;
  await entries.set({ champion_at: finishedAt }).where('player_id', 'in', champions).execute();
}

/** "Your match is ready" must not go on naming an opponent after that pairing was changed or forfeited. */
async function withdrawLapsedNotices(
  { trx, groupId, tournament }: TournamentWrite,
  matches: StoredMatch[],
): Promise<void> {
  const standing = new Set(matches.filter((match) => !match.isForfeit).map((match) => match.id));
  for (const match of readyMatches(tournament.matches).filter(({ id }) => !standing.has(id))) {
    for (const userId of usersBehind(tournament, playersIn(match))) {
      await trx
        .deleteFrom('notifications')
        .where('group_id', '=', groupId)
        .where('subject_id', '=', tournament.row.id)
        .where('user_id', '=', userId)
        .where('opponent_id', 'in', playersIn(match))
        .execute();
    }
  }
}

async function notifyNewlyReady(write: TournamentWrite, matches: StoredMatch[]): Promise<void> {
  const { groupId, tournament } = write;
  const alreadyReady = readyMatches(tournament.matches).map((match) => match.id);
  for (const match of readyMatches(matches).filter(({ id }) => !alreadyReady.includes(id))) {
    for (const playerId of playersIn(match)) {
      await write.tell(usersBehind(tournament, [playerId]), {
        kind: 'match_ready',
        groupId,
        subjectId: tournament.row.id,
        title: tournament.row.name,
        opponentId: playersIn(match).find((id) => id !== playerId),
      });
    }
  }
}

/** Stores all of a tournament's matches as they now stand, with the titles and notifications that follow. */
export async function storeMatches(write: TournamentWrite, lineup: Lineup, matches: Match[]): Promise<void> {
  const identified = withIds(write.tournament.matches, matches);
  await replaceChanged(write, identified);
  await storeTitles(write, lineup, matches);
  await withdrawLapsedNotices(write, identified);
  await notifyNewlyReady(write, identified);
}
