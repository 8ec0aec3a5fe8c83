import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { brotliCompressSync, gzipSync } from 'node:zlib';
import { bundleServer } from './bundle-server';
import { bundleServiceWorker } from './bundle-service-worker';
import { EXPO_SETTINGS, run } from './run';
import { addWebFonts } from './web-fonts';

const STAMPS = 'node_modules/.cache/tracker';
const SHARED_INPUTS = ['packages/rules/src', 'package-lock.json', 'scripts/build.ts'];

function filesIn(path: string): string[] {
  if (/\.\w+$/.test(path)) return [path];
  return readdirSync(path, { recursive: true, withFileTypes: true })
    .filter((entry) => entry.isFile() && !entry.name.includes('.test.'))
    .map((entry) => join(entry.parentPath, entry.name))
    .sort();
}

async function buildIfStale(
  output: string,
  inputs: string[],
  make: () => Promise<void> | void,
): Promise<void> {
  const hash = createHash('sha256');
  for (const file of [...inputs, ...SHARED_INPUTS].flatMap(filesIn))
    hash.update(file).update(readFileSync(file));
  const wanted = hash.digest('hex');
  const stamp = join(STAMPS, encodeURIComponent(output));
  if (existsSync(output) && existsSync(stamp) && readFileSync(stamp, 'utf8') === wanted) return;
  await make();
  mkdirSync(STAMPS, { recursive: true });
  writeFileSync(stamp, wanted);
}

await buildIfStale('dist/server.js', ['apps/server/src', 'scripts/bundle-server.ts'], () =>
  bundleServer('dist'),
);

if (!process.argv.includes('--server-only')) {
  const inputs = [
    'src',
    'assets',
    'public',
    'service-worker',
    'app.json',
    'app.config.ts',
    'metro.config.js',
  ].map((path) => join('apps/mobile', path));
  await buildIfStale(
    'dist/web/index.html',
    [...inputs, 'scripts/bundle-service-worker.ts', 'scripts/web-fonts.ts'],
    async () => {
      run('npx expo export --platform web --output-dir ../../dist/web', {
        cwd: 'apps/mobile',
        env: EXPO_SETTINGS,
      });
      await addWebFonts('dist/web', filesIn('apps/mobile/src'));
      bundleServiceWorker('dist/web');
      for (const file of filesIn('dist/web').filter((name) => name.endsWith('.js'))) {
        // Browsers ask for Brotli only over HTTPS and on localhost.
        writeFileSync(`${file}.br`, brotliCompressSync(readFileSync(file)));
        writeFileSync(`${file}.gz`, gzipSync(readFileSync(file), { level: 9 }));
      }
    },
  );
}
