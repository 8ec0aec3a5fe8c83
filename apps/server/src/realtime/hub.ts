import type { WebSocket } from '@fastify/websocket';
import { SOCKET_SIGNED_OUT } from '@tracker/rules';
import type { SocketFrame } from '@tracker/rules';
import { findCaller } from '../http/caller';
import type { Caller } from '../http/caller';
import type { Services } from '../services';
import { TOKENS_REVOKED } from './announce';
import type { Audience, LiveEvent } from './bus';

export interface Client {
  socket: WebSocket;
  caller: Caller;
  clientId?: string;
}

/** Turns an event's ids into what clients are sent. Undefined drops the event. */
type Expander = (ids: Record<string, string>) => Promise<unknown>;

const RECONNECT = 1012;
const MAX_UNSENT_BYTES = 1024 * 1024;

export function sendFrame(socket: WebSocket, frame: SocketFrame): void {
  // A client that stops reading must not fill the server's memory.
  if (socket.bufferedAmount > MAX_UNSENT_BYTES) socket.terminate();
  else socket.send(JSON.stringify(frame));
}

/** This process's signed-in sockets, and the delivery of live events to them. */
export class Hub {
  private readonly clientsByUser = new Map<string, Set<Client>>();
  private readonly expanders = new Map<string, Expander>();

  constructor(private readonly services: Services) {
    services.bus.listen({
      onEvent: (event) => {
        this.deliver(event).catch((error: unknown) => {
          services.log.error({ err: error }, 'A live event could not be delivered');
          this.askAllToReconnect();
        });
      },
      onGap: () => this.askAllToReconnect(),
    });
  }

  expand(event: string, expander: Expander): void {
    this.expanders.set(event, expander);
  }

  clientsOf(userId: string): Client[] {
    return [...(this.clientsByUser.get(userId) ?? [])];
  }

  add(client: Client): void {
    const { userId } = client.caller;
    const clients = this.clientsByUser.get(userId) ?? new Set();
    this.clientsByUser.set(userId, clients.add(client));
    client.socket.once('close', () => {
      clients.delete(client);
      if (clients.size === 0) this.clientsByUser.delete(userId);
    });
  }

  /** Clients read everything again when they reconnect, which makes up for a lost event. */
  private askAllToReconnect(): void {
    for (const clients of this.clientsByUser.values())
      clients.forEach(({ socket }) => socket.close(RECONNECT));
  }

  private async deliver({ to, event, data, sender }: LiveEvent): Promise<void> {
    if (this.clientsByUser.size === 0) return;
    const clients = (await this.usersIn(to)).flatMap((userId) => this.clientsOf(userId));
    if (clients.length === 0) return;
    if (event === TOKENS_REVOKED) return this.dropRevoked(clients);
    const expander = this.expanders.get(event);
    const content = expander ? await expander(data) : data;
    if (content === undefined) return;
    for (const { socket, caller, clientId } of clients) {
      if (caller.expiresAt <= this.services.now()) socket.close(SOCKET_SIGNED_OUT);
      else if (!sender || sender !== clientId) sendFrame(socket, { event, data: content });
    }
  }

  /** Membership is read for each event, so a removed member's open socket gets nothing further. */
  private async usersIn(audience: Audience): Promise<string[]> {
    if ('userId' in audience) return [audience.userId];
    const members = await this.services.db
      .selectFrom('memberships')
      .select('user_id')
      .where('group_id', '=', audience.groupId)
      .execute();
    return members.map((member) => member.user_id);
  }

  private async dropRevoked(clients: Client[]): Promise<void> {
    for (const { socket, caller } of clients) {
      if (!(await findCaller(this.services, caller.tokenHash))) socket.close(SOCKET_SIGNED_OUT);
    }
  }
}
