import { copyFileSync } from 'node:fs';
import { join } from 'node:path';
import { build } from 'esbuild';

/** Writes `server.js` and the files beside it into a folder from which the installed packages can be found. */
export async function bundleServer(folder: string): Promise<void> {
  const common = {
    outdir: folder,
    bundle: true,
    platform: 'node',
    format: 'esm',
    target: 'node20',
    alias: { '@tracker/rules': './packages/rules/src/index.ts' },
  } as const;
  await build({ ...common, entryPoints: { server: 'apps/server/src/main.ts' }, packages: 'external' });
  // It is started for every file, and starts sooner with its libraries inside.
  await build({
    ...common,
    entryPoints: ['apps/server/src/features/imports/import-reader.ts'],
    external: ['fflate', 'read-excel-file'],
  });
  copyFileSync('apps/server/src/features/catalogue/games.csv', join(folder, 'games.csv'));
}
