import { fork, type ChildProcess } from 'node:child_process';
import { on } from 'node:events';
import { statfsSync } from 'node:fs';
import { stat } from 'node:fs/promises';
import { basename } from 'node:path';
import { OperatorError } from '../../operatorError';
import type { Database } from '../../persistence/database';
import { MAX_FILE_MB, MAX_HEAP_MB, tooLarge } from './osm/limits';
import type { Answer, Parts, Request } from './osm/reader';
import type { Area } from './place';
import { changeRegions } from './changeRegions';
import { addRegion, type StoredRegion, type StoreOptions } from './storeRegion';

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

function whyEnded({ signalCode, exitCode }: ChildProcess): OperatorError {
  // V8 aborts at the heap's limit, and the system kills at its own.
  return signalCode === 'SIGABRT' || signalCode === 'SIGKILL'
    ? tooLarge('The import ran out of memory')
    : new OperatorError(`The import was stopped (${signalCode ?? exitCode}). Run it again.`);
}

/** A process of its own, so that neither its work nor its memory is the server's. */
function startReader(file: string, { area, onRead }: ImportOptions) {
  const child = fork(new URL('./reader.mjs', import.meta.url), {
    execArgv: [`--max-old-space-size=${MAX_HEAP_MB}`],
    serialization: 'advanced',
    stdio: ['ignore', 'ignore', 'ignore', 'ipc'],
  });
  // A server that is stopping does not wait for it, and it ends with the server.
  child.unref();
  child.channel?.unref();
  const answers = on(child, 'message', { close: ['exit'] }) as AsyncIterator<[Answer]>;

  async function ask<Part extends keyof Parts>(part: Part): Promise<ReturnType<Parts[Part]>> {
    child.send({ file, area, part } satisfies Request, () => {});
    for (;;) {
      const next = await answers.next();
      if (next.done) throw whyEnded(child);
      const [answer] = next.value;
      if ('result' in answer) return answer.result as ReturnType<Parts[Part]>;
      if ('refusal' in answer) throw new OperatorError(answer.refusal);
      if ('fault' in answer) throw answer.fault;
      onRead?.(answer.share);
    }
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
  options: ImportOptions = {},
): Promise<StoredRegion & { passedOver: number }> {
  const { area, disk, onOverlap } = options;
  const stats = await stat(file).catch(() => null);
  if (!stats?.isFile()) throw new OperatorError(`There is no file at ${file}. Check the path.`);
  if (!area && stats.size > MAX_FILE_MB * 1e6) throw tooLarge(`${file} is over ${MAX_FILE_MB} MB`);

  const onStored: StoreOptions['onStored'] = (count, what) => {
    checkRoom(disk, 0);
    options.onStored?.(count, what);
  };
  const { ask, stop } = startReader(file, options);
  // Reading is part of the turn, so that two imports never need their memory at once.
  return changeRegions(db, async () => {
    const { bounds, bytes, passedOver } = await ask('summary');
    // All of it is written to the log as well.
    checkRoom(disk, 2 * bytes);
    const region = {
      name: regionNameOf(file),
      credit: OSM_CREDIT,
      places: untilEmpty(() => ask('places')),
      roads: untilEmpty(() => ask('roads')),
      map: { bounds, tiles: untilEmpty(() => ask('tiles')) },
    };
    return { ...(await addRegion(db, region, { onOverlap, onStored })), passedOver };
  }).finally(stop);
}
