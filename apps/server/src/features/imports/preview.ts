import {
  compareNames,
  hasLength,
  indexByNearName,
  MAX_GAME_NAME_LENGTH,
  MAX_PLAYER_NAME_LENGTH,
  MAX_PREVIEWED_PLAYS,
  toInstant,
} from '@tracker/rules';
import type { ImportPreview, NameMatch, PlayChange, PlayList } from '@tracker/rules';
import type { JudgedPlay } from './judge';
import { withDistinctNames } from './matching';
import type { Match } from './matching';
import type { Plan } from './plan';
import type { FileName, PlayFile } from './reading/plays';

function listOf(
  plays: JudgedPlay[],
  reasonsOf?: (play: JudgedPlay) => PlayList['items'][number]['reasons'],
): PlayList {
  const listed = reasonsOf ? plays.filter((play) => reasonsOf(play).length > 0) : plays;
  return {
    count: listed.length,
    items: listed.slice(0, MAX_PREVIEWED_PLAYS).map((judged) => ({
      place: judged.play.place,
      playedAt: judged.session.playedAt,
      gameName: judged.game.name,
      reasons: reasonsOf?.(judged) ?? [],
    })),
  };
}

function changesIn({ players, games }: PlayFile): (judged: JudgedPlay) => PlayChange[] {
  const tooLong = (names: FileName[], max: number): string[] =>
    names.flatMap(({ key, name }) => (hasLength(name, 0, max) ? [] : key));
  const cut = new Set([...tooLong(players, MAX_PLAYER_NAME_LENGTH), ...tooLong(games, MAX_GAME_NAME_LENGTH)]);
  return ({ play, changes }) =>
    cut.has(play.gameKey) || play.seats.some((seat) => cut.has(seat.playerKey))
      ? [...changes, 'name_cut']
      : changes;
}

function countPlays({ plays }: PlayFile): Map<string, number> {
  const counts = new Map<string, number>();
  for (const { gameKey, seats } of plays) {
    for (const key of [gameKey, ...seats.map((seat) => seat.playerKey)])
      counts.set(key, (counts.get(key) ?? 0) + 1);
  }
  return counts;
}

function describeMatches(
  names: FileName[],
  matchOf: (key: string) => Match,
  counts: Map<string, number>,
  existing: { id: string; name: string }[],
): NameMatch[] {
  let nearTo: ((name: string) => { id: string }[]) | undefined;
  return names
    .map(({ key, name }) => {
      const { isNew, countsAs } = matchOf(key);
      const near = isNew ? (nearTo ??= indexByNearName(existing))(name)[0] : undefined;
      return {
        key,
        name,
        plays: counts.get(key) ?? 0,
        matchId: isNew ? null : countsAs,
        proposedId: near?.id ?? null,
      };
    })
    .sort((a, b) => b.plays - a.plays || compareNames(a.name, b.name));
}

export function toPreview(plan: Plan, userId: string): ImportPreview {
  const { file, roster, library, added } = plan;
  const counts = countPlays(file);
  const present = roster.current.filter((player) => !player.is_former_member);
  const players = describeMatches(withDistinctNames(file.players), plan.playerOf, counts, present);
  const importerId = present.find((player) => player.user_id === userId)?.id;
  const owner = players.find(({ key }) => key === file.ownerKey);
  if (importerId && owner?.matchId === null && !players.some(({ matchId }) => matchId === importerId))
    owner.proposedId = importerId;
  const games = file.games.filter(({ key, isOnShelf }) => isOnShelf || counts.has(key));
  const [first, last] = [file.plays[0], file.plays.at(-1)];
  return {
    players,
    format: file.format,
    firstPlayedAt: first ? toInstant(first.playedAt) : null,
    lastPlayedAt: last ? toInstant(last.playedAt) : null,
    lists: {
      added: listOf(added),
      alreadyThere: listOf(plan.alreadyThere),
      uncounted: listOf(added, ({ uncountedFor }) => (uncountedFor ? [uncountedFor] : [])),
      changed: listOf(added, changesIn(file)),
    },
    games: describeMatches(games, plan.gameOf, counts, library.current),
    judgedCooperative: [
      ...new Set(added.filter((play) => play.isJudgedCooperative).map(({ game }) => game.name)),
    ],
    unusedColumns: file.unusedColumns,
    playerColumns: file.playerColumns,
    mustConfirmColumns: file.playerColumns.length > 0 && !file.namesWinners,
  };
}
