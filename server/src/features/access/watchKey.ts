import { setTimeout as sleep } from 'node:timers/promises';
import { SECOND } from '@service-tracking/domain/common/time';
import { Failure } from '../../common/failure';
import { installation } from '../../persistence/schema';
import { hasSecretKey, writeKeyFile } from '../secrets/secretKey';
import { perServer, type Services } from '../services';

const ANOTHER_KEY = new Failure(
  'unavailable',
  'wrong_key',
  "The server's data goes with another secret key. Whoever runs it has to restart it with that key",
);
const KEY_GONE = new Failure(
  'unavailable',
  'data_gone',
  "The server's secret key is gone from the disk. Leave it running, and make its data folder again",
);

const memory = perServer((): { fault: Failure | null } => ({ fault: null }));

/** Set while a session or an unlock code made now could not be read after a restart. */
export const keyFault = (services: Services): Failure | null => memory(services).fault;

/** A restore into PostgreSQL can change the database's key under a server that started empty. */
export async function refuseAnotherKey({ db, keys }: Services): Promise<Failure | null> {
  const [row] = await db.select().from(installation);
  return row && row.keyFingerprint !== keys.fingerprint ? ANOTHER_KEY : null;
}

/** The running server may hold the last copy. */
async function writeKeyBack({ settings, keys, log }: Services): Promise<Failure | null> {
  try {
    await writeKeyFile(settings, keys.secret);
    log.warn("The secret key's file was gone, and has been written again");
    return null;
  } catch (err) {
    log.error({ err }, KEY_GONE.message);
    return KEY_GONE;
  }
}

export async function watchKey(services: Services): Promise<void> {
  const isGone = !hasSecretKey(services.settings);
  // If the embedded database is being deleted too, the query then fails and no folder is made.
  if (isGone) await sleep(SECOND);
  const refusal = await refuseAnotherKey(services);
  if (refusal && !keyFault(services)) services.log.error(refusal.message);
  memory(services).fault = refusal ?? (isGone ? await writeKeyBack(services) : null);
}
