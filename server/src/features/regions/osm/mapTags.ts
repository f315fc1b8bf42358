// How OpenStreetMap's tags show in the layers of the Protomaps schema, which the app's style draws.
import { MAX_ZOOM, type MapLayer } from '../../tiles/cutTiles';
import { textOf } from './addressTags';
import type { Tags } from './readObjects';

/** Values of a tag, the kind that they show as, and the zoom from which they do. */
type Classes = [values: string, kind: string, minZoom: number][];

function classifier(
  classes: Classes,
): (value?: string) => { kind: string; minZoom: number } | undefined {
  const byValue = new Map(
    classes.flatMap(([values, kind, minZoom]) =>
      values.split(' ').map((value) => [value, { kind, minZoom }]),
    ),
  );
  return (value = '') => byValue.get(value);
}

const roadClass = classifier([
  ['motorway', 'highway', 5],
  ['trunk', 'major_road', 6],
  ['primary', 'major_road', 7],
  ['secondary', 'major_road', 9],
  ['tertiary', 'major_road', 10],
  ['residential unclassified living_street road', 'minor_road', 11],
  ['service busway pedestrian', 'minor_road', 13],
  ['track', 'path', 13],
  ['footway path cycleway bridleway steps pier', 'path', 14],
  ['rail narrow_gauge', 'rail', 10],
  ['light_rail tram funicular', 'rail', 13],
  ['runway taxiway', 'aeroway', 10],
]);

const waterwayClass = classifier([
  ['river canal', 'river', 9],
  ['stream', 'stream', 13],
]);

const groundClass = classifier([
  ['forest wood', 'wood', 7],
  ['park garden recreation_ground village_green golf_course pitch', 'park', 9],
  ['cemetery grave_yard', 'cemetery', 11],
  ['grass grassland meadow allotments orchard vineyard', 'grass', 11],
  ['scrub heath', 'scrub', 11],
  ['industrial railway port', 'industrial', 11],
  ['school university college', 'school', 12],
  ['hospital', 'hospital', 12],
  ['aerodrome', 'aerodrome', 9],
  ['beach', 'beach', 12],
  ['pier breakwater', 'pier', 12],
]);

const placeClass = classifier([
  ['city', 'locality', 4],
  ['town', 'locality', 7],
  ['village', 'locality', 10],
  ['hamlet', 'locality', 13],
  ['suburb quarter', 'macrohood', 12],
  ['neighbourhood', 'neighbourhood', 13],
]);

const looks = new Map<string, MapLayer>();

/** One object for all that look alike, which also lets a tile join them. */
function look(layer: string, minZoom: number, tags: Record<string, unknown>): MapLayer {
  const set = Object.entries(tags).filter(([, value]) => value);
  const key = `${layer} ${minZoom} ${set.join()}`;
  const known = looks.get(key) ?? { layer, minZoom, tags: Object.fromEntries(set) };
  looks.set(key, known);
  return known;
}

const isSet = (value: string | undefined): boolean => !!value && value !== 'no';

export const EARTH = look('earth', 0, { kind: 'earth' });
export const SEA = look('water', 5, { kind: 'ocean' });
export const COAST = look('water', 7, { kind: 'coastline' });
const BUILDING = look('buildings', 13, { kind: 'building' });

export const numberLook = (number: string): MapLayer =>
  look('buildings', MAX_ZOOM, { kind: 'address', addr_housenumber: number });

export function nodeLook({ place, name }: Tags): MapLayer | undefined {
  const found = name ? placeClass(place) : undefined;
  if (!found) return undefined;
  const { kind, minZoom } = found;
  // The style sets a name larger from a rank of 8 to 11, by zoom.
  const rank = { min_zoom: minZoom, population_rank: 15 - minZoom };
  return look('places', minZoom, { kind, kind_detail: place, name: textOf(name), ...rank });
}

export function lineLook(tags: Tags): MapLayer | undefined {
  if (tags.natural === 'coastline') return COAST;
  if (tags.area === 'yes' && !tags.highway) return undefined;
  const [name, isTunnel] = [textOf(tags.name), isSet(tags.tunnel)];
  const waterway = waterwayClass(tags.waterway);
  if (waterway && !isTunnel) return look('water', waterway.minZoom, { kind: waterway.kind, name });

  const value = tags.highway ?? tags.railway ?? tags.aeroway ?? tags.man_made;
  const road = roadClass(value?.replace(/_link$/, ''));
  if (!road || (road.kind === 'rail' && isTunnel)) return undefined;
  if (/sidewalk|crossing/.test(tags.footway ?? '') || tags.indoor === 'yes') return undefined;
  const isLink = value?.endsWith('_link');
  const minZoom = Math.max(road.minZoom, isLink ? 12 : 0, tags.service ? 14 : 0);
  return look('roads', minZoom, {
    kind: road.kind,
    kind_detail: value,
    name,
    min_zoom: minZoom,
    is_link: isLink,
    is_tunnel: isTunnel && tags.tunnel !== 'building_passage',
    // The style draws bridges only from zoom 12, so a main road's would be a gap further out.
    is_bridge: isSet(tags.bridge) && minZoom > 10,
  });
}

export function areaLook(tags: Tags): MapLayer | undefined {
  const { building, natural, landuse, leisure, amenity, aeroway, waterway } = tags;
  if (isSet(building)) return BUILDING;
  if (natural === 'water' || waterway === 'riverbank' || landuse === 'reservoir') {
    return look('water', 6, { kind: 'water' });
  }
  const isSquare = tags.highway === 'pedestrian' && (tags.area === 'yes' || tags.type);
  if (isSquare && !tags.name) return look('landuse', 13, { kind: 'pedestrian' });
  const ground = [leisure, landuse, natural, amenity, aeroway, tags.man_made]
    .map(groundClass)
    .find(Boolean);
  return ground && look('landuse', ground.minZoom, { kind: ground.kind });
}
