import type { WebSocket } from '@fastify/websocket';
import { SOCKET_PATH, SOCKET_PING, SOCKET_SIGNED_OUT, socketAuth, socketFrame } from '@tracker/rules';
import type { SocketFrame } from '@tracker/rules';
import type { FastifyInstance, FastifyRequest } from 'fastify';
import { findCaller, hashToken } from '../http/caller';
import type { Caller } from '../http/caller';
import { toRefusal } from '../http/errors';
import type { Throttle } from '../http/throttle';
import { Refusal } from '../refusal';
import type { Services } from '../services';
import { sendFrame } from './hub';
import type { Hub } from './hub';

/** Answers one client event. What it returns is the `ack`'s data. */
export type SocketHandler = (data: unknown, caller: Caller) => Promise<unknown>;

export interface SocketParts {
  services: Services;
  hub: Hub;
  throttle: Throttle;
  handlers: ReadonlyMap<string, SocketHandler>;
}

const SIGN_IN_WITHIN_MS = 10_000;
const HEARTBEAT_MS = 30_000;
const MAX_SOCKETS_PER_USER = 20;
const MAX_WAITING_FRAMES = 200;
const POLICY_VIOLATION = 1008;
const SERVER_FAULT = 1011;

export function serveSocket(app: FastifyInstance, parts: SocketParts): void {
  app.get(
    SOCKET_PATH,
    { websocket: true, schema: { hide: true }, onRequest: (request) => parts.throttle.visitor(request) },
    (socket, request) => attend(socket, request, parts),
  );

  const silent = new WeakSet<WebSocket>();
  const heartbeat = setInterval(() => {
    for (const socket of app.websocketServer.clients) {
      if (silent.has(socket)) socket.terminate();
      silent.add(socket);
      socket.once('pong', () => silent.delete(socket)).ping();
    }
  }, HEARTBEAT_MS).unref();
  app.addHook('onClose', async () => clearInterval(heartbeat));
}

function parseFrame(text: string): SocketFrame {
  try {
    return socketFrame.parse(JSON.parse(text));
  } catch {
    throw new Refusal('invalid_input', {
      message: 'A frame is JSON with an event, and optional data and ref',
    });
  }
}

function attend(
  socket: WebSocket,
  request: FastifyRequest,
  { services, hub, throttle, handlers }: SocketParts,
): void {
  const deadline = setTimeout(() => socket.close(POLICY_VIOLATION), SIGN_IN_WITHIN_MS);
  socket.once('close', () => clearTimeout(deadline));

  async function signIn({ event, data }: SocketFrame): Promise<void> {
    const auth = socketAuth.safeParse(data);
    const caller =
      event === 'auth' && auth.success && (await findCaller(services, hashToken(auth.data.token)));
    if (!caller) throw new Refusal('not_signed_in');
    if (socket.readyState !== socket.OPEN) return;
    clearTimeout(deadline);
    request.caller = caller;
    hub.clientsOf(caller.userId).at(-MAX_SOCKETS_PER_USER)?.socket.close(POLICY_VIOLATION);
    hub.add({ socket, caller, clientId: auth.data?.clientId });
    sendFrame(socket, { event: 'ready' });
  }

  async function answer(text: string): Promise<void> {
    let ref: string | undefined;
    try {
      const frame = parseFrame(text);
      ref = frame.ref;
      if (!request.caller) return await signIn(frame);
      await throttle.user(request);
      const caller = await findCaller(services, request.caller.tokenHash);
      if (!caller) throw new Refusal('not_signed_in');
      if (frame.event === SOCKET_PING) return sendFrame(socket, { event: 'ack', ref });
      const handler = handlers.get(frame.event);
      if (!handler) throw new Refusal('invalid_input', { message: 'There is no such event' });
      sendFrame(socket, { event: 'ack', ref, data: await handler(frame.data, caller) });
    } catch (error) {
      const { status, body } = toRefusal(error, services.log);
      sendFrame(socket, { event: 'error', ref, data: { status, ...body } });
      if (status === 401) socket.close(SOCKET_SIGNED_OUT);
      else if (!request.caller) socket.close(status >= 500 ? SERVER_FAULT : POLICY_VIOLATION);
    }
  }

  // One frame at a time, so that they take effect in the order sent.
  let turn = Promise.resolve();
  let waiting = 0;
  socket.on('message', (bytes) => {
    if (socket.readyState !== socket.OPEN) return;
    if (++waiting > MAX_WAITING_FRAMES) return socket.close(POLICY_VIOLATION);
    turn = turn.then(() => answer(bytes.toString())).finally(() => waiting--);
  });
}
