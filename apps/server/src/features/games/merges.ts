import type { Database, Row } from '../../database/tables';
import { Refusal } from '../../refusal';
import { readGame } from './queries';

// A merge rewrites no sessions. It changes what a game counts as, so that undoing it loses nothing.

interface GameIds {
  groupId: string;
  gameId: string;
}

/** A game, and every game merged into it, directly or not. */
function mergedInto(merged: Row<'games'>[], gameId: string): string[] {
  return [
    gameId,
    ...merged.filter((row) => row.merged_into === gameId).flatMap((row) => mergedInto(merged, row.id)),
  ];
}

async function reassign(
  trx: Database,
  version: number,
  merged: Row<'games'>[],
  gameId: string,
  intoId: string | null,
): Promise<void> {
  const moved = mergedInto(merged, gameId);
  await trx.updateTable('games').set({ merged_into: intoId }).where('id', '=', gameId).execute();
  await trx
    .updateTable('games')
    .set({ counts_as: intoId ?? gameId })
    .where('id', 'in', moved)
    .execute();
  await trx.updateTable('sessions').set({ changed_in: version }).where('game_id', 'in', moved).execute();
}

export async function mergeGame(
  trx: Database,
  version: number,
  { groupId, gameId }: GameIds,
  intoId: string,
): Promise<void> {
  const [game, into] = [await readGame(trx, groupId, gameId), await readGame(trx, groupId, intoId)];
  if (gameId === into.id) throw new Refusal('same_game');
  if (game.id === into.id) return;
  if (game.id !== gameId) throw new Refusal('game_not_found');
  await reassign(trx, version, game.merged, gameId, into.id);
}

export async function undoGameMerge(
  trx: Database,
  version: number,
  { groupId, gameId }: GameIds,
): Promise<void> {
  const game = await readGame(trx, groupId, gameId);
  if (game.id === gameId) throw new Refusal('not_merged');
  await reassign(trx, version, game.merged, gameId, null);
}
