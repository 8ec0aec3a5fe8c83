import { z } from 'zod';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { chartPoint, id, instant, line, listOf, nothing, periodQuery, text } from './fields';
import { playerTag } from './players';
import { unlockedAchievement } from './sessions';

export const MAX_GAMES_PER_GROUP = 5000;

export const gameProblems = {
  game_name_length: [400, "A game's name has 1 to 200 characters"],
  game_year_invalid: [400, 'Give the year as a whole number, such as 2017'],
  game_count_invalid: [400, 'Give a whole number from 1 to 9,999'],
  game_players_reversed: [400, 'The most players cannot be fewer than the fewest'],
  search_length: [400, 'A search has up to 200 characters'],
  game_not_found: [404, 'That game is not in the library'],
  catalogue_game_not_found: [404, 'That game is not in the catalogue'],
  duplicate_game: [409, 'Already in library'],
  game_in_use: [409, 'A game with sessions or tournaments cannot be deleted. Unmark it as owned instead'],
  same_game: [400, 'Pick two different games'],
  not_merged: [409, 'That game has not been merged into another'],
  too_many_games: [409, 'A library can have up to 5,000 games'],
} as const satisfies ProblemTable;

const gameFacts = z.object({
  name: z.string(),
  year: z.int().nullable(),
  minPlayers: z.int().nullable(),
  maxPlayers: z.int().nullable(),
  playTimeMin: z.int().nullable(),
  cooperative: z.boolean(),
});

const catalogueGame = gameFacts.extend({ externalId: z.string() });
export type CatalogueGame = z.output<typeof catalogueGame>;

const game = gameFacts.extend({
  id,
  externalId: z.string().nullable(),
  owned: z.boolean(),
  lowestWins: z.boolean(),
  plays: z.int(),
  lastPlayedAt: instant.nullable(),
  coverUrl: z.string().nullable().default(null),
  /** Those that now count as this one. */
  mergedGames: z.array(z.object({ id, name: z.string() })).default([]),
});
export type Game = z.output<typeof game>;

const gameStats = game.extend({
  averageScore: z.number().nullable(),
  topScore: z.object({ score: z.int(), sessionId: id, players: z.array(playerTag) }).nullable(),
  topWinners: z.array(playerTag.extend({ wins: z.int() })),
  averageWinningScore: z.number().nullable().default(null),
  /** Each session's winning score, thinned to 30 points. */
  scoreHistory: z.array(chartPoint).default([]),
  /** By the game's own rating. */
  players: z
    .array(
      playerTag.extend({
        plays: z.int(),
        wins: z.int(),
        winRate: z.int().nullable(),
        bestScore: z.int().nullable(),
        rating: z.number(),
      }),
    )
    .default([]),
});
export type GameStats = z.output<typeof gameStats>;

export const MAX_GAME_NAME_LENGTH = 200;
export const gameName = line(1, MAX_GAME_NAME_LENGTH, 'game_name_length');
const count = z
  .int('game_count_invalid')
  .min(1, 'game_count_invalid')
  .max(9999, 'game_count_invalid')
  .nullish();

const gameFields = z
  .object({
    name: gameName.optional(),
    year: z.int('game_year_invalid').min(-5000, 'game_year_invalid').max(2200, 'game_year_invalid').nullish(),
    minPlayers: count,
    maxPlayers: count,
    playTimeMin: count,
    cooperative: z.boolean().optional(),
    owned: z.boolean().optional(),
    lowestWins: z.boolean().optional(),
  })
  .refine(({ minPlayers, maxPlayers }) => !minPlayers || !maxPlayers || minPlayers <= maxPlayers, {
    error: 'game_players_reversed',
    path: ['maxPlayers'],
  });
export type GameFields = z.output<typeof gameFields>;

const newGame = gameFields.safeExtend({
  id: id.optional(),
  externalId: text(1, 2000, 'catalogue_game_not_found').optional(),
});
export type NewGame = z.output<typeof newGame>;

/** With what it earned the caller, since the tenth owned game is Collector. */
const savedGame = game.extend({ unlocked: z.array(unlockedAchievement) });

export const gamesApi = {
  searchCatalogue: endpoint({
    method: 'GET',
    path: '/games/search',
    summary: 'Search the catalogue, the best match first',
    query: z.object({ q: text(0, 200, 'search_length') }),
    response: listOf(catalogueGame),
  }),
  getCatalogueGame: endpoint({
    method: 'GET',
    path: '/games/:externalId',
    summary: 'One game of the catalogue',
    response: catalogueGame,
  }),
  listGames: endpoint({
    method: 'GET',
    path: '/groups/:groupId/games',
    summary: "The group's library, by name",
    response: listOf(game),
    events: ['library.changed', 'leaderboard.changed'],
  }),
  addGame: endpoint({
    method: 'POST',
    path: '/groups/:groupId/games',
    summary: 'Add a game by its externalId or by name. Sending an id again changes nothing.',
    body: newGame,
    response: savedGame,
    events: ['library.changed'],
  }),
  getGameStats: endpoint({
    method: 'GET',
    path: '/groups/:groupId/games/:gameId',
    summary: 'A game and its stats',
    query: periodQuery,
    response: gameStats,
    events: ['library.changed', 'leaderboard.changed'],
  }),
  updateGame: endpoint({
    method: 'PATCH',
    path: '/groups/:groupId/games/:gameId',
    summary: 'Change a game. Fields left out stay as they are.',
    body: gameFields,
    response: savedGame,
    events: ['group.changed'],
  }),
  setCover: endpoint({
    method: 'PUT',
    path: '/groups/:groupId/games/:gameId/cover',
    summary: "Upload a photo of a game's box as the one file of a multipart form",
    response: nothing,
    events: ['library.changed'],
  }),
  removeCover: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId/games/:gameId/cover',
    summary: "Remove a game's photo",
    response: nothing,
    events: ['library.changed'],
  }),
  getCover: endpoint({
    method: 'GET',
    path: '/groups/:groupId/covers/:coverId',
    summary: "A game's photo",
    response: z.unknown(),
    produces: 'image/webp',
  }),
  mergeGame: endpoint({
    method: 'POST',
    path: '/groups/:groupId/games/:gameId/merge',
    summary: 'Count a game as another, which keeps its settings and is owned if either was',
    access: 'admin',
    body: z.object({ intoId: id }),
    response: nothing,
    events: ['group.changed'],
  }),
  undoGameMerge: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId/games/:gameId/merge',
    summary: 'Give a merged game its own sessions back',
    access: 'admin',
    response: nothing,
    events: ['group.changed'],
  }),
  deleteGame: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId/games/:gameId',
    summary: 'Delete a game that was never played',
    response: nothing,
    events: ['library.changed'],
  }),
};
