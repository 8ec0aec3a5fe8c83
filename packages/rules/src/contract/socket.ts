import { z } from 'zod';

export const SOCKET_PATH = '/api/socket';
/** Answered with an `ack`. A browser or a phone cannot send the protocol's own ping. */
export const SOCKET_PING = 'ping';
export const SOCKET_MAX_FRAME_BYTES = 32 * 1024;
/** The close code for a token that is missing, wrong, expired or revoked. */
export const SOCKET_SIGNED_OUT = 4401;

/**
 * Every frame, both ways. The client's first is `auth {token}`, which the server answers with `ready`.
 * A client frame with a `ref` is answered by `ack` or `error`, with the same `ref`.
 */
export const socketFrame = z.object({
  event: z.string().max(50),
  data: z.unknown().optional(),
  ref: z.string().max(50).optional(),
});
export type SocketFrame = z.output<typeof socketFrame>;

/** A write with this header is not announced to the socket that gave the same `clientId` in its `auth`. */
export const CLIENT_ID_HEADER = 'x-client-id';
export const clientId = z.string().max(50);

export const socketAuth = z.object({ token: z.string().max(200), clientId: clientId.optional() });
export const changeNotice = z.object({ groupId: z.string().optional() });
