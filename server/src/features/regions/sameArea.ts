import { OperatorError } from '../../operatorError';
import { preparedQuery, type Db } from '../../persistence/database';
import type { addressRegions } from '../../persistence/schema';
import { liveRegions } from './coverage';

export type RegionRow = typeof addressRegions.$inferSelect;

/** A region lies within another when this share of its streets do. */
const WITHIN = 0.9;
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

async function liesWithin(db: Db, inner: RegionRow, outer: RegionRow): Promise<boolean> {
  const [row] = await selectShareWithin(db, inner.id, outer.id);
  return (row?.share ?? 0) >= WITHIN;
}

export function describeSize({ houses, streets, roads }: RegionRow): string {
  const count = (value: number): string => value.toLocaleString('en');
  return `${count(houses)} addresses, ${count(streets)} street names, ${count(roads)} roads`;
}

/** The live regions that a new one takes the place of, whatever their names. Neighbours stay. */
export async function regionsOfSameArea(db: Db, latest: RegionRow): Promise<RegionRow[]> {
  const found: RegionRow[] = [];
  for (const earlier of await liveRegions(db)) {
    if ((await liesWithin(db, earlier, latest)) || (await liesWithin(db, latest, earlier)))
      found.push(earlier);
  }
  return found;
}

/** A file that is cut off at the end of a block reads as a whole, smaller one. */
export function refuseIfMuchSmaller(latest: RegionRow, earlier: RegionRow): void {
  const isMuchLess = (what: 'houses' | 'streets' | 'roads'): boolean =>
    earlier[what] - latest[what] > Math.max(FEW, earlier[what] * MUCH_LESS);
  if (isMuchLess('houses') || isMuchLess('streets') || isMuchLess('roads')) {
    throw new OperatorError(
      `Nothing was imported. It would replace "${earlier.name}" (${describeSize(earlier)}) with much ` +
        `less (${describeSize(latest)}). Download the file again, or if you mean it, add --replace.`,
    );
  }
}
