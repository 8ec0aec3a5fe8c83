import { accountsApi, SOCKET_PATH, SOCKET_PING, SOCKET_SIGNED_OUT, socketFrame } from '@tracker/rules';
import type { SocketFrame } from '@tracker/rules';
import { AppState } from 'react-native';
import { hasNetwork, isOnline, networkKind } from '@/base/connection';
import { NO_NETWORK } from '@/base/failure';
import { bearerToken, CLIENT_ID, request } from '@/base/http';
import { serverAddress } from '@/base/server-address';
import { backoffMs } from './backoff';

const ANSWER_WITHIN_MS = 10_000;
const PING_EVERY_MS = 25_000;
const PING_WITHIN_MS = 4000;

const listeners = new Set<(frame: SocketFrame) => void>();
const awaitingAnswer = new Map<string, (frame: SocketFrame) => void>();
let socket: WebSocket | null = null;
let isReady = false;
let failures = 0;
let lastRef = 0;
let timer: ReturnType<typeof setTimeout> | undefined;

function disconnect(): void {
  clearTimeout(timer);
  if (socket) {
    socket.onmessage = socket.onclose = null;
    socket.close();
  }
  socket = null;
  isReady = false;
  awaitingAnswer.forEach((answer) => answer({ event: 'error', data: NO_NETWORK }));
}

function retryLater(): void {
  disconnect();
  timer = setTimeout(connect, backoffMs(failures++));
  // The socket can be blocked by itself, so a call decides whether the banner says "Offline".
  if (failures > 1 && isOnline.get()) request({ url: accountsApi.getAccount.path }).catch(() => undefined);
}

/** A socket that died in the background, or with its network, looks open until it is used. */
function ping(): void {
  if (!isReady) return;
  clearTimeout(timer);
  timer = setTimeout(ping, PING_EVERY_MS);
  sendOverSocket(SOCKET_PING, undefined, PING_WITHIN_MS).catch(() => undefined);
}

function receive(frame: SocketFrame): void {
  if (frame.event === 'ready') {
    clearTimeout(timer);
    timer = setTimeout(ping, PING_EVERY_MS);
    isReady = true;
    failures = 0;
    isOnline.set(true);
  }
  if (frame.ref) awaitingAnswer.get(frame.ref)?.(frame);
  else listeners.forEach((listener) => listener(frame));
}

function connect(): void {
  disconnect();
  const token = bearerToken.get();
  if (!token || !hasNetwork.get()) return;
  const opened = new WebSocket(String(serverAddress.get()).replace(/^http/, 'ws') + SOCKET_PATH);
  socket = opened;
  timer = setTimeout(retryLater, ANSWER_WITHIN_MS);
  opened.onopen = () => opened.send(JSON.stringify({ event: 'auth', data: { token, clientId: CLIENT_ID } }));
  opened.onmessage = ({ data }) => receive(socketFrame.parse(JSON.parse(data)));
  opened.onclose = ({ code }) => (code === SOCKET_SIGNED_OUT ? bearerToken.set(null) : retryLater());
}

bearerToken.subscribe(connect);
hasNetwork.subscribe(connect);
networkKind.subscribe(ping);
AppState.addEventListener('change', (state) => {
  if (state === 'active') (isReady ? ping : connect)();
});
// A call that got no answer means that this socket may be dead too. Its return is what says we are back.
isOnline.subscribe((online) => {
  if (!online && isReady) retryLater();
});

/** Follows one of the server's events. `ready` comes after each connection. Returns a way to stop. */
export function onSocketEvent(event: string, handle: (data: unknown) => void): () => void {
  const listener = (frame: SocketFrame): void => (frame.event === event ? handle(frame.data) : undefined);
  listeners.add(listener);
  return () => void listeners.delete(listener);
}

/** Resolves with the acknowledgement's data. Rejects with a `Failure`. */
export function sendOverSocket(event: string, data: unknown, withinMs = ANSWER_WITHIN_MS): Promise<unknown> {
  if (!socket || !isReady) return Promise.reject(NO_NETWORK);
  const ref = String(++lastRef);
  socket.send(JSON.stringify({ event, data, ref }));
  return new Promise((resolve, reject) => {
    const deadline = setTimeout(retryLater, withinMs);
    awaitingAnswer.set(ref, (answer) => {
      clearTimeout(deadline);
      awaitingAnswer.delete(ref);
      (answer.event === 'ack' ? resolve : reject)(answer.data);
    });
  });
}
