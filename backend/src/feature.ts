import type { FastifyBaseLogger, FastifyInstance } from 'fastify';
import type { Config, Env, Mode } from './config.ts';
import type { Core, Hooks } from './core.ts';
import type { EntryWriter } from './entries/write.ts';
import type { Meter } from './fairness/meter.ts';
import type { Stores } from './purchases/stores.ts';

export interface Context extends Core {
  mode: Mode;
  /** `demo` answers the local network too. */
  lan: boolean;
  config: Config;
  /** For a feature's own settings; see `readSettings`. */
  env: Env;
  log: FastifyBaseLogger;
  /** The stores whose purchases this server can verify. */
  stores: Stores;
  /** It has a store. Otherwise it locks nobody out. */
  canSell: boolean;
  meter: Meter;
  writeEntries: EntryWriter;
}

/** Registers routes in a scope of its own, and may start background work. */
export type Feature = (app: FastifyInstance, context: Context) => Hooks | void | Promise<Hooks | void>;
