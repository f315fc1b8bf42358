import { once } from 'node:events';
import { Worker } from 'node:worker_threads';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { Drive } from '@service-tracking/domain/geo/drive';
import { Mutex } from 'async-mutex';
import { onlyRow, preparedQuery, type Db } from '../../persistence/database';
import type { Packed } from './road';

const selectRegions = preparedQuery<{ id: number; edition: string }>(
  'select regions with roads',
  'select id, edition from address_regions where is_live and roads > 0 order by id desc',
);

// As text, since the driver would take bytes in hex and leave a buffer behind for each row.
const selectBatch = preparedQuery<{ data: string }>(
  'select roads',
  `select encode(data, 'base64') as data from roads where region_id = $1 and batch = $2`,
);

const selectSize = preparedQuery<{ bytes: number | null }>(
  'size of roads',
  'select sum(length(data))::int as bytes from roads where region_id = $1',
);

/** A row at a time, so that requests are served in between. */
async function readRoads(db: Db, regionId: number): Promise<Packed> {
  const all = Buffer.alloc(onlyRow(await selectSize(db, regionId)).bytes ?? 0);
  let filled = 0;
  for (let batch = 0; ; batch++) {
    const [row] = await selectBatch(db, regionId, batch);
    if (!row) return all.subarray(0, filled);
    filled += all.write(row.data, filled, 'base64');
  }
}

/** One thread for the process. No two databases share an edition. */
let loaded: { editions?: string; thread?: Worker } = {};
/** Loads and searches take turns, so a search never meets a thread that is being replaced. */
const turns = new Mutex();

function startThread(regions: Packed[]): Worker {
  const thread = new Worker(new URL('./roads.mjs', import.meta.url), {
    workerData: regions,
    transferList: regions.map(({ buffer }) => buffer),
    execArgv: [],
    // What a search makes is short-lived, and the default would hold on to 30 MB of it.
    resourceLimits: { maxYoungGenerationSizeMb: 4 },
  });
  // Only waiting for its answer keeps the process alive.
  thread.unref();
  return thread.on('error', () => (loaded = {}));
}

/** Loads the imported roads anew if the regions have changed, whichever process changed them. */
export async function loadRoads(db: Db): Promise<void> {
  const regions = await selectRegions(db);
  const editions = regions.map(({ edition }) => edition).join();
  await turns.runExclusive(async () => {
    if (editions === loaded.editions) return;
    const packed: Packed[] = [];
    for (const { id } of regions) packed.push(await readRoads(db, id));
    await loaded.thread?.terminate();
    const hasRoads = packed.some(({ length }) => length > 0);
    loaded = { editions, thread: hasRoads ? startThread(packed) : undefined };
  });
}

/** `Router.routesTo` on the loaded roads. With none, it finds nothing. */
export function searchRoads(
  starts: Point[],
  goal: Point,
  isWayBack: boolean,
): Promise<(Drive | null)[]> {
  const bare = ({ lat, lng }: Point): Point => ({ lat, lng });
  return turns.runExclusive(async () => {
    if (!loaded.thread) return [];
    loaded.thread.postMessage([starts.map(bare), bare(goal), isWayBack]);
    const [drives] = await once(loaded.thread, 'message');
    return drives as (Drive | null)[];
  });
}
