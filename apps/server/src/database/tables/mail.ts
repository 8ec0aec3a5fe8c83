export interface MailTables {
  /** What is to be mailed. The words and links are made on sending, so no secret waits here. */
  mail_queue: {
    id: string;
    user_id: string;
    /** Null for mail about the account. */
    group_id: string | null;
    kind: string;
    /** JSON, for its kind's composer. */
    details: string;
    queued_at: number;
    stale_at: number;
    /** Null once it is sent or rejected. The row then stays for a day, to count against the limits. */
    due_at: number | null;
    tried_at: number | null;
    tries: number;
  };
}
