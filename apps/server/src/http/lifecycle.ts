import type { AddressInfo } from 'node:net';
import type { FastifyInstance } from 'fastify';
import { causeOf, SetupError } from '../config';
import type { Config } from '../config';

/** Under the 10 seconds after which container runtimes kill a process. */
export const DRAIN_MS = 8000;
const IDLE_SWEEP_MS = 50;

export async function listen(app: FastifyInstance, { HOST, PORT }: Config): Promise<void> {
  await app.ready();
  try {
    await app.listen({ host: HOST, port: PORT });
  } catch (error) {
    throw new SetupError(
      (error as NodeJS.ErrnoException).code === 'EADDRINUSE'
        ? `Port ${PORT} is already in use. Stop the program that holds it, or set PORT to another number.`
        : `Cannot listen on HOST ${HOST}, PORT ${PORT}: ${causeOf(error)}`,
      { cause: error },
    );
  }
}

export function localUrl(app: FastifyInstance, { HOST }: Config): string {
  const host = ['0.0.0.0', '::'].includes(HOST) ? '127.0.0.1' : HOST;
  return `http://${host.includes(':') ? `[${host}]` : host}:${(app.server.address() as AddressInfo).port}`;
}

/** Stops listening and lets the requests under way finish. A stalled client is cut off. */
export async function drain(app: FastifyInstance): Promise<void> {
  // A kept-alive connection that falls idle after closing began would otherwise stay for 72 seconds.
  const sweep = setInterval(() => app.server.closeIdleConnections(), IDLE_SWEEP_MS);
  const deadline = setTimeout(() => {
    app.server.closeAllConnections();
    for (const socket of app.websocketServer.clients) socket.terminate();
  }, DRAIN_MS);
  await app.close();
  clearInterval(sweep);
  clearTimeout(deadline);
}
