import { gunzipSync, gzipSync } from 'node:zlib';
import { VectorTile } from '@mapbox/vector-tile';
import { fromVectorTileJs, type VectorTileLayerLike } from '@maplibre/vt-pbf';
import { PbfReader } from 'pbf';
import { preparedQuery, type Db } from '../../persistence/database';
import { MAX_ZOOM, type Tile } from './cutTiles';

const selectTiles = preparedQuery<{ data: Buffer }>(
  'select tiles',
  `select data
   from address_regions, generate_series(0, $1::int) as up, lateral (
     select data from map_tiles
     where region_id = id and z = $1 - up and x = $2::int >> up and y = $3::int >> up
       and (up = 0 or is_plain)
     limit 1
   ) tile
   where is_live order by id`,
);

function merge(tiles: Buffer[]): Buffer {
  const layers: Record<string, VectorTileLayerLike> = {};
  for (const tile of tiles) {
    for (const layer of Object.values(new VectorTile(new PbfReader(gunzipSync(tile))).layers)) {
      const { name, version, extent, length } = layer;
      const earlier = layers[name];
      const feature: VectorTileLayerLike['feature'] = (at) =>
        earlier && at >= length ? earlier.feature(at - length) : layer.feature(at);
      layers[name] = { name, version, extent, length: length + (earlier?.length ?? 0), feature };
    }
  }
  return gzipSync(fromVectorTileJs({ layers }));
}

/** A gzipped tile of all the regions that reach into it, if any does. */
export async function readTile(
  db: Db,
  { z, x, y }: Pick<Tile, 'z' | 'x' | 'y'>,
): Promise<Buffer | undefined> {
  const tiles = z > MAX_ZOOM ? [] : (await selectTiles(db, z, x, y)).map(({ data }) => data);
  return tiles.length > 1 ? merge(tiles) : tiles[0];
}
