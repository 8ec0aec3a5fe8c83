import { compareNames, gamesApi } from '@tracker/rules';
import { keptForGood, receivePicture } from '../../http/pictures';
import type { Feature } from '../../http/router';
import { writeGroup } from '../groups/write-group';
import { readRoster } from '../players/roster';
import { readCover, storeCover } from './covers';
import { mergeGame, undoGameMerge } from './merges';
import { readGame, readLibrary } from './queries';
import { addGame, deleteGame, updateGame } from './service';
import { toGame, toGameStats } from './views';

export const gameRoutes: Feature = ({ serve, throttle }, services) => {
  const { db, standings: cache } = services;

  serve(gamesApi.listGames, async ({ member }) => {
    const games = (await readLibrary(db, member.groupId)).current;
    const standings = await cache.read(member);
    return {
      items: games.sort((a, b) => compareNames(a.name, b.name)).map((game) => toGame(game, standings)),
    };
  });

  serve(gamesApi.addGame, async ({ member, body }) =>
    toGame(await addGame(services, member, body), await cache.read(member)),
  );

  serve(gamesApi.getGameStats, async ({ member, params: { groupId, gameId }, query }) => {
    const game = await readGame(db, groupId, gameId);
    return toGameStats(game, await cache.readPeriod(member, query), await readRoster(db, groupId));
  });

  serve(gamesApi.updateGame, async ({ member, params: { groupId, gameId }, body }) =>
    toGame(await updateGame(services, groupId, gameId, body), await cache.read(member)),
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
