import type { MapCoverage } from '@service-tracking/domain/geo/schemas';
import { eq } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { addressRegions } from '../../persistence/schema';
import type { Services } from '../services';

export const BASEMAP_URL = '/app/basemap.pmtiles';

/** Raise it when the import stores more, and admins are told of their older regions. */
export const IMPORT_VERSION = 1;

export function liveRegions(db: Db): Promise<(typeof addressRegions.$inferSelect)[]> {
  return db
    .select()
    .from(addressRegions)
    .where(eq(addressRegions.isLive, true))
    .orderBy(addressRegions.id);
}

export async function readCoverage({ db, settings }: Services): Promise<MapCoverage> {
  const regions = await liveRegions(db);
  // An import adds a newest region and a removal renews every edition, so this changes with any tile.
  const edition = regions.findLast(({ mapBounds }) => mapBounds)?.edition;
  return {
    hasStreets: !!(settings.BASEMAP_FILE ?? edition),
    basemapUrl: settings.BASEMAP_FILE ? BASEMAP_URL : null,
    tilesUrl: edition ? `/map/tiles/{z}/{x}/{y}?edition=${edition}` : null,
    regions: regions.map(({ name, credit, mapBounds, importVersion }) => ({
      name,
      credit,
      bounds: mapBounds,
      needsImport: importVersion < IMPORT_VERSION,
    })),
  };
}
