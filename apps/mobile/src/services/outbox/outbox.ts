import { isFailure, isRefusal, NO_NETWORK } from '@/base/failure';
import { Signal } from '@/base/signal';
import { backoffMs } from '../backoff';
import { EMPTY_OUTBOX, readOutbox } from './format';
import type { OutboxItem, OutboxState } from './format';

export interface OutboxStorage {
  getItem: (key: string) => Promise<string | null>;
  setItem: (key: string, value: string) => Promise<void>;
  removeItem: (key: string) => Promise<void>;
}

export type Send = (item: OutboxItem, aliases: OutboxState['aliases']) => Promise<unknown>;

const keyFor = (userId: string): string => `outbox:${userId}`;

function without(state: OutboxState, id: string): OutboxState {
  const others = (item: OutboxItem): boolean => item.id !== id;
  return { ...state, waiting: state.waiting.filter(others), refused: state.refused.filter(others) };
}

/** False once the item has been replaced or discarded, as it can be while it is on its way. */
function isStillWaiting({ waiting }: OutboxState, item: OutboxItem): boolean {
  return JSON.stringify(waiting.find(({ id }) => id === item.id)) === JSON.stringify(item);
}

function needs(item: OutboxItem, { id }: OutboxItem): boolean {
  if (item.kind !== 'session') return item.id === id;
  return [item.id, item.body.gameId, ...item.body.results.map((result) => result.playerId)].includes(id);
}

/**
 * What has to wait with an item that could not go. A server fault may be that item's alone, so it holds only what
 * needs the item. Messages keep their order, and never hold up sessions, since the socket can be blocked by itself.
 */
function heldBy(failed: OutboxItem, failure: unknown): (item: OutboxItem) => boolean {
  const isChat = failed.kind === 'chat';
  if (!isChat && isFailure(failure) && failure.status >= 500) return (item) => needs(item, failed);
  return (item) => item.groupId === failed.groupId && (item.kind === 'chat') === isChat;
}

/** Everything that queues offline. An item leaves only when the server has stored or refused it. */
export class Outbox {
  readonly state = new Signal(EMPTY_OUTBOX);
  /** The item most recently stored by the server, with its answer. */
  readonly lastSent = new Signal<{ item: OutboxItem; answer: unknown } | null>(null);
  private userId: string | null = null;
  private lastChange: Promise<unknown> = Promise.resolve();
  private sending: Promise<void> | undefined;
  private wasNudged = false;
  private failures = 0;
  private retry: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly storage: OutboxStorage,
    private readonly send: Send,
  ) {}

  /** Turns to one user's items, or with null to nobody's. The others' stay stored. */
  async switchTo(userId: string | null): Promise<void> {
    this.userId = userId;
    this.state.set(EMPTY_OUTBOX);
    if (userId === null) return;
    await this.change(userId, (state) => state);
    void this.flush();
  }

  /** Resolves once the item is stored on the device. It replaces any item with the same id. */
  async add(item: OutboxItem): Promise<void> {
    await this.change(this.userId, (state) => {
      const rest = without(state, item.id);
      return { ...rest, waiting: [...rest.waiting, item] };
    });
    void this.flush();
  }

  discard(id: string): Promise<void> {
    return this.change(this.userId, (state) => without(state, id));
  }

  /** For a deleted account. */
  async erase(userId: string): Promise<void> {
    await this.lastChange;
    await this.storage.removeItem(keyFor(userId));
  }

  /** The id by which the server knows a guest or game that may have been queued. Rejects while it cannot be sent. */
  async storedId(id: string): Promise<string> {
    const isWaiting = (): boolean => this.state.get().waiting.some((item) => item.id === id);
    if (isWaiting()) await this.flush();
    if (isWaiting()) throw NO_NETWORK;
    return this.state.get().aliases[id] ?? id;
  }

  /** Sends what is waiting, in order, and tries again later if any is left. */
  flush(): Promise<void> {
    this.wasNudged = true;
    return (this.sending ??= this.sendWhileNudged());
  }

  private async sendWhileNudged(): Promise<void> {
    clearTimeout(this.retry);
    while (this.wasNudged) {
      this.wasNudged = false;
      await this.sendEach();
    }
    this.sending = undefined;
    if (this.state.get().waiting.length === 0) this.failures = 0;
    else this.retry = setTimeout(() => void this.flush(), backoffMs(this.failures++));
  }

  private async sendEach(): Promise<void> {
    const holds: ((item: OutboxItem) => boolean)[] = [];
    for (;;) {
      const free = this.state.get().waiting.filter((item) => !holds.some((isHeld) => isHeld(item)));
      const item = free.find(({ kind }) => kind !== 'chat') ?? free[0];
      if (!item) return;
      await this.sendOne(item).catch((failure: unknown) => holds.push(heldBy(item, failure)));
    }
  }

  /** Rejects if the item has to go on waiting. */
  private async sendOne(item: OutboxItem): Promise<void> {
    const { userId } = this;
    try {
      const answer = await this.send(item, this.state.get().aliases);
      if (isStillWaiting(this.state.get(), item)) this.lastSent.set({ item, answer });
      await this.change(userId, (state) => (isStillWaiting(state, item) ? without(state, item.id) : state));
    } catch (failure) {
      if (!isFailure(failure) || !isRefusal(failure)) throw failure;
      await this.change(userId, (state) => {
        if (!isStillWaiting(state, item)) return state;
        const rest = without(state, item.id);
        if (failure.existingId)
          return { ...rest, aliases: { ...rest.aliases, [item.id]: failure.existingId } };
        return { ...rest, refused: [...rest.refused, { ...item, failure }] };
      });
    }
  }

  /** One change at a time, each from what is stored, since another browser tab may have added to it. */
  private change(userId: string | null, edit: (state: OutboxState) => OutboxState): Promise<void> {
    const done = this.lastChange.then(async () => {
      if (userId === null) throw new Error('Nobody is signed in');
      const stored = readOutbox(await this.storage.getItem(keyFor(userId)));
      const state = edit(stored);
      if (state !== stored) await this.storage.setItem(keyFor(userId), JSON.stringify(state));
      if (this.userId === userId) this.state.set(state);
    });
    this.lastChange = done.catch(() => undefined);
    return done;
  }
}
