import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { DAY } from '@service-tracking/domain/common/time';
import type { Fix } from '@service-tracking/domain/pings/fix';
import { storeRegion } from '../server/src/features/regions/storeRegion';
import type { Services } from '../server/src/features/services';
import { startServer } from '../server/src/server';
import { readSettings } from '../server/src/settings';
import { Office } from './crew/office';
import { Random } from './random';
import { replay } from './replay';
import { seedCrew } from './seed/crew';
import { PAST_DAYS } from './seed/pastWeek';
import { openShop, type Shop } from './seed/shop';
import { seedTickets } from './seed/tickets';
import { Timeline } from './timeline';
import { TOWN_NAME } from './town/names';
import { CENTRE, toPoint } from './town/plane';
import { regionOf } from './town/region';
import { generateTown } from './town/town';

const OWN_SETTINGS = { BILLING: 'local', NEW_SHOPS: 'open', LOG_LEVEL: 'error' };

interface Demo {
  shop: Shop;
  services: Services;
  close: () => Promise<void>;
}

async function seedTown(shop: Shop, { db }: Services, timeline: Timeline): Promise<void> {
  console.log('Drawing the town…');
  const town = generateTown();
  await storeRegion(db, regionOf(town));
  const details = { phone: '0113 496 0000', address: `125 High Street, ${TOWN_NAME}` };
  await shop.staff.admin.call('PATCH', '/shop', { ...toPoint(CENTRE), ...details });

  console.log('Filling in the past week and this morning…');
  const random = new Random(1);
  const world = { town, timeline, random, office: new Office(shop.staff.counter, town, random) };
  await seedCrew(shop, world);
  seedTickets(shop, world);
}

/**
 * Resolves once the morning is on record and the vans are moving.
 * @param recording Drives one technician along these fixes, in place of the town and its crew.
 */
export async function startDemo(env: NodeJS.ProcessEnv, recording?: Fix[]): Promise<Demo> {
  const DATA_DIR = mkdtempSync(join(tmpdir(), 'service-tracking-demo-'));
  process.on('exit', () => rmSync(DATA_DIR, { recursive: true, force: true }));
  const settings = readSettings({ ...env, ...OWN_SETTINGS, DATA_DIR });
  const timeline = new Timeline(recording ? null : Date.now() - (PAST_DAYS + 1) * DAY);

  console.log('Making a database for the demo shop…');
  const { url, services, close } = await startServer({ settings, clock: timeline });
  const shop = await openShop(url, timeline.now);
  if (recording) timeline.add(replay(await shop.hireDriver('Robin Replay'), recording));
  else await seedTown(shop, services, timeline);
  await timeline.catchUp();

  const stopping = new AbortController();
  const playing = timeline.play(stopping.signal);
  return {
    shop,
    services,
    async close() {
      stopping.abort();
      await playing;
      await close();
    },
  };
}
