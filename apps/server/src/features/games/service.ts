import { randomUUID } from 'node:crypto';
import { isSameGame, MAX_GAMES_PER_GROUP } from '@tracker/rules';
import type { GameFields, GameIdentity, NewGame } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import { toFlag } from '../../database/tables/flag';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import type { Services } from '../../services';
import { writeGroup } from '../groups/write-group';
import { readGame, readLibrary } from './queries';
import type { LibraryGame } from './queries';

type GameRow = Row<'games'>;

const identityOf = ({ external_id, name, year }: GameRow): GameIdentity => ({
  externalId: external_id,
  name,
  year,
});

function refuseDuplicate(game: GameRow, library: GameRow[]): void {
  const twin = library.find(
    (other) => other.counts_as !== game.id && isSameGame(identityOf(game), identityOf(other)),
  );
  if (twin) throw new Refusal('duplicate_game', { existingId: twin.counts_as });
}

function withFields(game: GameRow, fields: GameFields, now: number): GameRow {
  const {
    name = game.name,
    year = game.year,
    minPlayers = game.min_players,
    maxPlayers = game.max_players,
    playTimeMin = game.play_time_min,
    cooperative = Boolean(game.cooperative),
    lowestWins = Boolean(game.lowest_wins),
    owned = game.owned_at !== null,
  } = fields;
  if (minPlayers && maxPlayers && minPlayers > maxPlayers) throw new Refusal('game_players_reversed');
  return {
    ...game,
    name,
    year,
    min_players: minPlayers,
    max_players: maxPlayers,
    play_time_min: playTimeMin,
    cooperative: toFlag(cooperative),
    lowest_wins: toFlag(lowestWins),
    owned_at: owned ? (game.owned_at ?? now) : null,
  };
}

export function newGameRow(
  { groupId, userId }: Pick<Member, 'groupId' | 'userId'>,
  { id, externalId, ...fields }: NewGame & { id: string; name: string },
  now: number,
): GameRow {
  const blank: GameRow = {
    id,
    name: fields.name,
    group_id: groupId,
    external_id: externalId ?? null,
    year: null,
    min_players: null,
    max_players: null,
    play_time_min: null,
    cooperative: 0,
    lowest_wins: 0,
    owned_at: now,
    added_by: userId,
    cover_id: null,
    import_id: null,
    merged_into: null,
    counts_as: id,
  };
  return withFields(blank, fields, now);
}

export function addGame(
  { db, now, catalogue }: Services,
  member: Member,
  request: NewGame,
): Promise<LibraryGame> {
  const { id = randomUUID(), externalId, ...fields } = request;
  const listed = externalId === undefined ? undefined : catalogue.find(externalId);
  if (externalId !== undefined && !listed) throw new Refusal('catalogue_game_not_found');
  const name = fields.name ?? listed?.name;
  if (name === undefined) throw new Refusal('game_name_length');
  const game = newGameRow(member, { ...listed, ...fields, id, name }, now());

  return writeGroup(db, member.groupId, async (trx) => {
    const library = await readLibrary(trx, member.groupId);
    if (library.all.some((other) => other.id === id)) return library.get(id);
    refuseDuplicate(game, library.all);
    if (library.all.length >= MAX_GAMES_PER_GROUP) throw new Refusal('too_many_games');
    const inserted = await trx
      .insertInto('games')
      .values(game)
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirst();
    if (!inserted) throw new Refusal('id_taken');
    return { ...game, merged: [] };
  });
}

export function updateGame(
  { db, now }: Services,
  groupId: string,
  gameId: string,
  fields: GameFields,
): Promise<LibraryGame> {
  return writeGroup(db, groupId, async (trx) => {
    const library = await readLibrary(trx, groupId);
    const { merged, ...stored } = library.get(gameId);
    const game = withFields(stored, fields, now());
    // Undoing a merge can leave two games of one name, and their other fields must stay editable.
    if (game.name !== stored.name || game.year !== stored.year) refuseDuplicate(game, library.all);
    const { id, owned_at, ...changes } = game;
    await trx.updateTable('games').set(changes).where('id', '=', id).execute();
    if (owned_at !== stored.owned_at) {
      await trx
        .updateTable('games')
        .set({ owned_at })
        .where(owned_at === null ? 'counts_as' : 'id', '=', id)
        .execute();
    }
    return { ...game, merged };
  });
}

export async function deleteGame(trx: Database, groupId: string, gameId: string): Promise<void> {
  const game = await readGame(trx, groupId, gameId);
  if (game.id !== gameId) throw new Refusal('game_not_found');
  const gameIds = [game, ...game.merged].map(({ id }) => id);
  const use = await trx
    .selectFrom('sessions')
    .select('id')
    .where('game_id', 'in', gameIds)
    .where('deleted_at', 'is', null)
    .unionAll(trx.selectFrom('tournaments').select('id').where('game_id', 'in', gameIds))
    .limit(1)
    .executeTakeFirst();
  if (use) throw new Refusal('game_in_use');
  await trx.deleteFrom('games').where('id', 'in', gameIds).execute();
}
