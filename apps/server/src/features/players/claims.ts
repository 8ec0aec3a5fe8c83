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

export function ownPlayer(roster: Roster, userId: string): RosterPlayer {
  const own = roster.all.find((player) => player.user_id === userId);
  if (!own) throw new Refusal('group_not_found');
  return own;
}

async function refuseIfEnteredTogether(
  db: Database,
  roster: Roster,
  guestId: string,
  ownId: string,
): Promise<void> {
  const shared = await db
    .selectFrom('tournament_entries as theirs')
    .innerJoin('tournament_entries as mine', 'mine.tournament_id', 'theirs.tournament_id')
    .select('mine.tournament_id')
    .where('theirs.player_id', 'in', claimedInto(roster, guestId))
    .where('mine.player_id', 'in', claimedInto(roster, ownId))
    .limit(1)
    .executeTakeFirst();
  if (shared) throw new Refusal('claim_shared_tournament');
}

async function refuseIfPlayedTogether(
  db: Database,
  roster: Roster,
  guestId: string,
  ownId: string,
): Promise<void> {
  const shared = await db
    .selectFrom('session_results as mine')
    .innerJoin('session_results as theirs', 'theirs.session_id', 'mine.session_id')
    .innerJoin('sessions', 'sessions.id', 'mine.session_id')
    .select('sessions.id')
    .where('mine.player_id', 'in', claimedInto(roster, ownId))
    .where('theirs.player_id', 'in', claimedInto(roster, guestId))
    .where('deleted_at', 'is', null)
    .limit(1)
    .executeTakeFirst();
  if (shared) throw new Refusal('claim_shared_session');
}

/** Refuses as a claim would, but looks for a shared session in the standings, which needs no scan of history. */
export async function checkClaim(
  db: Database,
  { roster, standings }: { roster: Roster; standings: Standings },
  guestId: string,
  ownId: string,
): Promise<void> {
  requireOpenGuest(roster.stored(guestId));
  if (havePlayedTogether(standings, guestId, ownId)) throw new Refusal('claim_shared_session');
  await refuseIfEnteredTogether(db, roster, guestId, ownId);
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
  { groupId, userId, guestId }: { groupId: string; userId: string; guestId: string },
): Promise<string> {
  const roster = await readRoster(trx, groupId);
  const own = ownPlayer(roster, userId);
  if (roster.stored(guestId).claimed_by === own.id) return own.id;
  requireOpenGuest(roster.stored(guestId));
  await refuseIfPlayedTogether(trx, roster, guestId, own.id);
  await refuseIfEnteredTogether(trx, roster, guestId, own.id);
  await reassign(trx, version, roster, { guestId, claimantId: own.id });
  return own.id;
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
