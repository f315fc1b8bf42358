import { METRES_PER_LAT, metresPerLng } from '@service-tracking/domain/geo/degrees';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { ReverseAddress } from '@service-tracking/domain/geo/schemas';
import { preparedQuery, type Db } from '../../persistence/database';
import { nameOfPlace } from './nameOfPlace';
import { bandOf, type AddressParts } from '../regions/place';
import { loadTowns, TOWNS_CREDIT } from './towns';

/** A house's point is its middle, and a van parks in the street outside. */
const HOUSE_WITHIN_M = 50;
const STREET_WITHIN_M = 200;

// The nearest house within reach, or else the nearest place of any kind; ties go to the later import.
const selectNearest = preparedQuery<AddressParts & { credit: string }>(
  'nearest address',
  `select street, postcode, suburb, town, state, country, credit, number as "houseNumber"
   from (
     select *, case when metres <= ${HOUSE_WITHIN_M} then house_number end as number
     from (
       select *, point((lat - $1) * ${METRES_PER_LAT}, (lng - $2) * $3) <-> point(0, 0) as metres
       from addresses
       where band = any($4) and lng between $5 and $6
     ) around
     where metres <= ${STREET_WITHIN_M}
   ) near
   join address_regions on id = region_id and is_live
   order by number is null, metres, region_id desc, town is null
   limit 1`,
);

async function nearestPlace(db: Db, { lat, lng }: Point) {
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
  const town = place?.town && place.country ? null : (await loadTowns()).nearest(point);
  if (place) return { ...point, ...nameOfPlace({ ...place, ...point }, town) };
  return { ...point, address: town?.name ?? '', credit: town ? TOWNS_CREDIT : '' };
}
