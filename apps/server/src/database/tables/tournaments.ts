import type { TournamentFormat } from '@tracker/rules';
import type { Flag } from './flag';

export interface TournamentTables {
  tournaments: {
    id: string;
    group_id: string;
    game_id: string;
    name: string;
    format: TournamentFormat;
    /** Fixed at the start. Until then, only a Swiss's chosen number. */
    rounds: number | null;
    invite_code: string;
    organiser_id: string | null;
    /** The group's version when it was created, which orders those of one instant. */
    seq: number;
    created_at: number;
    started_at: number | null;
    finished_at: number | null;
  };
  tournament_entries: {
    tournament_id: string;
    /** As entered. After a claim it counts for that player's `counts_as`. */
    player_id: string;
    /** Until the start, it only keeps the order of entry. */
    seed: number;
    /** The finish, for each player who holds the title. */
    champion_at: number | null;
    /** The group's version when they left the running tournament. */
    left_in: number | null;
    /** They joined by code, or were entered from outside the group. Only this lets a non-member in. */
    is_invited: Flag;
  };
  /** Players are named as they were entered. */
  tournament_matches: {
    id: string;
    tournament_id: string;
    round: number;
    slot: number;
    player_a_id: string;
    player_b_id: string | null;
    winner_id: string | null;
    is_draw: Flag;
    is_forfeit: Flag;
    /** Raised by each change to its result or its session. */
    version: number;
    changed_by: string | null;
    changed_at: number | null;
  };
}
