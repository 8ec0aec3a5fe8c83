import type { NotificationKind } from '@tracker/rules';
import type { Flag } from './flag';

export interface NotificationTables {
  notifications: {
    id: string;
    user_id: string;
    group_id: string;
    kind: NotificationKind;
    subject_id: string;
    title: string;
    starts_at: number | null;
    place: string | null;
    /** JSON. */
    changes: string;
    opponent_id: string | null;
    created_at: number;
    is_read: Flag;
  };
  /** Every kind is on until it has a row here. */
  muted_notifications: { user_id: string; kind: NotificationKind };
  muted_mail: { user_id: string; kind: NotificationKind };
}
