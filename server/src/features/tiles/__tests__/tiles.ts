import { VectorTile } from '@mapbox/vector-tile';
import { flatten } from '@service-tracking/domain/geo/mercator';
import { PbfReader } from 'pbf';

/** One layer of the tile that holds a point, as GeoJSON. */
export async function featuresInTile(serverUrl: string, point, z: number, layerName: string) {
  const [x, y] = Object.values(flatten(point)).map((share) => Math.floor(share * 2 ** z));
  const reply = await fetch(`${serverUrl}/map/tiles/${z}/${x}/${y}`);
  if (!reply.ok) throw new Error(`The tile gave ${reply.status}`);
  const layer = new VectorTile(new PbfReader(await reply.arrayBuffer())).layers[layerName];
  return Array.from({ length: layer?.length ?? 0 }, (_, at) =>
    layer.feature(at).toGeoJSON(x, y, z),
  );
}

export const tagsInTile = async (...asked: Parameters<typeof featuresInTile>) =>
  (await featuresInTile(...asked)).map(({ properties }) => ({ ...properties }));
