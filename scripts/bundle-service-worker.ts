import { createHash } from 'node:crypto';
import { readdirSync } from 'node:fs';
import { join, sep } from 'node:path';
import { buildSync } from 'esbuild';

/** Run it on a finished web export, whose files it lists. */
export function bundleServiceWorker(webRoot: string): void {
  const files = readdirSync(webRoot, { recursive: true, encoding: 'utf8' })
    .map((file) => `/${file.replaceAll(sep, '/')}`)
    .filter((path) => /^\/(_expo|assets|icons)\/.*\.(js|woff2|png)$/.test(path));
  buildSync({
    entryPoints: ['apps/mobile/service-worker/index.ts'],
    outfile: join(webRoot, 'service-worker.js'),
    bundle: true,
    define: {
      BUILT_FILES: JSON.stringify(files),
      BUILD_ID: JSON.stringify(createHash('sha256').update(files.join()).digest('hex')),
    },
  });
}
