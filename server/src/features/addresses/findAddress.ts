import { METRES_PER_LAT, metresPerLng } from '@service-tracking/domain/geo/degrees';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { ReverseAddress } from '@service-tracking/domain/geo/schemas';
import { preparedQuery, type Db } from '../../persistence/database';
import { nameOfPlace } from './nameOfPlace';
import { bandOf, type AddressParts } from '../regions/place';
import { loadTowns, TOWNS_CREDIT } from './towns/towns';

/** A house's point is its middle, and a van parks in the street outside. */
const HOUSE_WITHIN_M = 50;
const STREET_WITHIN_M = 200;
/** A site counts as this near to a point inside it, so that a door with its own number still wins. */
const INSIDE_SITE_M = 20;

/** PostgreSQL takes a millionth for nothing, which in degrees puts a building's neighbours inside it. */
const holds = (outline: string, point: string): string =>
  `polygon(path(${outline}) * point(1e5, 0)) @> (${point} * point(1e5, 0))`;

// The nearest house within reach, or else the nearest place of any kind; ties go to the later import.
// From inside a site, no house outside it is within reach. A place with no town takes a neighbour's.
// `is true` keeps the planner from reading a whole region through the index of its streets.
const selectNearest = preparedQuery<AddressParts & { credit: string }>(
  'nearest address',
  `with live as not materialized (
     select *, point((lat - $1) * ${METRES_PER_LAT}, (lng - $2) * $3) <-> point(0, 0) as away
     from addresses
     where (region_id = any(array(select id from address_regions where is_live))) is true
   ), site as (
     select * from live
     where outline @> polygon(box(point($2, $1))) and ${holds('outline', 'point($2, $1)')}
     order by area(box(outline)) limit 1
   ), near as not materialized (
     select * from live
     where band = any($4) and lng between $5 and $6 and away <= ${STREET_WITHIN_M}
       and kind is distinct from 'locality'
   )
   select street, postcode, neighbourhood, suburb, state, country, number as "houseNumber",
     (select credit from address_regions where id = region_id),
     coalesce(town, (select town from near where town is not null order by away limit 1)) as town
   from (
     select *, least(away, ${INSIDE_SITE_M}) as metres, house_number as number from site
     union all
     select *, away, case when kind is null and away <= ${HOUSE_WITHIN_M}
       and not exists (select from site where not ${holds('site.outline', 'point(near.lng, near.lat)')})
       then house_number end
     from near
   ) place
   order by number is null, metres, region_id desc, place.town is null
   limit 1`,
);

export async function nearestPlace(
  db: Db,
  { lat, lng }: Point,
): Promise<(AddressParts & { credit: string }) | undefined> {
  const first = bandOf(lat - STREET_WITHIN_M / METRES_PER_LAT);
  const last = bandOf(lat + STREET_WITHIN_M / METRES_PER_LAT);
  const bands = Array.from({ length: last - first + 1 }, (_, index) => first + index);
  const scale = metresPerLng(lat);
  const reach = STREET_WITHIN_M / scale;
  const [place] = await selectNearest(db, lat, lng, scale, bands, lng - reach, lng + reach);
  return place;
}

/** The most exact name known for a point: a house, a street, a town, or nothing. */
export async function findAddress(db: Db, point: Point): Promise<ReverseAddress> {
  const place = await nearestPlace(db, point);
  const town = place?.town && place.country ? undefined : (await loadTowns()).nearest(point);
  if (place) return { ...point, ...nameOfPlace(place, place.credit, town) };
  return { ...point, address: town?.name ?? '', credit: town ? TOWNS_CREDIT : '' };
}
