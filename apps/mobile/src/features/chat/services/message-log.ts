import { PAGE_SIZE, toCursor } from '@tracker/rules';
import type { ChatMessage } from '@tracker/rules';
import { Signal } from '@/base/signal';

export type FetchMessages = (query: { cursor?: string; after?: string }) => Promise<{ items: ChatMessage[] }>;

/** After missing more than this, the log starts again from the newest, and the rest comes on scrolling back. */
export const MAX_CATCH_UP = 4 * PAGE_SIZE;

const cursorOf = ({ sentAt, seq }: ChatMessage): string => toCursor(Date.parse(sentAt), seq);

/** The newest gap: the message before it, and how many are missing. */
function lastGap(messages: readonly ChatMessage[]): { after: ChatMessage; size: number } | undefined {
  for (let index = messages.length - 1; index > 0; index--) {
    const [after, next] = [messages[index - 1], messages[index]];
    if (after && next && next.seq > after.seq + 1) return { after, size: next.seq - after.seq - 1 };
  }
  return undefined;
}

/** A group's messages, each once and oldest first, whichever way and in whatever order they arrive. */
export class MessageLog {
  /** Undefined until any are known. */
  readonly messages: Signal<ChatMessage[] | undefined>;
  private filling: Promise<void> | undefined;

  constructor(
    private readonly fetchMessages: FetchMessages,
    remembered?: ChatMessage[],
  ) {
    this.messages = new Signal<ChatMessage[] | undefined>(undefined);
    if (remembered) this.merge(remembered);
  }

  /** Takes messages in, then fetches any that their numbers show to be missing. */
  add(arrived: ChatMessage[]): Promise<void> {
    this.merge(arrived);
    this.filling ??= this.fillGaps().finally(() => (this.filling = undefined));
    return this.filling.then(() => (lastGap(this.messages.get() ?? []) ? this.add([]) : undefined));
  }

  async refresh(): Promise<void> {
    await this.add((await this.fetchMessages({})).items);
  }

  async loadOlder(): Promise<void> {
    const oldest = this.messages.get()?.[0];
    if (oldest && oldest.seq > 1)
      await this.add((await this.fetchMessages({ cursor: cursorOf(oldest) })).items);
  }

  private merge(arrived: ChatMessage[]): void {
    const bySeq = new Map(
      [...(this.messages.get() ?? []), ...arrived].map((message) => [message.seq, message]),
    );
    this.messages.set([...bySeq.values()].sort((a, b) => a.seq - b.seq));
  }

  private async fillGaps(): Promise<void> {
    for (let gap; (gap = lastGap(this.messages.get() ?? []));) {
      const { after, size } = gap;
      const missed = size > MAX_CATCH_UP ? [] : (await this.fetchMessages({ after: cursorOf(after) })).items;
      if (missed[0]?.seq === after.seq + 1) this.merge(missed);
      else this.messages.set(this.messages.get()?.filter((message) => message.seq > after.seq));
    }
  }
}
