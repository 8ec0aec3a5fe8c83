import type { SessionFields } from './contract/sessions';

/** What two editors can change apart from each other. `table` is who played, on which side, who won and whether it counts. */
export type SessionPart =
  { field: 'gameId' | 'playedAt' | 'table' | 'durationMin' | 'notes' } | { field: 'score'; playerId: string };

const WHOLE_PARTS = (['gameId', 'playedAt', 'table', 'durationMin', 'notes'] as const).map((field) => ({
  field,
}));

/** Undefined for someone who did not play. */
export function scoreIn({ results }: SessionFields, playerId: string): number | null | undefined {
  const result = results.find((seat) => seat.playerId === playerId);
  return result && (result.score ?? null);
}

function valueOf(session: SessionFields, part: SessionPart): unknown {
  switch (part.field) {
    case 'score':
      return scoreIn(session, part.playerId);
    case 'table':
      return [
        session.cooperative,
        session.counted,
        ...session.results.map((seat) => `${seat.playerId} ${seat.isWinner} ${seat.team ?? ''}`).sort(),
      ].join();
    case 'playedAt':
      return Date.parse(session.playedAt);
    default:
      return session[part.field] ?? '';
  }
}

export function partsThatDiffer(one: SessionFields, other: SessionFields): SessionPart[] {
  const scores = one.results
    .filter(({ playerId }) => scoreIn(other, playerId) !== undefined)
    .map(({ playerId }) => ({ field: 'score' as const, playerId }));
  return [...WHOLE_PARTS, ...scores].filter((part) => valueOf(one, part) !== valueOf(other, part));
}

/** Joins two edits of `base`. A part that both changed clashes, and is mine in `merged`. With no base, any difference does. */
export function mergeSessions(
  base: SessionFields | null,
  mine: SessionFields,
  theirs: SessionFields,
): { merged: SessionFields; clashes: SessionPart[] } {
  const isKept = (edit: SessionFields, part: SessionPart): boolean =>
    base !== null && valueOf(edit, part) === valueOf(base, part);
  const sideOf = (part: SessionPart): SessionFields => (isKept(mine, part) ? theirs : mine);
  const table = sideOf({ field: 'table' });
  const results = table.results.map(({ playerId, isWinner, team, score: tableScore }) => {
    const score = scoreIn(sideOf({ field: 'score', playerId }), playerId);
    return { playerId, isWinner, team, score: score === undefined ? tableScore : score };
  });
  return {
    merged: {
      gameId: sideOf({ field: 'gameId' }).gameId,
      playedAt: sideOf({ field: 'playedAt' }).playedAt,
      durationMin: sideOf({ field: 'durationMin' }).durationMin,
      notes: sideOf({ field: 'notes' }).notes,
      cooperative: table.cooperative,
      counted: table.counted,
      results,
    },
    clashes: partsThatDiffer(mine, theirs).filter((part) => !isKept(mine, part) && !isKept(theirs, part)),
  };
}
