import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { createGroup, signUp } from '../../apps/server/src/testing/client';
import { spawnServer } from '../../scripts/server-process';

/** The built server and web app, on a new SQLite database that holds `storedSql`. */
export async function startSite(settings = {}, storedSql = '') {
  const dataDir = mkdtempSync(join(tmpdir(), 'tracker-e2e-'));
  new Sqlite(join(dataDir, 'tracker.sqlite')).exec(storedSql).close();
  const server = await spawnServer('dist/server.js', {
    PORT: '0',
    DATA_DIR: dataDir,
    RATE_LIMIT_PER_MINUTE: '1000000',
    ...settings,
  });
  const site = {
    url: server.url,
    dataDir,
    signUp: (name) => signUp(site, name),
    createGroup: (options) => createGroup(site, options),
    async stop() {
      await server.stop('SIGKILL');
      rmSync(dataDir, { recursive: true, force: true });
    },
  };
  return site;
}

/** What a browser holds after `user` has signed in. */
export function signedInState(user) {
  const account = { current: JSON.stringify(user.account), _persist: '{"version":1,"rehydrated":true}' };
  const localStorage = [
    { name: 'bearer-token', value: user.token },
    { name: 'persist:account', value: JSON.stringify(account) },
  ];
  return { cookies: [], origins: [{ origin: user.url, localStorage }] };
}
