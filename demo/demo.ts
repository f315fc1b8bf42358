import { DAY, SECOND } from '@service-tracking/domain/common/time';
import type { Fix } from '@service-tracking/domain/pings/fix';
import { storeRegion } from '../server/src/features/regions/storeRegion';
import { startServer } from '../server/src/server';
import { readSettings, type Settings } from '../server/src/settings';
import { Office } from './crew/office';
import { Phone } from './crew/phone';
import { Random } from './random';
import { replay, scheduleReplay } from './replay';
import { seedCrew } from './seed/crew';
import { PAST_DAYS } from './seed/pastWeek';
import { openShop, type Shop } from './seed/shop';
import { seedTickets, trackingNoToTry } from './seed/tickets';
import { Timeline } from './timeline';
import { TOWN_NAME } from './town/names';
import { CENTRE, toPoint } from './town/plane';
import { regionOf } from './town/region';
import { generateTown } from './town/town';

const REPLAY_DEPARTS_IN_MS = 3 * SECOND;

interface DemoOptions {
  env: NodeJS.ProcessEnv;
  /** An empty folder, which gets everything that the demo writes. */
  folder: string;
  /** Drives one technician along these fixes, in place of the town and its crew. */
  recording?: Fix[];
  say: (line: string) => void;
}

export interface Demo {
  url: string;
  shop: Shop;
  trackingNo: string | undefined;
  close: () => Promise<void>;
}

/** Settings pass by name, so that a real database, key or sender is never reached. */
function demoSettings({ PORT, HOST, BASEMAP_FILE }: NodeJS.ProcessEnv, folder: string): Settings {
  const own = { DATA_DIR: folder, BILLING: 'local', NEW_SHOPS: 'open', LOG_LEVEL: 'error' };
  return readSettings({ PORT, HOST, BASEMAP_FILE, ...own });
}

/** Resolves once the morning is on record and the vans are moving. */
export async function startDemo({ env, folder, recording, say }: DemoOptions): Promise<Demo> {
  const settings = demoSettings(env, folder);
  const town = recording ? null : generateTown();
  const timeline = new Timeline(town && Date.now() - (PAST_DAYS + 1) * DAY);
  say('Making a database for the demo shop…');
  const server = await startServer({ settings, clock: timeline });
  try {
    const shop = await openShop(server.url, timeline.now);
    if (town) {
      say('Drawing the town…');
      await storeRegion(server.services.db, regionOf(town));
      await shop.staff.admin.call('PATCH', '/shop', {
        ...toPoint(CENTRE),
        phone: '0113 496 0000',
        address: `125 High Street, ${TOWN_NAME}`,
      });
      say('Filling in the past week and this morning…');
      const random = new Random(1);
      const world = {
        town,
        timeline,
        random,
        office: new Office(shop.staff.counter, town, random),
      };
      await seedCrew(shop, world);
      seedTickets(shop, world);
    }
    if (recording) {
      const phone = new Phone(await shop.hireDriver('Robin Replay'));
      const pings = scheduleReplay(recording, Date.now() + REPLAY_DEPARTS_IN_MS);
      timeline.add(
        replay(phone, pings, () => say('The recording has ended, and so has its shift.')),
      );
    }
    await timeline.catchUp();
    const trackingNo = await trackingNoToTry(shop);

    const stopping = new AbortController();
    const playing = timeline.play(stopping.signal, ({ message }) =>
      say(`A simulated technician has stopped: ${message}`),
    );
    const close = async (): Promise<void> => {
      stopping.abort();
      await playing;
      await server.close();
    };
    return { url: server.url, shop, trackingNo, close };
  } catch (error) {
    await server.close();
    throw error;
  }
}
