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

export async function readLibrary(db: Database, groupId: string): Promise<Library> {
  return new Library(await db.selectFrom('games').selectAll().where('group_id', '=', groupId).execute());
}

/** The game that an id counts as. Refuses an id from outside the group. */
export async function readGame(db: Database, groupId: string, gameId: string): Promise<LibraryGame> {
  const rows = await db
    .selectFrom('games as named')
    .innerJoin('games', 'games.counts_as', 'named.counts_as')
    .selectAll('games')
    .where('named.id', '=', gameId)
    .where('named.group_id', '=', groupId)
    .execute();
  return new Library(rows).get(gameId);
}
