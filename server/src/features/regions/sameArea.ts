import { OperatorError } from '../../operatorError';
import { preparedQuery, type Db } from '../../persistence/database';
import type { addressRegions } from '../../persistence/schema';
import { liveRegions } from './coverage';

export type RegionRow = typeof addressRegions.$inferSelect;

/** A region lies within another when this share of its streets do. */
const WITHIN = 0.9;
/** Neighbours share a border strip, which is a few streets or less than this of either. */
const BORDER = 0.25;
/** A newer download loses a few things, but not this share of them. */
const MUCH_LESS = 0.1;
const FEW = 5;

// A sample, which keeps the statement short whatever the regions' size. Near is about 200 m.
const selectShareWithin = preparedQuery<{ share: number | null }>(
  'share of a region within another',
  `select avg((near is not null)::int)::float8 as share
   from (select lat, lng from streets where region_id = $1 order by hashfloat8(lat + lng) limit 200) street
   left join lateral (
     select 1 as near from (
       select region_id from addresses
       where band = any(array(select floor(street.lat * 1000)::int + generate_series(-2, 2)))
         and lng between street.lng - 0.003 and street.lng + 0.003 offset 0
     ) around where region_id = $2 limit 1
   ) found on true`,
);

async function shareWithin(db: Db, inner: RegionRow, outer: RegionRow): Promise<number> {
  const [row] = await selectShareWithin(db, inner.id, outer.id);
  return row?.share ?? 0;
}

export function describeSize({ houses, streets, roads }: RegionRow): string {
  const count = (value: number): string => value.toLocaleString('en');
  return `${count(houses)} addresses, ${count(streets)} street names, ${count(roads)} roads`;
}

/** A file that is cut off at the end of a block reads as a whole, smaller one. */
function isMuchSmaller(latest: RegionRow, earlier: RegionRow): boolean {
  return (['houses', 'streets', 'roads'] as const).some(
    (what) => earlier[what] - latest[what] > Math.max(FEW, earlier[what] * MUCH_LESS),
  );
}

/** What the operator has said of the regions that a new one overlaps. */
export type OnOverlap = 'replace' | 'add';

/**
 * The live regions that a new one takes the place of, whatever their names. Where replacing would
 * lose data and adding would double it, the operator has to choose.
 */
export async function regionsReplaced(
  db: Db,
  latest: RegionRow,
  onOverlap?: OnOverlap,
): Promise<RegionRow[]> {
  if (onOverlap === 'add') return [];
  const found: RegionRow[] = [];
  for (const earlier of await liveRegions(db)) {
    const covered = await shareWithin(db, earlier, latest);
    const share = Math.max(covered, await shareWithin(db, latest, earlier));
    const isPartial = share < WITHIN;
    if (isPartial && (share < BORDER || covered * earlier.streets <= FEW)) continue;
    if (!onOverlap && (isPartial || isMuchSmaller(latest, earlier))) {
      throw new OperatorError(
        `Nothing was imported. This (${describeSize(latest)}) holds only part of "${earlier.name}" ` +
          `(${describeSize(earlier)}). If the file was cut short, download it again. ` +
          'Otherwise add --replace to drop that region, or --add to keep both.',
      );
    }
    found.push(earlier);
  }
  return found;
}
