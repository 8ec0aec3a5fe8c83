import { execFile } from 'node:child_process';
import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { join, resolve } from 'node:path';
import { afterAll, beforeAll, onTestFinished } from 'vitest';
import { bundleServer } from '../../../../scripts/bundle-server';
import { spawnServer } from '../../../../scripts/server-process';
import { createStore } from './test-server';

/** Settings for an empty store that lasts for one test. */
export async function settingsForTest() {
  const store = await createStore();
  onTestFinished(store.remove);
  return store.settings;
}

/** The real command, built once for a test file and run in processes of its own. */
export function useCommand() {
  let folder;
  beforeAll(async () => {
    mkdirSync('node_modules/.cache', { recursive: true });
    folder = mkdtempSync(resolve('node_modules/.cache/command-'));
    await bundleServer(folder);
    mkdirSync(join(folder, 'web'));
    writeFileSync(join(folder, 'package.json'), '{"type": "module"}');
  });
  afterAll(() => rmSync(folder, { recursive: true }));
  const script = () => join(folder, 'server.js');

  return {
    script,
    /** A `site` that is killed when the test ends. */
    async serve(settings, nodeOptions = []) {
      const server = await spawnServer(
        script(),
        { RATE_LIMIT_PER_MINUTE: '1000000', ...settings },
        nodeOptions,
      );
      onTestFinished(async () => void (await server.stop('SIGKILL')));
      return { ...server, dataDir: settings.DATA_DIR };
    },
    run: (words, env) =>
      new Promise((done) =>
        execFile(process.execPath, [script(), ...words], { env, timeout: 50_000 }, (error, stdout, stderr) =>
          done({ code: error?.code ?? 0, stdout, stderr }),
        ),
      ),
  };
}
