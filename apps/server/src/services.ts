import type { FastifyBaseLogger } from 'fastify';
import type { Config } from './config';
import type { Database } from './database/tables';
import type { Catalogue } from './features/catalogue/catalogue';
import type { StandingsCache } from './features/stats/standings-cache';
import type { Postman } from './mail/postman';
import type { Bus } from './realtime/bus';

/** What features are given to work with. */
export interface Services {
  config: Config;
  db: Database;
  bus: Bus;
  postman: Postman;
  catalogue: Catalogue;
  standings: StandingsCache;
  log: FastifyBaseLogger;
  /** Epoch milliseconds. */
  now: () => number;
  /** The base of links, without a trailing slash. Never taken from a request. */
  publicUrl: () => string;
}
