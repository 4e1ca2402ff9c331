import type { Logger } from 'pino';
import type { Config } from './config/settings';
import type { Database } from './db/database';
import type { Peers } from './realtime/peers';
import type { LiveHub } from './services/live/hub';

/** What one running server shares. Nothing is global, so several can run in one process. */
export interface ServerContext {
  config: Config;
  db: Database;
  log: Logger;
  live: LiveHub;
  peers: Peers;
}
