import { havePlayedTogether, playerTallyOf } from '@tracker/rules';
import type { Role, Standings } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { Refusal } from '../../refusal';
import { readRoster } from './roster';
import type { Roster, RosterPlayer } from './roster';
import { requireOpenGuest } from './service';

// A claim rewrites no results. It changes whom a guest counts as, so that undoing it loses nothing.

/** A player, and every guest claimed into them, directly or not. */
function claimedInto(roster: Roster, playerId: string): string[] {
  const claimed = roster.all.filter((player) => player.claimed_by === playerId);
  return [playerId, ...claimed.flatMap((player) => claimedInto(roster, player.id))];
}

/** A guest's name could tell who a former member was, so only admins, who can undo the claim, see it. */
export function visibleClaims(roster: Roster, role: Role): RosterPlayer[] {
  return roster.all.filter((guest) => {
    if (guest.claimed_by === null) return false;
    return !roster.get(guest.id).is_former_member || (role === 'admin' && !guest.is_former_member);
  });
}

/** The player whom a guest would join: the one named for a merge, or the caller's own for a claim. */
export function claimantOf(roster: Roster, userId: string, intoId?: string): RosterPlayer {
  const claimant = intoId ? roster.get(intoId) : roster.all.find((player) => player.user_id === userId);
  if (!claimant) throw new Refusal('group_not_found');
  return claimant;
}

async function refuseIfEnteredTogether(
  db: Database,
  roster: Roster,
  guestId: string,
  claimantId: string,
): Promise<void> {
  const shared = await db
    .selectFrom('tournament_entries as theirs')
    .innerJoin('tournament_entries as mine', 'mine.tournament_id', 'theirs.tournament_id')
    .select('mine.tournament_id')
    .where('theirs.player_id', 'in', claimedInto(roster, guestId))
    .where('mine.player_id', 'in', claimedInto(roster, claimantId))
    .limit(1)
    .executeTakeFirst();
  if (shared) throw new Refusal('claim_shared_tournament');
}

async function refuseIfPlayedTogether(
  db: Database,
  roster: Roster,
  guestId: string,
  claimantId: string,
): Promise<void> {
  const shared = await db
    .selectFrom('session_results as mine')
    .innerJoin('session_results as theirs', 'theirs.session_id', 'mine.session_id')
    .innerJoin('sessions', 'sessions.id', 'mine.session_id')
    .select('sessions.id')
    .where('mine.player_id', 'in', claimedInto(roster, claimantId))
    .where('theirs.player_id', 'in', claimedInto(roster, guestId))
    .where('deleted_at', 'is', null)
    .limit(1)
    .executeTakeFirst();
  if (shared) throw new Refusal('claim_shared_session');
}

function requireMergeable(roster: Roster, guestId: string, intoId: string): void {
  if (guestId === intoId) throw new Refusal(roster.stored(guestId).user_id ? 'not_a_guest' : 'same_player');
  requireOpenGuest(roster.stored(guestId));
  if (roster.stored(intoId).is_former_member) throw new Refusal('former_member');
}

/** Refuses as a claim or merge would, but looks for a shared session in the standings, which needs no scan of history. */
export async function checkClaim(
  db: Database,
  { roster, standings }: { roster: Roster; standings: Standings },
  guestId: string,
  claimantId: string,
): Promise<void> {
  requireMergeable(roster, guestId, claimantId);
  if (havePlayedTogether(standings, guestId, claimantId)) throw new Refusal('claim_shared_session');
  await refuseIfEnteredTogether(db, roster, guestId, claimantId);
}

async function reassign(
  trx: Database,
  version: number,
  roster: Roster,
  { guestId, claimantId }: { guestId: string; claimantId: string | null },
): Promise<void> {
  const moved = claimedInto(roster, guestId);
  await trx.updateTable('players').set({ claimed_by: claimantId }).where('id', '=', guestId).execute();
  await trx
    .updateTable('players')
    .set({ counts_as: claimantId ?? guestId })
    .where('id', 'in', moved)
    .execute();
  await trx
    .updateTable('sessions')
    .set({ changed_in: version })
    .where('id', 'in', trx.selectFrom('session_results').select('session_id').where('player_id', 'in', moved))
    .execute();
}

export async function claimGuest(
  trx: Database,
  version: number,
  { groupId, userId, guestId, intoId }: { groupId: string; userId: string; guestId: string; intoId?: string },
): Promise<string> {
  const roster = await readRoster(trx, groupId);
  const claimantId = claimantOf(roster, userId, intoId).id;
  if (roster.stored(guestId).claimed_by === claimantId) return claimantId;
  requireMergeable(roster, guestId, claimantId);
  await refuseIfPlayedTogether(trx, roster, guestId, claimantId);
  await refuseIfEnteredTogether(trx, roster, guestId, claimantId);
  await reassign(trx, version, roster, { guestId, claimantId });
  return claimantId;
}

export async function undoClaim(
  trx: Database,
  version: number,
  groupId: string,
  guestId: string,
): Promise<void> {
  const roster = await readRoster(trx, groupId);
  if (roster.stored(guestId).claimed_by === null) throw new Refusal('not_claimed');
  await reassign(trx, version, roster, { guestId, claimantId: null });
}

export function winRecordOf(standings: Standings, playerId: string): { plays: number; wins: number } {
  const { steps, wins } = playerTallyOf(standings, playerId);
  return { plays: steps.length, wins };
}
