import type { Database, Row } from '../../database/tables';
import { Refusal } from '../../refusal';

/** A game with those that were merged into it. It is owned if any of them is. */
export type LibraryGame = Row<'games'> & { merged: Row<'games'>[] };

/** A group's games, or one game and those merged into it. */
export class Library {
  readonly current: LibraryGame[];
  private readonly byId = new Map<string, LibraryGame>();

  constructor(readonly all: Row<'games'>[]) {
    this.current = all.filter((row) => row.merged_into === null).map((row) => ({ ...row, merged: [] }));
    for (const game of this.current) this.byId.set(game.id, game);
    for (const row of all.filter(({ merged_into }) => merged_into !== null)) {
      const game = this.get(row.counts_as);
      game.merged.push(row);
      if (row.owned_at !== null) game.owned_at = Math.min(row.owned_at, game.owned_at ?? Infinity);
      this.byId.set(row.id, game);
    }
  }

  /** The game that an id counts as. Refuses an id from outside the group. */
  get = (gameId: string): LibraryGame => {
    const game = this.byId.get(gameId);
    if (!game) throw new Refusal('game_not_found');
    return game;
  };
}

/** With `onlyIds`, reads just the games that those count as. */
export async function readLibrary(
  db: Database,
  groupId: string,
  onlyIds?: readonly string[],
): Promise<Library> {
  const games = db.selectFrom('games').selectAll();
  if (!onlyIds) return new Library(await games.where('group_id', '=', groupId).execute());
  if (onlyIds.length === 0) return new Library([]);
  const named = db.selectFrom('games').select('counts_as').where('id', 'in', onlyIds);
  const rows = await games.where('counts_as', 'in', named).execute();
  return new Library(rows.filter((row) => row.group_id === groupId));
}

/** The game that an id counts as. Refuses an id from outside the group. */
export async function readGame(db: Database, groupId: string, gameId: string): Promise<LibraryGame> {
  return (await readLibrary(db, groupId, [gameId])).get(gameId);
}
