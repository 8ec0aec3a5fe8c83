import { isPending, isSettled, tableOf, toInstant } from '@tracker/rules';
import type { TournamentDetail, TournamentEntry, TournamentMatch } from '@tracker/rules';
import type { Database } from '../../database/tables';
import type { Services } from '../../services';
import { readGame } from '../games/queries';
import { authorName } from '../players/service';
import { readMatchSessions } from '../sessions/match-session';
import { admitViewer } from './access';
import type { Viewer } from './access';
import { readTournament, summaryOf } from './queries';
import type { Tournament } from './queries';

function entriesOf({ lineup, matches, roster, entries }: Tournament, viewer: Viewer): TournamentEntry[] {
  return tableOf(lineup, matches).map((row) => ({
    ...row,
    ...roster.tag(row.playerId),
    // Avatars are served to the group's members only.
    ...(!viewer.isMember && row.playerId !== viewer.enteredId && { avatarUrl: null }),
    isChampion: entries.some((entry) => entry.player_id === row.playerId && entry.champion_at !== null),
  }));
}

async function matchesOf(db: Database, { row, matches, roster }: Tournament): Promise<TournamentMatch[]> {
  const sessions = await readMatchSessions(db, row.id);
  const changers = await db
    .selectFrom('users')
    .select(['id', 'display_name'])
    .where(
      'id',
      'in',
      db.selectFrom('tournament_matches').select('changed_by').where('tournament_id', '=', row.id),
    )
    .execute();
  const nameOf = (userId: string | null): string =>
    authorName(userId, changers.find(({ id }) => id === userId)?.display_name ?? null);
  return matches.map((match) => ({
    ...match,
    playerAId: roster.get(match.playerAId).id,
    playerBId: match.playerBId && roster.get(match.playerBId).id,
    winnerId: match.winnerId && roster.get(match.winnerId).id,
    status: isPending(match) ? 'pending' : 'done',
    session: sessions.get(match.id) ?? null,
    lastChange:
      match.changed_at === null ? null : { name: nameOf(match.changed_by), at: toInstant(match.changed_at) },
    isSettled: isSettled(row.format, matches, match),
  }));
}

export async function readTournamentDetail(
  { db, publicUrl }: Services,
  tournamentId: string,
  userId: string,
): Promise<TournamentDetail> {
  const tournament = await readTournament(db, tournamentId);
  const viewer = await admitViewer(db, tournament, userId);
  const { row, entries, roster } = tournament;
  const game = await readGame(db, row.group_id, row.game_id);
  const organiser = await db
    .selectFrom('users')
    .select('display_name')
    .where('id', '=', row.organiser_id)
    .executeTakeFirst();
  return {
    ...summaryOf(row, game, entries.length),
    inviteCode: row.invite_code,
    inviteUrl: `${publicUrl()}/tournaments/join?code=${row.invite_code}`,
    lowestWins: Boolean(game.lowest_wins),
    rounds: row.rounds,
    organiserId: row.organiser_id,
    organiserName: organiser?.display_name ?? null,
    canOrganise: viewer.canOrganise,
    isMember: viewer.isMember,
    ownPlayerId: viewer.enteredId ? roster.get(viewer.enteredId).id : null,
    entries: entriesOf(tournament, viewer),
    matches: await matchesOf(db, tournament),
  };
}
