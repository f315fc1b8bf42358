import { z } from 'zod';
import { latitude, longitude } from '../common/fields';

/** Plain coercion would read an empty value as 0. */
const fromQuery = (degrees: z.ZodNumber) =>
  z.preprocess((text) => (typeof text === 'string' && text.trim() ? Number(text) : text), degrees);

export const reverseQuerySchema = z.object({ lat: fromQuery(latitude), lng: fromQuery(longitude) });

export const reverseAddressSchema = z.object({
  /** A house, a street or a town, whichever is the most exact known; empty when nothing is near. */
  address: z.string(),
  /** In a reverse lookup, the point that was asked for. */
  lat: latitude,
  lng: longitude,
  /** Whose data the address comes from, to be shown with it; empty when there is none to name. */
  credit: z.string(),
});
export type ReverseAddress = z.infer<typeof reverseAddressSchema>;

/** Long enough for a map link. */
export const MAX_SEARCH_LENGTH = 2000;

export const searchQuerySchema = z.object({
  q: z.string().max(MAX_SEARCH_LENGTH),
  /** What is near this point ranks first. Without it, what is near the shop does. */
  lat: fromQuery(latitude).optional(),
  lng: fromQuery(longitude).optional(),
});
export type SearchQuery = z.infer<typeof searchQuerySchema>;

const foundPlaceSchema = reverseAddressSchema.extend({
  /** The point is not that of the house that was asked for, nor a pasted pin. */
  approximate: z.boolean(),
  /** A house with its own point, but in another town, postcode, street or number than was typed. */
  elsewhere: z.boolean(),
  /** The address with what else was typed: a flat, a name, a remark, or a number that the map lacks. */
  addressWithDetails: z.string(),
});
export type FoundPlace = z.infer<typeof foundPlaceSchema>;

export const foundPlacesSchema = z.object({ items: z.array(foundPlaceSchema) });

export const checkQuerySchema = searchQuerySchema.required();
export type CheckQuery = z.infer<typeof checkQuerySchema>;

export const placeCheckSchema = z.object({
  /** The pin is on the house that the text names, far from all that it can mean, or neither. */
  verdict: z.enum(['same', 'far', 'unsure']),
  /** What the text clearly names, if anything. */
  named: foundPlaceSchema.nullable(),
  /** The address under the pin. */
  underPin: foundPlaceSchema.pick({ address: true, addressWithDetails: true }),
});
export type PlaceCheck = z.infer<typeof placeCheckSchema>;

const MAX_TILE_NUMBER = 2 ** 30;
const tileNumber = fromQuery(z.int().min(0).max(MAX_TILE_NUMBER));
export const tileParamsSchema = z.object({ z: tileNumber, x: tileNumber, y: tileNumber });

export const mapCoverageSchema = z.object({
  /** Whether the web map has streets, from either source. */
  hasStreets: z.boolean(),
  /** The operator's PMTiles file, which the map draws in place of the imports' tiles. */
  basemapUrl: z.string().nullable(),
  /** A template for the imports' tiles, which changes whenever they do. */
  tilesUrl: z.string().nullable(),
  /** Oldest first. */
  regions: z.array(
    z.object({
      name: z.string(),
      credit: z.string(),
      /** West, south, east and north of where most of it lies. Null if it has no map. */
      bounds: z.tuple([z.number(), z.number(), z.number(), z.number()]).nullable(),
      /** An older release imported it, so a new import gives more. */
      needsImport: z.boolean(),
    }),
  ),
});
export type MapCoverage = z.infer<typeof mapCoverageSchema>;
