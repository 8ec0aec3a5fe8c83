export const HEADINGS = {
  name: ['name', 'gamename', 'primaryname', 'objectname', 'title', 'game'],
  year: ['year', 'yearpublished', 'published'],
  minPlayers: ['minplayers', 'minimumplayers'],
  maxPlayers: ['maxplayers', 'maximumplayers'],
  playTimeMin: ['playtime', 'playingtime', 'playtimemin', 'playtimeminutes', 'minutes'],
  cooperative: ['cooperative', 'coop'],
  mechanics: ['mechanics', 'mechanisms'],
} as const;

export type Column = keyof typeof HEADINGS;

/** The position of each known column in a row. */
export type Columns = ReadonlyMap<Column, number>;
