import {
  isSettled,
  MIN_ENTRIES,
  NO_RESULT,
  openingMatches,
  playersIn,
  playerTallyOf,
  seedByRating,
  usualRounds,
  withMatchesDue,
  withResult,
} from '@tracker/rules';
import type { MatchResult, ResultFields, Standings } from '@tracker/rules';
import { Refusal } from '../../refusal';
import type { StoredMatch } from '../matches/queries';
import { followResult, noteMatchChange } from '../sessions/match-session';
import { requireOrganiser } from './access';
import type { Viewer } from './access';
import { requireDraft } from './entries';
import { enteredAs } from './queries';
import type { Tournament } from './queries';
import { storeMatches } from './store-matches';
import type { TournamentWrite } from './write-tournament';

export async function startTournament(
  write: TournamentWrite,
  viewer: Viewer,
  standings: Standings,
): Promise<void> {
  const { trx, now, tournament } = write;
  const { row, roster } = tournament;
  requireOrganiser(viewer);
  requireDraft(tournament);
  const seeds = seedByRating(
    tournament.lineup.seeds,
    (id) => playerTallyOf(standings, roster.get(id).id).rating,
  );
  if (seeds.length < MIN_ENTRIES) throw new Refusal('too_few_entries');
  if (row.rounds !== null && row.rounds >= seeds.length) throw new Refusal('too_many_rounds');

  const rounds = row.rounds ?? usualRounds(row.format, seeds.length);
  await trx.updateTable('tournaments').set({ rounds, started_at: now }).where('id', '=', row.id).execute();
  const entries = trx.updateTable('tournament_entries').where('tournament_id', '=', row.id);
  for (const [index, playerId] of seeds.entries()) {
    await entries
      .set({ seed: index + 1 })
      .where('player_id', '=', playerId)
      .execute();
  }
  const lineup = { ...tournament.lineup, rounds, seeds };
  await storeMatches(write, lineup, openingMatches(lineup));
}

export async function withdrawEntry(write: TournamentWrite, viewer: Viewer, playerId: string): Promise<void> {
  const { trx, version, tournament } = write;
  const { row, matches } = tournament;
  const enteredId = enteredAs(tournament, playerId);
  if (!enteredId) throw new Refusal('player_not_found');
  if (enteredId !== viewer.enteredId) requireOrganiser(viewer);
  if (tournament.lineup.withdrawn.includes(enteredId)) return;
  if (row.started_at === null || row.finished_at !== null) throw new Refusal('tournament_not_running');
  await trx
    .updateTable('tournament_entries')
    .set({ left_in: version })
    .where('tournament_id', '=', row.id)
    .where('player_id', '=', enteredId)
    .execute();
  const lineup = { ...tournament.lineup, withdrawn: [...tournament.lineup.withdrawn, enteredId] };
  await storeMatches(write, lineup, withMatchesDue(lineup, matches));
}

function matchToPlay({ matches }: Tournament, matchId: string): StoredMatch {
  const match = matches.find(({ id }) => id === matchId);
  if (!match) throw new Refusal('match_not_found');
  if (match.playerBId === null) throw new Refusal('match_is_bye');
  if (match.isForfeit) throw new Refusal('match_forfeited');
  return match;
}

async function changeResult(
  write: TournamentWrite,
  match: StoredMatch,
  result: MatchResult,
  { session: scores, version = match.version }: Pick<ResultFields, 'session' | 'version'>,
): Promise<void> {
  const { row, lineup, matches } = write.tournament;
  // The same result again changes nothing, so it is welcome even when settled or stale.
  const isNewResult = result.winnerId !== match.winnerId || result.isDraw !== match.isDraw;
  if (isNewResult) {
    if (isSettled(lineup.format, matches, match)) throw new Refusal('result_settled');
    await storeMatches(write, lineup, withResult(lineup, matches, match, result));
  }
  const isNewSession = await followResult(write, row.game_id, { ...match, ...result }, scores);
  if (!isNewResult && !isNewSession) return;
  if (version !== match.version) throw new Refusal('stale_result');
  await noteMatchChange(write, match.id);
}

export async function enterResult(
  write: TournamentWrite,
  viewer: Viewer,
  matchId: string,
  { winnerId: namedWinner, isDraw, ...rest }: ResultFields,
): Promise<void> {
  const { tournament } = write;
  const match = matchToPlay(tournament, matchId);
  const isPlaying = (playerId?: string): playerId is string => playersIn(match).some((id) => id === playerId);
  if (!viewer.canOrganise && !isPlaying(viewer.enteredId)) throw new Refusal('not_your_match');
  if (isDraw && tournament.row.format === 'single_elim') throw new Refusal('draw_not_allowed');
  const winnerId = namedWinner === null ? null : enteredAs(tournament, namedWinner);
  if (winnerId !== null && !isPlaying(winnerId)) throw new Refusal('winner_not_in_match');
  await changeResult(write, match, { winnerId, isDraw }, rest);
}

export async function clearResult(
  write: TournamentWrite,
  viewer: Viewer,
  matchId: string,
  version?: number,
): Promise<void> {
  requireOrganiser(viewer);
  await changeResult(write, matchToPlay(write.tournament, matchId), NO_RESULT, { version });
}
