import { layers, namedFlavor, type Flavor } from '@protomaps/basemaps';
import type { MapCoverage } from '@service-tracking/domain/geo/schemas';
import type {
  ExpressionSpecification,
  LayerSpecification,
  Map as MapLibreMap,
  StyleSpecification,
} from 'maplibre-gl';
import { i18n } from '../../../i18n';
import { serverUrl } from '../../../store/server';
import { MAP_COLORS, type MapColors } from '../../../theme/mapColors';
import { OVERLAY } from './liveMap';

type Scheme = keyof typeof MAP_COLORS;

/** Which of our colours paints each part of Protomaps' style. The first match counts. */
const PARTS: [RegExp, keyof MapColors][] = [
  [/_halo$/, 'land'],
  [/label/, 'label'],
  [/(bridges|tunnel|service).*casing/, 'roadEdge'],
  [/minor.*casing/, 'path'],
  [/casing/, 'street'],
  [/tunnel|other|service|runway/, 'path'],
  [/major|highway|link/, 'mainRoad'],
  [/minor/, 'street'],
  [/park|wood|scrub|zoo/, 'park'],
  [/water/, 'water'],
  [/buildings/, 'building'],
  [/railway|boundaries/, 'border'],
  [/background|earth/, 'land'],
];

function flavorOf(scheme: Scheme): Flavor {
  const { pois, landcover, ...stock } = namedFlavor(scheme);
  const painted = Object.keys(stock).map((part) => {
    const color = PARTS.find(([pattern]) => pattern.test(part))?.[1] ?? 'district';
    return [part, MAP_COLORS[scheme][color]];
  });
  return { ...stock, ...Object.fromEntries(painted) };
}

/** With no glyph server, MapLibre draws labels in these fonts of the browser. */
const FONTS = ['-apple-system', 'Roboto', 'Helvetica', 'Arial'];

/** Icons need a sprite sheet. Layers that are mainly icons go, and the rest keep their text. */
function withoutIcons(layer: LayerSpecification): LayerSpecification[] {
  if (layer.type !== 'symbol') return [layer];
  if (/shields|oneway/.test(layer.id)) return [];
  const { 'icon-image': icon, ...layout } = layer.layout ?? {};
  return [{ ...layer, layout: { ...layout, 'text-font': FONTS } }];
}

/** A dispatcher reads street names from further out than the stock style shows them. */
const FIRST_ZOOMS: Partial<Record<string, number>> = {
  roads_labels_minor: 13.5,
  address_label: 17,
};

/** The outlines are tens of kilometres out, so they fade before they put a town in the sea. */
const OUTLINES_FADE = [4, 6] as const;

/** Countries from afar. From close by, where the map knows nothing, one plain tone. */
function outlineLayers(scheme: Scheme): LayerSpecification[] {
  const { water, land, border, unmapped } = MAP_COLORS[scheme];
  const [from, maxzoom] = OUTLINES_FADE;
  const fade: ExpressionSpecification = ['interpolate', ['linear'], ['zoom'], from, 1, maxzoom, 0];
  const sea = { 'background-color': water, 'background-opacity': fade };
  const outline = { source: 'countries', maxzoom };
  return [
    { id: 'unmapped', type: 'background', minzoom: from, paint: { 'background-color': unmapped } },
    { id: 'sea', type: 'background', maxzoom, paint: sea },
    { id: 'land', type: 'fill', ...outline, paint: { 'fill-color': land } },
    { id: 'borders', type: 'line', ...outline, paint: { 'line-color': border, 'line-width': 0.7 } },
  ];
}

function streetLayers(scheme: Scheme): LayerSpecification[] {
  const lang = i18n.language;
  const stock = layers('basemap', flavorOf(scheme), { lang }) as LayerSpecification[];
  // An import has the sea only where its coast is whole, but always this line.
  const coast: LayerSpecification = {
    id: 'coast',
    type: 'line',
    source: 'basemap',
    'source-layer': 'water',
    filter: ['==', 'kind', 'coastline'],
    paint: { 'line-color': MAP_COLORS[scheme].water, 'line-width': 1.5 },
  };
  return stock.flatMap(withoutIcons).flatMap((layer) => {
    const minzoom = FIRST_ZOOMS[layer.id];
    return layer.id === 'water' ? [layer, coast] : { ...layer, ...(minzoom && { minzoom }) };
  });
}

async function baseStyle(coverage: MapCoverage, scheme: Scheme): Promise<StyleSpecification> {
  const sources: StyleSpecification['sources'] = {};
  if (coverage.basemapUrl) {
    sources.basemap = { type: 'vector', url: `pmtiles://${serverUrl()}${coverage.basemapUrl}` };
    return { version: 8, sources, layers: streetLayers(scheme) };
  }
  // Streets are drawn even if the outlines cannot be loaded.
  const { countries } = await import('./countries').catch(() => ({ countries: [] }));
  const data = { type: 'MultiPolygon' as const, coordinates: countries };
  sources.countries = { type: 'geojson', data, maxzoom: OUTLINES_FADE[1] };
  if (!coverage.tilesUrl) return { version: 8, sources, layers: outlineLayers(scheme) };
  sources.basemap = { type: 'vector', tiles: [serverUrl() + coverage.tilesUrl], maxzoom: 15 };
  const streets = streetLayers(scheme).filter(({ type }) => type !== 'background');
  return { version: 8, sources, layers: [...outlineLayers(scheme), ...streets] };
}

/** Replaces the base map, and keeps the lines and circles that lie over it. */
export async function paintBase(
  map: MapLibreMap,
  coverage: MapCoverage,
  scheme: Scheme,
  signal: AbortSignal,
): Promise<void> {
  const style = await baseStyle(coverage, scheme);
  if (signal.aborted) return;
  const old = map.getStyle();
  for (const layer of old.layers.filter(({ id }) => id.startsWith(OVERLAY))) {
    Object.assign(style.sources, { [layer.id]: old.sources[layer.id] });
    style.layers.push(layer);
  }
  map.setStyle(style);
}
