import type { Logger } from 'pino';
import type { Clock } from '../common/clock';
import type { Database } from '../persistence/database';
import type { Settings } from '../settings';
import type { Keys } from './secrets/keys';

/** What every use case is given. */
export interface Services {
  db: Database;
  clock: Clock;
  settings: Settings;
  keys: Keys;
  log: Logger;
}

/** Gives each server its own instance of something with state, made when it is first needed. */
export function perServer<State>(
  create: (services: Services) => State,
): (services: Services) => State {
  const instances = new WeakMap<Services, State>();
  return (services) => {
    if (!instances.has(services)) instances.set(services, create(services));
    return instances.get(services) as State;
  };
}
