import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { blankDraft, checkDraft, draftFrom, namesIn } from './draft';

const NOW = Date.parse('2027-01-06T20:00:00Z');

function filled(changes = {}) {
  const draft = blankDraft(['Ana', 'Ben'].map((name) => ({ playerId: randomUUID(), name })));
  Object.assign(draft.seats[0], { score: '0', isWinner: true });
  return { ...draft, game: { id: randomUUID(), name: 'Azul' }, ...changes };
}

test('zero is a score, a blank is none, and the time is now', () => {
  const { session } = checkDraft(filled({ duration: ' 45 min' }), NOW);
  expect(session).toMatchObject({
    playedAt: '2027-01-06T20:00:00.000Z',
    durationMin: 45,
    results: [{ score: 0 }, { score: null }],
  });
});

test.each([
  [{ game: null }, { gameId: 'game_required' }],
  [{ seats: [] }, { results: 'too_few_players' }],
  [{ duration: '1.5' }, { durationMin: 'duration_invalid' }],
  [{ notes: 'x'.repeat(501) }, { notes: 'notes_length' }],
  [{ playedAt: '2027-01-07T20:00:01Z' }, { playedAt: 'too_far_ahead' }],
  [{ cooperative: true }, { teamResult: 'winner_required' }],
])('case %# is refused at its own field', (changes, problems) => {
  expect(checkDraft(filled(changes), NOW)).toEqual({ session: undefined, problems });
});

test.each([{}, { cooperative: true, didTeamWin: true }, { cooperative: true, didTeamWin: false }])(
  'a session comes back from its draft unchanged: %o',
  (changes) => {
    const draft = filled({ ...changes, notes: 'Close', duration: '30' });
    const { session } = checkDraft(draft, NOW);
    expect(session.results[0].isWinner).toBe(changes.didTeamWin ?? true);
    expect(checkDraft(draftFrom(session, namesIn(draft)), NOW + 1000).session).toEqual(session);
  },
);
