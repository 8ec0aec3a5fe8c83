import type { NewGame, NewSession } from '@tracker/rules';
import type { Failure } from '@/base/failure';

interface Queued<Kind, Body> {
  /** The id of what it makes; for a message, its clientId. */
  id: string;
  kind: Kind;
  groupId: string;
  body: Body;
  /** Epoch milliseconds. */
  queuedAt: number;
}

export interface QueuedSession extends Queued<'session', NewSession> {
  /** Of its game and players, so that it can be shown without any other data. */
  names: Record<string, string>;
  /** What it held before each correction, oldest first. Any of these may have reached the server. */
  earlier?: NewSession[];
}

export type QueuedGame = Queued<'game', NewGame & { name: string }>;

export type OutboxItem =
  | Queued<'guest', { name: string }>
  | QueuedGame
  | Queued<'chat', { text: string }>
  | QueuedSession
  // Takes the place of a discarded session, which may have reached the server.
  | Queued<'deletion', null>;

export type RefusedItem = OutboxItem & { failure: Failure };

/** What is stored for one user. A change of shape needs a new version, and a migration in `readOutbox`. */
export interface OutboxState {
  version: 2;
  waiting: OutboxItem[];
  refused: RefusedItem[];
  /** For a queued game that someone else added first: the id of theirs. */
  aliases: Record<string, string>;
}

export const EMPTY_OUTBOX: OutboxState = { version: 2, waiting: [], refused: [], aliases: {} };

export function readOutbox(stored: string | null): OutboxState {
  const state: OutboxState = stored === null ? EMPTY_OUTBOX : JSON.parse(stored);
  // Refusing keeps an older app from overwriting what a newer one queued.
  if (state.version > 2) throw new Error(`Outbox format ${state.version} needs a newer app`);
  if (state.version === 2) return state;
  // In format 1 every session counts.
  const counted = <Item extends OutboxItem>(item: Item): Item =>
    item.kind === 'session' ? { ...item, body: { ...item.body, counted: true } } : item;
  return { ...state, version: 2, waiting: state.waiting.map(counted), refused: state.refused.map(counted) };
}
