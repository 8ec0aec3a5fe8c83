import { gamesApi, sortedByName } from '@tracker/rules';
import type { Game, UnlockedAchievement } from '@tracker/rules';
import type { Member } from '../../http/caller';
import { keptForGood, receivePicture } from '../../http/pictures';
import type { Feature } from '../../http/router';
import { mapInTurns } from '../../turns';
import { watchRewards } from '../achievements/rewards';
import { writeGroup } from '../groups/write-group';
import { readRoster } from '../players/roster';
import { readCover, storeCover } from './covers';
import { mergeGame, undoGameMerge } from './merges';
import { readGame, readLibrary } from './queries';
import type { LibraryGame } from './queries';
import { addGame, deleteGame, updateGame } from './service';
import { toGame } from './views';

export const gameRoutes: Feature = ({ serve, throttle }, services) => {
  const { db, standings: cache } = services;

  serve(gamesApi.listGames, async ({ member }) => {
    const games = (await readLibrary(db, member.groupId)).current;
    const standings = await cache.read(member);
    return {
      items: await mapInTurns(sortedByName(games), (game) => toGame(game, standings)),
    };
  });

  async function save(
    member: Member,
    write: () => Promise<LibraryGame>,
  ): Promise<Game & { unlocked: UnlockedAchievement[] }> {
    const own = await db
      .selectFrom('players')
      .select('id')
      .where('group_id', '=', member.groupId)
      .where('user_id', '=', member.userId)
      .execute();
    const roster = await readRoster(
      db,
      member.groupId,
      own.map(({ id }) => id),
    );
    const rewards = await watchRewards(services, member, roster.current);
    const game = await write();
    const { unlocked } = await rewards.afterAnyWrite();
    return { ...toGame(game, await cache.read(member)), unlocked };
  }

  serve(gamesApi.addGame, ({ member, body }) => save(member, () => addGame(services, member, body)));

  serve(gamesApi.updateGame, ({ member, params: { groupId, gameId }, body }) =>
    save(member, () => updateGame(services, groupId, gameId, body)),
  );

  serve(gamesApi.setCover, async ({ params, request }) => {
    await throttle.upload(request);
    await readGame(db, params.groupId, params.gameId);
    const image = await receivePicture(request);
    await writeGroup(db, params.groupId, (trx) => storeCover(trx, params, image));
    return {};
  });

  serve(gamesApi.removeCover, async ({ params }) => {
    await writeGroup(db, params.groupId, (trx) => storeCover(trx, params, null));
    return {};
  });

  serve(gamesApi.getCover, async ({ params, reply }) =>
    keptForGood(reply, await readCover(db, params.groupId, params.coverId)),
  );

  serve(gamesApi.mergeGame, async ({ params, body }) => {
    await writeGroup(db, params.groupId, (trx, version) => mergeGame(trx, version, params, body.intoId));
    return {};
  });

  serve(gamesApi.undoGameMerge, async ({ params }) => {
    await writeGroup(db, params.groupId, (trx, version) => undoGameMerge(trx, version, params));
    return {};
  });

  serve(gamesApi.deleteGame, async ({ params: { groupId, gameId } }) => {
    await writeGroup(db, groupId, (trx) => deleteGame(trx, groupId, gameId));
    return {};
  });
};
