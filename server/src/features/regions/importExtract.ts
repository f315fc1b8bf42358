import { fork } from 'node:child_process';
import { statfsSync } from 'node:fs';
import { stat } from 'node:fs/promises';
import { basename } from 'node:path';
import { fileURLToPath } from 'node:url';
import { OperatorError } from '../../operatorError';
import type { Database } from '../../persistence/database';
import { MAX_FILE_MB, MAX_HEAP_MB, tooLarge } from './osm/limits';
import type { Answer, Answers, Request } from './osm/reader';
import type { Area } from './place';
import { storeRegion, type StoredRegion, type StoreOptions } from './storeRegion';

const OSM_CREDIT = '© OpenStreetMap contributors';

/** Left free for pings, and for the database's log, which grows by 16 MB at a time. */
const SPARE_BYTES = 50e6;

interface ImportOptions extends StoreOptions {
  area?: Area;
  onRead?: (share: number) => void;
  /** A folder on the database's disk, if this machine has it. */
  disk?: string;
}

/** `Monaco-latest.osm.pbf`, `monaco-270105.osm.pbf` and `monaco (1).pbf` are all called monaco. */
function regionNameOf(file: string): string {
  return basename(file)
    .toLowerCase()
    .replace(/(?<=.)(-latest|-\d{6}|-\d{4}(-?\d\d){2}| ?\(\d+\)|\.osm|\.pbf)+$/, '');
}

function checkRoom(disk: string | undefined, bytes: number): void {
  if (!disk) return;
  const { bavail, bsize } = statfsSync(disk);
  if (bavail * bsize >= bytes + SPARE_BYTES) return;
  const megabytes = (value: number): string => `${Math.round(value / 1e6)} MB`;
  throw new OperatorError(
    `Nothing was imported, because the disk of ${disk} is too full: ${megabytes(bavail * bsize)} is free, ` +
      `and at least ${megabytes(bytes + SPARE_BYTES)} is needed. Free some space, or import a smaller area.`,
  );
}

/** A process of its own, so that neither its work nor its memory is the server's. */
function startReader(onRead?: (share: number) => void) {
  const child = fork(fileURLToPath(new URL('./reader.mjs', import.meta.url)), {
    execArgv: [`--max-old-space-size=${MAX_HEAP_MB}`],
    serialization: 'advanced',
    stdio: ['ignore', 'ignore', 'ignore', 'ipc'],
  });
  // A server that is stopping does not wait for it, and it ends with the server.
  child.unref();
  child.channel?.unref();
  let settle: (answer: Answer) => void = () => {};
  const ended = new Promise<never>((_, reject) => {
    child.on('error', reject);
    child.on('exit', (code, signal) => {
      // V8 aborts at the heap's limit, and the system kills at its own.
      const isOutOfMemory = signal === 'SIGABRT' || signal === 'SIGKILL';
      const stopped = new OperatorError(
        `The import was stopped (${signal ?? code}). Run it again.`,
      );
      reject(isOutOfMemory ? tooLarge('The import ran out of memory') : stopped);
    });
  });
  ended.catch(() => {});
  child.on('message', (answer: Answer) =>
    'share' in answer ? onRead?.(answer.share) : settle(answer),
  );

  async function ask<Kind extends Request['kind']>(request: Request & { kind: Kind }) {
    const answered = new Promise<Answer>((resolve) => (settle = resolve));
    child.send(request, () => {});
    const answer = await Promise.race([answered, ended]);
    if ('refusal' in answer) throw new OperatorError(answer.refusal);
    if ('fault' in answer) throw answer.fault;
    return (answer as { result: Answers[Kind] }).result;
  }
  return { ask, stop: () => child.kill() };
}

async function* untilEmpty<Item>(nextBatch: () => Promise<Item[]>): AsyncGenerator<Item> {
  for (let batch; (batch = await nextBatch()).length > 0;) yield* batch;
}

/** Nothing is stored until the whole file has been read. */
export async function importExtract(
  db: Database,
  file: string,
  { area, onRead, onStored, onOverlap, disk }: ImportOptions = {},
): Promise<StoredRegion & { passedOver: number }> {
  const stats = await stat(file).catch(() => null);
  if (!stats?.isFile()) throw new OperatorError(`There is no file at ${file}. Check the path.`);
  if (!area && stats.size > MAX_FILE_MB * 1e6) throw tooLarge(`${file} is over ${MAX_FILE_MB} MB`);

  const name = regionNameOf(file);
  const { ask, stop } = startReader(onRead);
  let passedOver = 0;
  async function read() {
    const summary = await ask({ kind: 'read', file, area });
    passedOver = summary.passedOver;
    // All of it is written to the log as well.
    checkRoom(disk, 2 * summary.bytes);
    return {
      name,
      credit: OSM_CREDIT,
      places: untilEmpty(() => ask({ kind: 'places' })),
      roads: untilEmpty(() => ask({ kind: 'roads' })),
      map: { bounds: summary.bounds, tiles: untilEmpty(() => ask({ kind: 'tiles' })) },
    };
  }
  const stored = await storeRegion(db, read, {
    onOverlap,
    onStored(count, what) {
      checkRoom(disk, 0);
      onStored?.(count, what);
    },
  }).finally(stop);
  return { ...stored, passedOver };
}
