import type { Answer } from '@tracker/rules';
import type { Generated } from 'kysely';
import type { Flag } from './flag';

export interface ScheduleTables {
  polls: {
    id: string;
    group_id: string;
    title: string;
    place: string | null;
    time_zone: string;
    closes_at: number | null;
    last_option_at: number;
    chosen_option_id: string | null;
    /** Set while someone still has to be told when the closing time passes. */
    awaits_closing: Flag;
    reminded_at: number | null;
    created_by: string | null;
  };
  poll_options: { id: string; poll_id: string; starts_at: number };
  poll_votes: { option_id: string; user_id: string; answer: Answer };
  events: {
    id: string;
    group_id: string;
    /** The group's version when it was made, which orders events that start together. */
    seq: number;
    title: string;
    place: string | null;
    starts_at: number;
    duration_min: number;
    /** Null once the day-before reminder has gone, and where none is due. */
    remind_at: number | null;
    time_zone: string | null;
    from_poll_id: string | null;
    is_cancelled: Flag;
    /** iCalendar's SEQUENCE. */
    revision: number;
    changed_at: number;
    created_by: string | null;
  };
  event_replies: { event_id: string; user_id: string; answer: Answer; is_noted: Generated<Flag> };
  /** As marked. After a claim it counts for that player's `counts_as`. */
  event_guests: { event_id: string; player_id: string };
  /** A mailed link, for one member in one poll or one event. It goes with the membership. */
  answer_links: {
    hash: string;
    group_id: string;
    user_id: string;
    poll_id: string | null;
    event_id: string | null;
  };
}
