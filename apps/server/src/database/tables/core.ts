import type { Language, Role } from '@tracker/rules';
import type { Generated } from 'kysely';
import type { Flag } from './flag';

export interface CoreTables {
  /** Empty outside the check's own transaction. */
  health_checks: { filler: string };
  users: {
    id: string;
    email: string;
    /** Null until the address is verified, and for an account made with Google. */
    password_hash: string | null;
    google_sub: string | null;
    display_name: string | null;
    avatar_id: string | null;
    verified_at: number | null;
    /** Those of the device that was last used, for mail. */
    language: Language | null;
    time_zone: string | null;
    /** In every notice that they are mailed. All it can do is stop such mail. */
    unsubscribe_key: string | null;
    created_at: number;
  };
  /** Passwords that anyone typed on signing up with a user's address. None of them signs in. */
  sign_ups: { user_id: string; password_hash: string; device_hash: string | null; created_at: number };
  avatars: { id: string; user_id: string; image: Buffer };
  tokens: {
    hash: string;
    user_id: string;
    purpose: 'bearer' | 'verify' | 'reset' | 'calendar';
    expires_at: number;
  };
  groups: {
    id: string;
    name: string;
    invite_code: string;
    /** Raised by every write to the group. */
    version: number;
    last_session_seq: Generated<number>;
    created_by: string | null;
    created_at: number;
  };
  memberships: { group_id: string; user_id: string; role: Role; joined_at: number; chat_read_seq: number };
  players: {
    id: string;
    group_id: string;
    user_id: string | null;
    /** A guest's name. A player with an account goes by its display name. */
    name: string;
    /** Who this was before they left, so that rejoining gives it back and deleting the account erases the name. */
    former_user_id: string | null;
    is_former_member: Flag;
    claimed_by: string | null;
    /** The end of the chain of claims: the player whom this one's results count for. Itself if unclaimed. */
    counts_as: string;
    created_at: number;
    import_id: string | null;
  };
  games: {
    id: string;
    group_id: string;
    external_id: string | null;
    name: string;
    year: number | null;
    min_players: number | null;
    max_players: number | null;
    play_time_min: number | null;
    cooperative: Flag;
    lowest_wins: Flag;
    /** Null while the group does not own it. */
    owned_at: number | null;
    added_by: string | null;
    cover_id: string | null;
    import_id: string | null;
    merged_into: string | null;
    /** The end of the chain of merges. Itself if it has not been merged. */
    counts_as: string;
  };
  covers: { id: string; game_id: string; image: Buffer };
  sessions: {
    id: string;
    group_id: string;
    /** Its place in the order in which the group's sessions were first stored. */
    seq: number;
    /** The group's version when it last changed, by which cached standings catch up. */
    changed_in: number;
    version: number;
    /** Null only for a deleted session that cannot come back, since its game or a player was deleted too. */
    game_id: string | null;
    played_at: number;
    duration_min: number | null;
    cooperative: Flag;
    counted: Flag;
    notes: string | null;
    match_id: string | null;
    /** While it is deleted, the match that restoring it would link again. */
    former_match_id: string | null;
    import_id: string | null;
    /** The UUID of the play that it was imported from. */
    source_id: string | null;
    logged_by: string | null;
    logged_at: number;
    edited_by: string | null;
    edited_at: number | null;
    deleted_at: number | null;
  };
  session_results: {
    session_id: string;
    position: number;
    player_id: string;
    score: number | null;
    is_winner: Flag;
    team: number | null;
  };
}
