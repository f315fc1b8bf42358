import { createHash, randomBytes } from 'node:crypto';
import {
  createWriteStream,
  existsSync,
  openSync,
  renameSync,
  rmSync,
  writeFileSync,
} from 'node:fs';
import { dirname } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { createGzip } from 'node:zlib';
import { toIso } from '@service-tracking/domain/common/time';
import { OperatorError } from '../../operatorError';
import { storageFault } from '../../persistence/database';
import { syncPath } from '../../persistence/embedded/durableFs';
import { lastMigration } from '../../persistence/migrate';
import type { Services } from '../services';
import { checksumLine, countRows, FORMAT, type Header, type RowCounts } from './format';
import { readSnapshot, SnapshotOvertaken } from './snapshot';

async function* linesOf(
  { db, clock, keys }: Services,
  counts: RowCounts,
  copyAll: boolean,
): AsyncGenerator<string> {
  const header: Header = {
    ...FORMAT,
    createdAt: toIso(clock.now()),
    migration: await lastMigration(db.$client),
    keyFingerprint: keys.fingerprint,
  };

  const hash = createHash('sha256');
  function hashedLine(record: object): string {
    const line = `${JSON.stringify(record)}\n`;
    hash.update(line);
    return line;
  }

  yield hashedLine(header);
  for await (const batch of readSnapshot(db.$client, { copyAll })) {
    countRows(counts, batch);
    yield hashedLine(batch);
  }
  yield checksumLine(hash.digest('hex'));
}

/** While rows keep being deleted, as when a shop is, the last try makes requests wait instead. */
async function writeDraft(services: Services, draft: string, triesLeft = 3): Promise<RowCounts> {
  const counts: RowCounts = {};
  const lines = linesOf(services, counts, triesLeft === 1);
  // A new file for each try, since the last one's writes may still be under way.
  rmSync(draft, { force: true });
  const fd = openSync(draft, 'wx', 0o600);
  try {
    await pipeline(lines, createGzip(), createWriteStream(draft, { fd, flush: true }));
    return counts;
  } catch (error) {
    if (error instanceof SnapshotOvertaken) return writeDraft(services, draft, triesLeft - 1);
    throw error;
  }
}

/** The file appears whole or not at all, and only its owner can read it. */
export async function writeBackup(services: Services, file: string): Promise<RowCounts> {
  if (existsSync(file))
    throw new OperatorError(`${file} already exists. Give the backup another name.`);

  const draft = `${file}.${randomBytes(4).toString('hex')}.partial`;
  const removeDraft = (): void => void (existsSync(draft) && rmSync(draft));
  process.once('exit', removeDraft);
  try {
    const counts = await writeDraft(services, draft);
    // Claims the name first, since a rename would replace a file that has appeared meanwhile.
    writeFileSync(file, '', { flag: 'wx', mode: 0o600 });
    renameSync(draft, file);
    syncPath(dirname(file));
    return counts;
  } catch (error) {
    throw new OperatorError(
      `No backup was made: ${storageFault(error) ?? (error as Error).message}.`,
      { cause: error },
    );
  } finally {
    process.off('exit', removeDraft);
    removeDraft();
  }
}
