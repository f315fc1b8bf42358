import { closeSync, fstatSync, openSync } from 'node:fs';
import { stat } from 'node:fs/promises';
import { join } from 'node:path';
import { DataGone } from '../database';

const LOOK_EVERY_MS = 250;

interface FolderWatch {
  /** Rejects while the database's files are not where they were opened. */
  check: () => Promise<void>;
  stop: () => void;
}

/**
 * A deleted file can still be written and synced while it is open, so the database would go on
 * confirming saves that end with the process.
 */
export function watchFolder(folder: string, onGone: (cause: DataGone) => void): FolderWatch {
  const file = join(folder, 'PG_VERSION');
  // While it is open, no other file can get its number.
  const descriptor = openSync(file, 'r');
  const opened = fstatSync(descriptor);

  async function check(): Promise<void> {
    const found = await stat(file).catch(() => null);
    if (found?.ino !== opened.ino || found.dev !== opened.dev) throw new DataGone();
  }

  const looking = setInterval(() => check().catch(onGone), LOOK_EVERY_MS).unref();
  return {
    check,
    stop() {
      clearInterval(looking);
      closeSync(descriptor);
    },
  };
}
