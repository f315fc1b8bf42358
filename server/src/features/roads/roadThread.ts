import { Worker } from 'node:worker_threads';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { Drive } from '@service-tracking/domain/geo/drive';
import { onlyRow, preparedQuery, type Db } from '../../persistence/database';
import type { Packed } from './road';

/** A drive in light traffic from each start, or null where no imported road leads to the goal. */
type Drives = (Drive | null)[];
export type FindDrives = (
  starts: readonly Point[],
  goal: Point,
  isWayBack?: boolean,
) => Promise<Drives>;

const ROWS_PER_PAGE = 16;

const selectRegions = preparedQuery<{ id: number; edition: string }>(
  'select regions with roads',
  'select id, edition from address_regions where is_live and roads > 0 order by id desc',
);

// As text, since the driver would take bytes in hex and leave a buffer behind for each page.
const selectPage = preparedQuery<{ data: string | null }>(
  'select roads',
  `select encode(string_agg(data, ''), 'base64') as data from roads
   where region_id = $1 and batch >= $2 and batch < $2 + ${ROWS_PER_PAGE}`,
);

const selectSize = preparedQuery<{ bytes: number | null }>(
  'size of roads',
  'select sum(length(data))::int as bytes from roads where region_id = $1',
);

/** A page at a time, so that requests are served in between. */
async function readRoads(db: Db, regionId: number): Promise<Packed> {
  const all = Buffer.alloc(onlyRow(await selectSize(db, regionId)).bytes ?? 0);
  for (let [batch, filled] = [0, 0]; ; batch += ROWS_PER_PAGE) {
    const { data } = onlyRow(await selectPage(db, regionId, batch));
    if (!data) return all.subarray(0, filled);
    filled += all.write(data, filled, 'base64');
  }
}

/** It answers in the order of asking, and keeps the process alive only while it owes an answer. */
class RoadThread {
  private readonly worker = new Worker(new URL('./roads.mjs', import.meta.url), {
    execArgv: [],
    // What a search makes is short-lived, and the default would hold on to 30 MB of it.
    resourceLimits: { maxYoungGenerationSizeMb: 4 },
  });
  private readonly waiting: {
    resolve: (drives: Drives) => void;
    reject: (error: Error) => void;
  }[] = [];
  private isRetired = false;

  constructor(regions: Packed[], onFailure: () => void) {
    this.worker.on('message', (drives: Drives) => {
      this.waiting.shift()?.resolve(drives);
      this.rest();
    });
    this.worker.on('error', (error: Error) => {
      this.isRetired = true;
      onFailure();
      for (const { reject } of this.waiting.splice(0)) reject(error);
    });
    this.worker.postMessage(
      regions,
      regions.map(({ buffer }) => buffer),
    );
    this.rest();
  }

  async find(starts: readonly Point[], goal: Point, isWayBack?: boolean): Promise<Drives> {
    if (this.isRetired) return starts.map(() => null);
    const bare = ({ lat, lng }: Point): Point => ({ lat, lng });
    this.worker.ref();
    this.worker.postMessage([starts.map(bare), bare(goal), isWayBack]);
    return new Promise((resolve, reject) => this.waiting.push({ resolve, reject }));
  }

  retire(): void {
    this.isRetired = true;
    this.rest();
  }

  private rest(): void {
    if (this.waiting.length > 0) return;
    if (this.isRetired) void this.worker.terminate();
    else this.worker.unref();
  }
}

/** One for the process. No two databases share an edition. */
let loaded: { editions: string; thread: Promise<RoadThread | null> } | undefined;

/** The imported roads, loaded anew when the regions have changed, whichever process changed them. */
export async function openRoads(db: Db): Promise<FindDrives> {
  const regions = await selectRegions(db);
  const editions = regions.map(({ edition }) => edition).join();

  function forget(): void {
    if (loaded?.editions === editions) loaded = undefined;
  }
  async function load(): Promise<RoadThread | null> {
    const packed: Packed[] = [];
    for (const { id } of regions) packed.push(await readRoads(db, id));
    return packed.some(({ length }) => length > 0) ? new RoadThread(packed, forget) : null;
  }
  if (loaded?.editions !== editions) {
    loaded?.thread.then((earlier) => earlier?.retire()).catch(() => {});
    loaded = { editions, thread: load() };
    loaded.thread.catch(forget);
  }

  const thread = await loaded.thread;
  return async (starts, ...rest) => thread?.find(starts, ...rest) ?? starts.map(() => null);
}
