import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import fastifyStatic from '@fastify/static';
import { sharedPageOf } from '@tracker/rules';
import escapeHtml from 'escape-html';
import type { FastifyInstance, FastifyReply, FastifyRequest } from 'fastify';
import { Refusal } from '../refusal';

const BUILT_FILES = /[\\/](_expo|assets)[\\/]/;

/** What a chat app shows for a link. It says the kind of page, and nothing of its content. */
const PREVIEWS = {
  poll: 'Which dates suit you for the next game night?',
  event: 'A game night. Are you coming?',
  invitation: 'You are invited to play.',
  other: 'Log who won, settle who is the favourite, and agree on the next game night.',
};

/** Serves the web build. Any other page gets its index, since the app does its own routing. */
export async function serveWebApp(
  app: FastifyInstance,
  root: string | undefined,
  publicUrl: () => string,
): Promise<void> {
  async function sendPage({ method, url }: FastifyRequest, reply: FastifyReply): Promise<FastifyReply> {
    const isPage = ['GET', 'HEAD'].includes(method) && !url.startsWith('/api/') && !BUILT_FILES.test(url);
    if (!root || !isPage) throw new Refusal('not_found');
    const page = (await readFile(join(root, 'index.html'), 'utf8'))
      .replaceAll('%PUBLIC_URL%', escapeHtml(publicUrl()))
      .replaceAll(
        '%PREVIEW%',
        PREVIEWS[sharedPageOf(url) ?? (url.includes('/join?') ? 'invitation' : 'other')],
      );
    return reply.type('text/html; charset=utf-8').header('cache-control', 'no-cache').send(page);
  }

  if (root) {
    await app.register(fastifyStatic, {
      root,
      preCompressed: true,
      cacheControl: false,
      // Built files have a hash in their names.
      setHeaders: (response, path) =>
        response.setHeader(
          'cache-control',
          BUILT_FILES.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache',
        ),
    });
    app.get('/', { schema: { hide: true } }, sendPage);
  }
  app.setNotFoundHandler(sendPage);
}
