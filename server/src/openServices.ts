import { mkdir } from 'node:fs/promises';
import type { Logger } from 'pino';
import type { Clock } from './common/clock';
import {
  anotherKey,
  deriveKeys,
  fingerprintOfDatabase,
  isKeyOfDatabase,
} from './features/secrets/keys';
import { hasSecretKey, loadSecretKey } from './features/secrets/secretKey';
import type { Services } from './features/services';
import { OperatorError } from './operatorError';
import type { Connection } from './persistence/connection';
import { queryThrough } from './persistence/database';
import { lastMigration, refuseLaterSchema } from './persistence/migrate';
import { hasDatabase, openConnection, placeOfDatabase } from './persistence/open';
import { hasAnyShop } from './persistence/shopOf';
import type { Settings } from './settings';

interface OpenServices {
  services: Services;
  connection: Connection;
  /** The database was made just now. */
  isNew: boolean;
}

function noDatabase(settings: Settings): OperatorError {
  return new OperatorError(
    `There is no data in ${placeOfDatabase(settings)}. Set DATA_DIR or DATABASE_URL as for the server.`,
  );
}

function readSecret(settings: Settings): Promise<Buffer> {
  return mkdir(settings.DATA_DIR, { recursive: true, mode: 0o700 })
    .then(() => loadSecretKey(settings))
    .catch((error: Error) => {
      if (error instanceof OperatorError) throw error;
      throw new OperatorError(
        `Set DATA_DIR to a folder that this user can write to (${error.message}).`,
      );
    });
}

/** What the server and the operator's commands both start from. */
export async function openServices(
  settings: Settings,
  clock: Clock,
  log: Logger,
  { checkKey = true, mayCreate = true } = {},
): Promise<OpenServices> {
  if (!mayCreate && !hasDatabase(settings)) throw noDatabase(settings);
  // First, so that a process which does not get the folder's lock writes nothing in it.
  const connection = await openConnection(settings, log);
  const db = queryThrough(connection.pool);
  const wrongKey = anotherKey('database', settings, 'forget-unlock-codes');
  try {
    // A start that is refused makes no key and migrates nothing.
    const migration = await lastMigration(connection.pool);
    const isNew = migration === 0;
    if (isNew && !mayCreate) throw noDatabase(settings);
    refuseLaterSchema(migration);
    const wanted = checkKey && !isNew && (await fingerprintOfDatabase(db));
    if (wanted && !hasSecretKey(settings)) throw wrongKey;
    const keys = deriveKeys(await readSecret(settings));
    if (wanted && wanted !== keys.fingerprint && (await hasAnyShop(db))) throw wrongKey;

    await connection.migrate();
    if (checkKey && !(await isKeyOfDatabase(db, keys))) throw wrongKey;
    return { services: { db, clock, settings, keys, log }, connection, isNew };
  } catch (error) {
    await connection.close();
    throw error;
  }
}
