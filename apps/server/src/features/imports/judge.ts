// Turns the plays of any file into sessions.
import {
  bestScoreOf,
  cutText,
  hasLength,
  MAX_DURATION_MIN,
  MAX_NOTES_LENGTH,
  readScore,
  tableProblem,
  toInstant,
  winnersOf,
} from '@tracker/rules';
import type { Language, PlayChange, SessionFields, UncountedReason } from '@tracker/rules';
import { inTurns } from '../../turns';
import type { GameMatch, Match } from './matching';
import { excerptOf } from './reading/plays';
import type { FilePlay, PlayFile } from './reading/plays';

export interface Matches {
  playerOf: (key: string) => Match;
  gameOf: (key: string) => GameMatch;
}

export interface JudgedPlay {
  play: FilePlay;
  game: GameMatch;
  session: SessionFields;
  changes: PlayChange[];
  uncountedFor?: UncountedReason;
  /** Nothing marks it as cooperative, but its game's results do. */
  isJudgedCooperative?: boolean;
}

const ANONYMOUS_SEATS: Record<Language, string> = {
  en: 'Anonymous or automated players left out',
  pt: 'Jogadores anónimos ou automáticos deixados de fora',
};

/** A stray minus, or the zeros of "12.0". */
const IDLE_ENDING = /(?<=\d)(\s*[-−]|[.,]00?)\s*$/;

/** The player's own words give way to the import's remarks, which say what is stored nowhere else. */
function notesOf(own: string, remarks: string[]): { notes: string; isCut: boolean } {
  const added = cutText(remarks.join('\n'), MAX_NOTES_LENGTH);
  const room = Math.max(0, MAX_NOTES_LENGTH - (added ? added.length + 1 : 0));
  return {
    notes: `${cutText(own.trim(), room)}\n${added}`.trim(),
    isCut: !hasLength([own.trim(), ...remarks].join('\n').trim(), 0, MAX_NOTES_LENGTH),
  };
}

/** All but what depends on the game's other plays. */
function seat(play: FilePlay, file: PlayFile, { playerOf, gameOf }: Matches, language: Language): JudgedPlay {
  const game = gameOf(play.gameKey);
  const seated = new Set<string>();
  const seats = play.seats.filter(
    ({ playerKey }) => seated.size < seated.add(playerOf(playerKey).countsAs).size,
  );
  const teams = [...new Set(seats.flatMap(({ team }) => team || []))].sort(
    (a, b) => Number(a) - Number(b) || 0,
  );
  const remarks = [...(play.leftovers ?? [])];
  const results = seats.map(({ playerKey, score: typed, isWinner, team }) => {
    const { id, name } = playerOf(playerKey);
    const { score = null, problem } = readScore(typed.replace(IDLE_ENDING, ''));
    if (problem) remarks.push(`${name}: ${excerptOf(typed)}`);
    return { playerId: id, score, isWinner, team: team ? teams.indexOf(team) + 1 : null };
  });
  if (!file.namesWinners) {
    const best = bestScoreOf(
      results.map(({ score }) => score),
      Boolean(game.lowestWins),
    );
    for (const result of results) result.isWinner = best !== null && result.score === best;
  }

  const changes: PlayChange[] = remarks.length > 0 ? ['value_in_notes'] : [];
  if (play.anonymousSeats) {
    changes.push('seat_anonymous');
    remarks.push(`${ANONYMOUS_SEATS[language]}: ${play.anonymousSeats}`);
  }
  if (seats.length < play.seats.length) changes.push('seat_repeated');
  const minutes = Math.round(play.durationMin);
  const durationMin = minutes > 0 && minutes <= MAX_DURATION_MIN ? minutes : null;
  if (minutes !== 0 && durationMin === null) changes.push('duration_dropped');
  const { notes, isCut } = notesOf(play.notes, remarks);
  if (isCut) changes.push('notes_cut');
  const facts = { gameId: game.id, playedAt: toInstant(play.playedAt), results, durationMin, notes };
  return { play, game, changes, session: { ...facts, cooperative: false, counted: true } };
}

const isSplit = ({ results }: SessionFields): boolean =>
  ![0, results.length].includes(winnersOf(results).length);

/** Games whose tables never split, and at least once all won. */
function wonTogether(judged: JudgedPlay[]): Set<string> {
  const tables = judged.filter(
    ({ session }) => session.results.length > 1 && winnersOf(session.results).length > 0,
  );
  const gameIds = new Set(tables.map(({ game }) => game.countsAs));
  for (const { game, session } of tables) if (isSplit(session)) gameIds.delete(game.countsAs);
  return gameIds;
}

function uncountedReason({ play, session }: JudgedPlay): UncountedReason | undefined {
  if (play.isIgnored) return 'marked';
  if (session.results.length < 2) return 'solo';
  return session.cooperative || winnersOf(session.results).length > 0 ? undefined : 'no_winner';
}

function settle(judged: JudgedPlay, isWonTogether: boolean): void {
  const { play, game, session } = judged;
  session.cooperative = (play.cooperative ?? (game.cooperative || isWonTogether)) && !isSplit(session);
  judged.isJudgedCooperative = session.cooperative && !play.cooperative && !game.cooperative;
  judged.uncountedFor = uncountedReason(judged);
  session.counted = !judged.uncountedFor;
  // By now only its teams can be at fault.
  if (!tableProblem(session)) return;
  if (!session.cooperative) judged.changes.push('teams_dropped');
  for (const result of session.results) result.team = null;
}

export async function judgePlays(
  file: PlayFile,
  matches: Matches,
  language: Language,
): Promise<JudgedPlay[]> {
  const judged: JudgedPlay[] = [];
  await inTurns(file.plays, (play) => judged.push(seat(play, file, matches, language)));
  const together = wonTogether(judged);
  await inTurns(judged, (play) => settle(play, together.has(play.game.countsAs)));
  return judged;
}
