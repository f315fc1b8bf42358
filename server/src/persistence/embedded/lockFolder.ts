import { closeSync, mkdirSync, openSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import { tryLock } from 'fs-native-extensions';
import { OperatorError } from '../../operatorError';

/** Long enough for a server that is stopping. */
const TIMEOUT_MS = 7000;
const RETRY_MS = 100;

/** The descriptor that holds the lock, or null while another does. */
function tryToLock(file: string): number | null {
  const descriptor = openSync(file, 'a', 0o600);
  if (tryLock(descriptor)) return descriptor;
  closeSync(descriptor);
  return null;
}

/**
 * Two processes would corrupt one database without noticing. The system holds the lock, so it lasts
 * while its holder is suspended and ends when that dies. The file stays: were it deleted, two
 * processes could each lock a file of their own. Resolves with the way to unlock.
 */
export async function lockFolder(dataDir: string): Promise<() => void> {
  const file = join(dataDir, 'database.lock');
  try {
    mkdirSync(dataDir, { recursive: true, mode: 0o700 });
    for (let waitedMs = 0; waitedMs <= TIMEOUT_MS; waitedMs += RETRY_MS) {
      const descriptor = tryToLock(file);
      if (descriptor !== null) return () => closeSync(descriptor);
      await sleep(RETRY_MS);
    }
  } catch (error) {
    const { code } = error as NodeJS.ErrnoException;
    throw new OperatorError(
      code === 'EISDIR'
        ? `${file} is an earlier release's lock. Stop that server, then delete the lock if it stays.`
        : `Cannot write to the data folder ${dataDir} (${code}). Set DATA_DIR to a folder that this user can write to.`,
      { cause: error },
    );
  }
  throw new OperatorError(
    `Another process is using the data folder ${dataDir}. Stop it, or set DATA_DIR to another folder.`,
  );
}
