import { gunzipSync } from 'node:zlib';
import { ROLES } from '@service-tracking/domain/accounts/schemas';
import { driveQuerySchema, driveSchema } from '@service-tracking/domain/geo/drive';
import {
  checkQuerySchema,
  foundPlacesSchema,
  placeCheckSchema,
  mapCoverageSchema,
  tileParamsSchema,
  reverseAddressSchema,
  reverseQuerySchema,
  searchQuerySchema,
} from '@service-tracking/domain/geo/schemas';
import { z } from 'zod';
import { readCoverage } from '../../features/regions/coverage';
import { checkPlace } from '../../features/addresses/checkPlace';
import { findAddress } from '../../features/addresses/findAddress';
import { searchPlaces } from '../../features/addresses/search/searchPlaces';
import { driveBetween } from '../../features/roads/drives';
import { readTile } from '../../features/tiles/readTile';
import { route } from '../route';

export const geoRoutes = [
  route('GET /geo/reverse', {
    summary: "The address at a point, from the server's own data",
    access: ROLES,
    query: reverseQuerySchema,
    reply: reverseAddressSchema,
    handle: ({ services, query }) => findAddress(services.db, query),
  }),
  route('GET /geo/search', {
    summary: 'Places that match a typed address, coordinates, a map link or a plus code',
    access: ROLES,
    query: searchQuerySchema,
    reply: foundPlacesSchema,
    handle: ({ services, query, caller }) => searchPlaces(services.db, query, caller.shopId),
  }),
  route('GET /geo/check', {
    summary: 'Whether an address and a pin name the same place',
    access: ROLES,
    query: checkQuerySchema,
    reply: placeCheckSchema,
    handle: ({ services, query }) => checkPlace(services.db, query),
  }),
  route('GET /geo/drive', {
    summary: "The time and distance by road between two points, at the shop's pace",
    access: ROLES,
    query: driveQuerySchema,
    reply: driveSchema,
    handle({ services, caller, query }) {
      const from = { lat: query.fromLat, lng: query.fromLng };
      return driveBetween(services, caller.shopId, from, { lat: query.toLat, lng: query.toLng });
    },
  }),
  route('GET /map/coverage', {
    summary: "Where the web map's streets come from, and the imported regions",
    access: ROLES,
    reply: mapCoverageSchema,
    handle: ({ services }) => readCoverage(services),
  }),
  route('GET /map/tiles/:z/:x/:y', {
    summary: "A vector tile of the imported regions, in Protomaps' layers, or 204. Zoom 0 to 15",
    access: 'public',
    params: tileParamsSchema,
    query: z.object({ edition: z.uuid().optional() }),
    file: 'application/vnd.mapbox-vector-tile',
    async handle({ services, params, query, request, reply }) {
      const tile = await readTile(services.db, params);
      if (query.edition) reply.header('cache-control', 'public, max-age=31536000, immutable');
      reply.header('vary', 'accept-encoding');
      if (!tile) return undefined;
      if (!request.headers['accept-encoding']?.includes('gzip')) return gunzipSync(tile);
      reply.header('content-encoding', 'gzip');
      return tile;
    },
  }),
];
