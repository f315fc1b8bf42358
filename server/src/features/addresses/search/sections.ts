import { LRUCache } from 'lru-cache';
import { columnsOf } from '../../../persistence/arrays';
import { preparedQuery, type Db } from '../../../persistence/database';
import type { Place } from '../../regions/place';
import type { Stretch } from './localities';

/** A house, or a point along the street. As a row of its own, each takes three times as long to read. */
export type StreetPoint = [
  lat: number,
  lng: number,
  houseNumber: string | null,
  otherNames: string | null,
  kind: 'interpolated' | null,
];

/** The part of a stretch that lies in one town, suburb and postcode. */
export interface Section {
  area: Pick<Place, 'postcode' | 'neighbourhood' | 'suburb' | 'town' | 'state' | 'country'>;
  points: StreetPoint[];
}

// The inner select hides how many are asked for. Otherwise each short list would be planned anew.
const selectSections = preparedQuery<Section['area'] & { nth: number; points: StreetPoint[] }>(
  'select sections',
  `select nth::int - 1 as nth, section.*
   from unnest((select $1::int[]), $2::text[], $3::float8[], $4::float8[])
     with ordinality as asked(region, name, at_lat, at_lng, nth),
   lateral (
     select postcode, neighbourhood, suburb, town, max(state) as state, max(country) as country,
       json_agg(json_build_array(lat, lng, house_number, other_names, kind)) as points
     from addresses
     where region_id = region and street = name and kind is distinct from 'locality'
       and band between floor(at_lat * 50)::int * 20 - 1 and floor(at_lat * 50)::int * 20 + 20
       and floor(lng * 50) = floor(at_lng * 50)
     group by town, postcode, suburb, neighbourhood
     order by town, postcode, suburb, neighbourhood
   ) section`,
);

/** Each key that is typed finds the same streets. A new import has stretches of its own. */
const recent = new LRUCache<Stretch, Section[]>({
  maxSize: 50_000,
  sizeCalculation: (_, stretch) => stretch.points,
});

export async function readSections(db: Db, stretches: Stretch[]): Promise<Map<Stretch, Section[]>> {
  const sections = new Map(stretches.map((stretch) => [stretch, recent.get(stretch) ?? []]));
  const unread = [...sections].filter(([stretch]) => !recent.has(stretch));
  if (unread.length === 0) return sections;
  const columns = columnsOf(
    unread.map(([stretch]) => stretch),
    'regionId',
    'street',
    'lat',
    'lng',
  );
  for (const { nth, points, ...area } of await selectSections(db, ...columns))
    unread[nth]?.[1].push({ area, points });
  for (const [stretch, itsSections] of unread) recent.set(stretch, itsSections);
  return sections;
}
