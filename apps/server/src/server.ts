import { setTimeout as sleep } from 'node:timers/promises';
import { HOUR_MS } from '@tracker/rules';
import type { RouteOptions } from 'fastify';
import type { Config } from './config';
import { lockFolder } from './database/folder-lock';
import { createHealthCheck } from './database/health';
import { openDatabase } from './database/open';
import { features } from './features';
import { loadCatalogue } from './features/catalogue/catalogue';
import { StandingsCache } from './features/stats/standings-cache';
import { createApp } from './http/app';
import { drain, DRAIN_MS, listen, localUrl } from './http/lifecycle';
import { registerPlugins } from './http/plugins';
import { createServe } from './http/router';
import type { Router } from './http/router';
import { createThrottle } from './http/throttle';
import { serveWebApp } from './http/web-app';
import { Jobs } from './jobs';
import { createMailer } from './mail/mailer';
import { MAIL_ROUND_MS, Postman } from './mail/postman';
import { forgetDoneMail } from './mail/queue';
import { createLocalBus } from './realtime/bus';
import { Hub } from './realtime/hub';
import { openPostgresBus } from './realtime/postgres-bus';
import { serveSocket } from './realtime/socket';
import type { SocketHandler } from './realtime/socket';
import type { Services } from './services';

export interface ServerOptions {
  config: Config;
  /** The web build's folder. Without it only the API is served. */
  webRoot?: string;
  now?: () => number;
  print?: (text: string) => void;
}

export interface RunningServer {
  /** Where it listens. */
  url: string;
  services: Services;
  routes: Pick<RouteOptions, 'method' | 'url'>[];
  /** What a signed-in socket may send. */
  socketEvents: string[];
  /** Runs every timed job once, now. */
  runJobs: () => Promise<void>;
  /** Finishes the requests under way, then closes everything. */
  close: () => Promise<void>;
}

export async function startServer(options: ServerOptions): Promise<RunningServer> {
  const { config, webRoot, now = Date.now, print = console.log } = options;
  const app = createApp(config);
  const catalogue = loadCatalogue(config.CATALOGUE_FILE);
  const lock = config.DATABASE_URL ? null : lockFolder(config.DATA_DIR);
  const db = await openDatabase(config, (error) =>
    app.log.warn({ err: error }, 'A database connection failed'),
  );
  // Known once the server listens, since PORT may be 0.
  let url = '';
  const services: Services = {
    config,
    db,
    catalogue,
    now,
    log: app.log,
    bus: config.DATABASE_URL ? await openPostgresBus(config.DATABASE_URL, app.log) : createLocalBus(),
    postman: new Postman(db, createMailer(config, print), now, app.log),
    standings: new StandingsCache(db),
    publicUrl: () => config.PUBLIC_URL ?? url,
  };

  const routes: RunningServer['routes'] = [];
  app.addHook('onRoute', ({ method, url }) => void routes.push({ method, url }));
  await registerPlugins(app, config);

  const jobs = new Jobs(app.log);
  const handlers = new Map<string, SocketHandler>();
  const throttle = createThrottle(app, config.RATE_LIMIT_PER_MINUTE);
  const router: Router = {
    serve: createServe(app, services, throttle),
    onSocket: (event, handler) => void handlers.set(event, handler),
    every: (intervalMs, job) => jobs.add(intervalMs, job),
    hub: new Hub(services),
    throttle,
  };
  for (const feature of features) feature(router, services);
  jobs.add(MAIL_ROUND_MS, () => services.postman.sendDue());
  jobs.add(HOUR_MS, () => forgetDoneMail(db, now()));
  serveSocket(app, { services, hub: router.hub, throttle, handlers });
  const checkHealth = createHealthCheck(db);
  app.get('/api/health', async () => {
    await checkHealth();
    return { status: 'ok' };
  });
  app.get('/api/openapi.json', { schema: { hide: true } }, async () => app.swagger());
  await serveWebApp(app, webRoot, services.publicUrl);

  async function close(): Promise<void> {
    const deadline = sleep(DRAIN_MS, undefined, { ref: false });
    const background = Promise.all([jobs.stop(), services.postman.close()]);
    await Promise.all([drain(app), Promise.race([background, deadline])]);
    await services.bus.close();
    await db.destroy();
    lock?.close();
  }

  await listen(app, config).catch(async (error: unknown) => {
    await close();
    throw error;
  });
  jobs.start();
  url = localUrl(app, config);
  return { url, services, routes, socketEvents: [...handlers.keys()], runJobs: () => jobs.runAll(), close };
}
