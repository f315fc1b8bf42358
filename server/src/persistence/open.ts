import { existsSync } from 'node:fs';
import type { Logger } from 'pino';
import type { Settings } from '../settings';
import type { Connection } from './connection';
import { databaseFolder, openEmbedded } from './embedded/openEmbedded';
import { openPostgres } from './postgres';

/** False where opening would make a new embedded database. */
export function hasDatabase({ DATABASE_URL, DATA_DIR }: Settings): boolean {
  return DATABASE_URL !== undefined || existsSync(databaseFolder(DATA_DIR));
}

/** Opens PostgreSQL or the embedded database, and leaves its schema as it is. */
export function openConnection(settings: Settings, log: Logger): Promise<Connection> {
  const { DATABASE_URL, DATA_DIR } = settings;
  return DATABASE_URL ? openPostgres(DATABASE_URL, log) : openEmbedded(DATA_DIR, log);
}

/** For messages, and so without the URL, which holds a password. */
export function placeOfDatabase({ DATABASE_URL, DATA_DIR }: Settings): string {
  return DATABASE_URL ? 'the database at DATABASE_URL' : DATA_DIR;
}
