import { gamesApi, nameKey } from '@tracker/rules';
import { z } from 'zod';
import { Refusal } from '../../../refusal';
import { readDate } from './dates';
import { checkPlayCount, excerptOf, keyOf, readName, skipReasonOf, uuidIn } from './plays';
import type { FileGame, FileName, FilePlay, PlayFile, ReadOptions } from './plays';

// The format has no published schema, so a field that is missing or of another type counts as empty.
const flag = z
  .unknown()
  .optional()
  .transform((value) => value === true || value === 1);
const text = z
  .unknown()
  .optional()
  .transform((value) => (typeof value === 'string' || typeof value === 'number' ? String(value) : ''));
const number = text.transform((value) => Number(value) || 0);
const asObject = (value: unknown): unknown => (value?.constructor === Object ? value : {});
const entries = <Shape extends z.ZodRawShape>(shape: Shape): z.ZodType<z.output<z.ZodObject<Shape>>[]> =>
  z.preprocess((list) => (Array.isArray(list) ? list.map(asObject) : []), z.array(z.object(shape)));

const exportFile = z.object({
  userInfo: z.preprocess(asObject, z.object({ meRefId: text })),
  players: entries({ id: text, uuid: text, name: text, isAnonymous: flag, metaData: text }),
  games: entries({
    id: text,
    uuid: text,
    name: text,
    bggYear: number,
    minPlayerCount: number,
    maxPlayerCount: number,
    maxPlayTime: number,
    cooperative: flag,
    highestWins: flag,
    noPoints: flag,
    isExpansion: flag,
    isBaseGame: flag,
    copies: entries({ statusOwned: flag }),
  }),
  plays: entries({
    uuid: text,
    playDate: text,
    entryDate: text,
    gameRefId: text,
    ignored: flag,
    scoringSetting: number,
    usesTeams: flag,
    comments: text,
    durationMin: number,
    playerScores: entries({ playerRefId: text, score: text, winner: flag, team: text }),
  }),
});
type Export = z.output<typeof exportFile>;

const outline = z.object({ plays: z.array(z.unknown()), games: z.array(z.unknown()) });
const COOPERATIVE_SCORING = [4, 5, 6, 12, 13, 14];
const FIRST_SCORING_WITHOUT_RESULT = 8;
const IS_NPC = /"isNpc"\s*:\s*(1|true)/;
const UNNAMED = '?';

function toGame(game: Export['games'][number]): FileGame {
  const { year, minPlayers: count } = gamesApi.updateGame.body.shape;
  const known = (schema: typeof count, value: number): number | null => schema.safeParse(value).data || null;
  const name = readName(game.name);
  const [minPlayers, maxPlayers] = [known(count, game.minPlayerCount), known(count, game.maxPlayerCount)];
  const owned = game.copies.some((copy) => copy.statusOwned);
  return {
    name,
    owned,
    minPlayers,
    key: keyOf('game', uuidIn(game.uuid) ?? `${game.id} ${nameKey(name)}`),
    year: known(year, game.bggYear),
    maxPlayers: (maxPlayers ?? 0) < (minPlayers ?? 0) ? null : maxPlayers,
    playTimeMin: known(count, game.maxPlayTime),
    cooperative: game.cooperative,
    lowestWins: !game.highestWins && !game.noPoints,
    isOnShelf: owned && (!game.isExpansion || game.isBaseGame),
  };
}

function toPlayer({ id, uuid, name }: Export['players'][number]): FileName {
  return { key: keyOf('player', uuidIn(uuid) ?? `${id} ${nameKey(name)}`), name: readName(name) || UNNAMED };
}

export function readBgStats(json: unknown, { timeZone, now }: ReadOptions): PlayFile {
  const playCount = outline.safeParse(json).data?.plays.length;
  if (playCount === undefined) throw new Refusal('import_kind_unknown');
  checkPlayCount(playCount);
  const file = exportFile.parse(json);
  const people = file.players.filter(
    ({ id, isAnonymous, metaData }) => id && !isAnonymous && !IS_NPC.test(metaData),
  );
  const players = new Map(people.map((player) => [player.id, toPlayer(player)]));
  const named = file.games.filter(({ id, name }) => id && readName(name));
  const games = new Map(named.map((game) => [game.id, toGame(game)]));

  const skipped: PlayFile['skipped'] = [];
  const kept: { play: FilePlay; entryDate: string }[] = [];
  for (const [index, entry] of file.plays.entries()) {
    const { playerScores, scoringSetting, entryDate } = entry;
    const game = games.get(entry.gameRefId);
    const seats = playerScores.flatMap(({ playerRefId, score, winner, team }) => {
      const playerKey = players.get(playerRefId)?.key;
      return playerKey
        ? { playerKey, score, isWinner: winner, team: entry.usesTeams ? team : undefined }
        : [];
    });
    const hasNoResult =
      scoringSetting >= FIRST_SCORING_WITHOUT_RESULT && !seats.some((seat) => seat.isWinner);
    const play: FilePlay = {
      seats,
      place: index + 1,
      uuid: uuidIn(entry.uuid),
      gameKey: game?.key ?? '',
      playedAt: readDate(entry.playDate, timeZone),
      anonymousSeats: playerScores.length - seats.length,
      isIgnored: entry.ignored || hasNoResult,
      cooperative: COOPERATIVE_SCORING.includes(scoringSetting) || undefined,
      durationMin: entry.durationMin,
      notes: entry.comments,
    };
    const code = skipReasonOf(play, now);
    if (code) skipped.push({ code, place: play.place, excerpt: excerptOf(entry.playDate, game?.name ?? '') });
    else kept.push({ play, entryDate });
  }
  kept.sort(
    (a, b) =>
      a.play.playedAt - b.play.playedAt ||
      Number(a.entryDate > b.entryDate) - Number(a.entryDate < b.entryDate),
  );
  return {
    skipped,
    format: 'bgstats',
    plays: kept.map(({ play }) => play),
    players: [...players.values()],
    games: [...games.values()],
    ownerKey: players.get(file.userInfo.meRefId)?.key,
    namesWinners: true,
    unusedColumns: [],
    playerColumns: [],
  };
}
