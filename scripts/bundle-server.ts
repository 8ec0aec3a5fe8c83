import { copyFileSync } from 'node:fs';
import { join } from 'node:path';
import { build } from 'esbuild';

/** Writes `server.js` and the files beside it into a folder from which the installed packages can be found. */
export async function bundleServer(folder: string): Promise<void> {
  await build({
    entryPoints: {
      server: 'apps/server/src/main.ts',
      'import-reader': 'apps/server/src/features/imports/import-reader.ts',
    },
    outdir: folder,
    bundle: true,
    platform: 'node',
    format: 'esm',
    target: 'node20',
    packages: 'external',
    alias: { '@tracker/rules': './packages/rules/src/index.ts' },
  });
  copyFileSync('apps/server/src/features/catalogue/games.csv', join(folder, 'games.csv'));
}
