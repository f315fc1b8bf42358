import { join } from 'node:path';
import { describe, expect, it } from 'vitest';
import {
  knownAddresses,
  lookupAccuracy,
  searchAccuracy,
  WAYS_TO_ASK,
} from '../../../../../bench/addressAccuracy';
import { POSTGRES_URL } from '../../../__tests__/support/testDatabase';
import { serverForTest } from '../../../__tests__/support/testServer';
import { importExtract } from '../../regions/importExtract';

/** They differ in their addresses and not in the queries, so one will do for the second database. */
const EXTRACTS = ['liechtenstein', 'baltimore-unsorted', 'heidelberg-roads', 'monaco'];

describe.skipIf(!process.env.TEST_DATA_DIR)('real OpenStreetMap extracts', () => {
  it.each(POSTGRES_URL ? ['baltimore-unsorted'] : EXTRACTS)(
    'known addresses in %s are found by their point, and however they are asked for',
    async (name) => {
      const { services } = await serverForTest();
      const file = join(process.env.TEST_DATA_DIR, 'osm', `${name}.osm.pbf`);
      await importExtract(services.db, file);

      const known = await knownAddresses(file);
      const some = known.filter((_, index) => index % Math.floor(known.length / 200) === 0);
      expect(some.length).toBeGreaterThanOrEqual(200);
      expect(await lookupAccuracy(services.db, known, some)).toBeGreaterThanOrEqual(0.95);
      for (const [way, ask] of Object.entries(WAYS_TO_ASK)) {
        const { asked, found, wrong } = await searchAccuracy(services.db, known, some, ask);
        expect(wrong, way).toBeLessThanOrEqual(0.02 * some.length);
        if (way !== 'with a wrong town') expect(found, way).toBeGreaterThanOrEqual(0.95 * asked);
      }
    },
  );
});
