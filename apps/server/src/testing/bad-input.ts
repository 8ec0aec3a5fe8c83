// Builds a request that is nearly right from a route's OpenAPI description, and spoils one part at a time.
import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { inDays } from './busy-group';

const NOT_AN_ID = '00000000-0000-4000-8000-000000000000';
const ODD_VALUES = [
  ...[undefined, null, true, [], {}, [null], [[]], { toString: 1 }, Array(200).fill(NOT_AN_ID)],
  ...[-1, 0, 1.5, 2 ** 31, -(2 ** 31) - 1, 2 ** 53 - 1, 1e308],
  ...[
    '',
    ' ',
    '\0',
    'a\0b',
    '\ud800',
    "'; --",
    '%',
    '\r\n',
    '__proto__',
    'constructor',
    '🎲'.repeat(40),
    'x'.repeat(3000),
  ],
  ...[
    '0000-01-01T00:00:00Z',
    '8999-12-31T23:59:59-23:59',
    '2026-02-30T10:00:00Z',
    '999999999999999_999999999999999',
    NOT_AN_ID,
  ],
];

/** Right values, by the name of a field or parameter. A list gives one for each item of an array. */
export function knownValues(group, path) {
  const { Ana, Ben, Cy, Zoë, Eva } = group.players;
  const [match] = group.tournament.matches;
  const isGuestRoute = /\{playerId\}(\/claim|\/merge)?$/.test(path);
  return {
    groupId: group.id,
    userId: group.users.Ben.userId,
    playerId: isGuestRoute ? Eva : [Ana, Ben],
    playerAId: Ana,
    playerBId: Ben,
    playerIds: path.endsWith('/odds') ? `${Ana},${Ben}` : [Cy, Zoë],
    gameId: group.games.Azul,
    intoId: path.includes('/games/') ? group.games.Azul : Ben,
    teams: '1,2',
    team: [1, 2],
    sessionId: group.logged.id,
    importId: group.imported.id,
    pollId: group.poll.id,
    optionId: group.poll.options.map(({ id }) => id),
    eventId: group.event.id,
    tournamentId: path.includes('/matches/') ? group.tournament.id : group.draft.id,
    matchId: match.id,
    winnerId: match.playerAId,
    code: path.startsWith('/tournaments') ? group.draft.inviteCode : group.inviteCode,
    email: group.admin.email,
    password: group.admin.password,
    playedAt: inDays(-1),
    from: inDays(-400),
    to: inDays(1),
    startsAt: [inDays(3), inDays(4)],
    closesAt: inDays(1),
    timeZone: 'Europe/Lisbon',
    isWinner: [true, false],
    durationMin: 60,
    next: '/join?code=ABCDEF',
    cursor: '1_1',
    externalId: undefined,
  };
}

export function sampleOf(schema, known, name = '', index = 0) {
  if (schema.anyOf) return sampleOf(schema.anyOf[0], known, name, index);
  const type = [schema.type].flat()[0];
  if (type === 'array') return [0, 1].map((item) => sampleOf(schema.items, known, name, item));
  if (type === 'object') {
    const fields = Object.entries(schema.properties ?? {});
    return Object.fromEntries(fields.map(([field, inner]) => [field, sampleOf(inner, known, field, index)]));
  }
  if (name in known) return [known[name]].flat().at(Array.isArray(known[name]) ? index : 0);
  if (schema.enum) return schema.enum[0];
  if (type === 'string') return /uuid|guid/.test(schema.format) ? randomUUID() : 'Some text';
  return type === 'boolean' ? false : 1;
}

function placesIn(value) {
  if (typeof value !== 'object' || value === null) return [];
  return Object.entries(value).flatMap(([key, inner]) => [
    [key],
    ...placesIn(inner).map((rest) => [key, ...rest]),
  ]);
}

/** Copies of `sample`, each with an odd value in one place. The same seed gives the same copies. */
export function spoiled(sample, seed, perPlace) {
  const odd = fc.oneof(
    { arbitrary: fc.constantFrom(...ODD_VALUES), weight: 5 },
    { arbitrary: fc.jsonValue({ maxDepth: 2 }), weight: 1 },
  );
  return placesIn(sample).flatMap((place, index) =>
    fc.sample(odd, { seed: seed + index, numRuns: perPlace, unbiased: true }).map((value) => {
      const copy = structuredClone(sample);
      place.slice(0, -1).reduce((inner, key) => inner[key], copy)[place.at(-1)] = value;
      return copy;
    }),
  );
}

/** Bodies that are wrong before any schema sees them. */
export const BROKEN_BODIES = [
  ['application/json', ''],
  ['application/json', '{"name":'],
  ['application/json', '{"__proto__":{"name":"x"}}'],
  ['application/json', `${'['.repeat(20_000)}${']'.repeat(20_000)}`],
  ['application/json', Buffer.from([0x22, 0xff, 0xfe, 0x22])],
  ['application/xml', '<name/>'],
  ['multipart/form-data', 'no boundary'],
  [
    'multipart/form-data; boundary=b',
    '--b\r\nContent-Disposition: form-data; name="f"; filename="f"\r\n\r\ncut short',
  ],
];
