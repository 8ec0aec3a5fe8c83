import { MAX_GAMES_PER_GROUP, MAX_PLAYERS_PER_GROUP, SKIP_REASONS } from '@tracker/rules';
import type { ImportFields, ImportOutcome } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { Refusal } from '../../refusal';
import { readLibrary } from '../games/queries';
import type { Library } from '../games/queries';
import { readRoster } from '../players/roster';
import type { Roster } from '../players/roster';
import { findAlreadyThere } from './already-there';
import { judgePlays } from './judge';
import type { JudgedPlay, Matches } from './judge';
import { matchGames, matchPlayers } from './matching';
import type { GameMatch, Match } from './matching';
import type { PlayFile } from './reading/plays';

/** What importing a file would do. The preview shows it, and the import stores it. */
export interface Plan extends Matches {
  file: PlayFile;
  roster: Roster;
  library: Library;
  added: JudgedPlay[];
  alreadyThere: JudgedPlay[];
  newGuests: Match[];
  newGames: GameMatch[];
}

async function readRemembered(db: Database, groupId: string): Promise<Map<string, string>> {
  const matches = await db
    .selectFrom('imports')
    .innerJoin('import_matches', 'import_id', 'id')
    .select(['source_key', 'target_id'])
    .where('group_id', '=', groupId)
    .orderBy('seq')
    .execute();
  return new Map(matches.map((match) => [match.source_key, match.target_id]));
}

export async function planImport(
  db: Database,
  groupId: string,
  file: PlayFile,
  { choices, language }: ImportFields,
): Promise<Plan> {
  const remembered = await readRemembered(db, groupId);
  const [roster, library] = [await readRoster(db, groupId), await readLibrary(db, groupId)];
  const playerOf = matchPlayers(file, roster, remembered, choices.players);
  const gameOf = matchGames(file, library, remembered, choices.games);
  const judged = await judgePlays(file, { playerOf, gameOf }, language);
  const players = new Map(file.players.map(({ key }) => [playerOf(key).id, playerOf(key)]));
  const there = await findAlreadyThere(db, groupId, judged, (id) => players.get(id)?.countsAs);

  const added = judged.filter((play) => !there.has(play));
  const seated = new Set<Match>();
  const games = new Set(file.games.filter((game) => game.isOnShelf).map(({ key }) => gameOf(key)));
  for (const { play, game } of added) {
    games.add(game);
    for (const { playerKey } of play.seats) seated.add(playerOf(playerKey));
  }
  const [newGuests, newGames] = [
    [...seated].filter(({ isNew }) => isNew),
    [...games].filter(({ isNew }) => isNew),
  ];
  if (roster.all.length + newGuests.length > MAX_PLAYERS_PER_GROUP) throw new Refusal('too_many_players');
  if (library.all.length + newGames.length > MAX_GAMES_PER_GROUP) throw new Refusal('too_many_games');
  return { file, roster, library, playerOf, gameOf, added, alreadyThere: [...there], newGuests, newGames };
}

export function outcomeOf({ format, plays, skipped }: PlayFile, added: number): ImportOutcome {
  return {
    added,
    alreadyThere: plays.length - added,
    skipped: skipped.map((play) => ({
      ...play,
      where: `${format === 'bgstats' ? 'Play' : 'Row'} ${play.place}`,
      reason: SKIP_REASONS[play.code],
    })),
  };
}
