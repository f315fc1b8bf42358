import { layers, namedFlavor, type Flavor } from '@protomaps/basemaps';
import type { ExpressionSpecification, LayerSpecification, StyleSpecification } from 'maplibre-gl';
import { MAP_COLORS, type MapColors } from '../../../theme/mapColors';

export interface BaseLook {
  /** A `pmtiles://` address or a template for tiles. Null with no streets. */
  source: string | null;
  scheme: keyof typeof MAP_COLORS;
  language: string;
}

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

function flavorOf(scheme: BaseLook['scheme']): Flavor {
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
function outlineLayers(scheme: BaseLook['scheme']): LayerSpecification[] {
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

function streetLayers({ scheme, language }: BaseLook): LayerSpecification[] {
  const stock = layers('basemap', flavorOf(scheme), { lang: language }) as LayerSpecification[];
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

export async function baseStyle(look: BaseLook): Promise<StyleSpecification> {
  const { source, scheme } = look;
  const sources: StyleSpecification['sources'] = {};
  if (source?.startsWith('pmtiles:')) {
    sources.basemap = { type: 'vector', url: source };
    return { version: 8, sources, layers: streetLayers(look) };
  }
  const { countries } = await import('./countries');
  sources.countries = { type: 'geojson', data: countries, maxzoom: OUTLINES_FADE[1] };
  if (!source) return { version: 8, sources, layers: outlineLayers(scheme) };
  sources.basemap = { type: 'vector', tiles: [source], maxzoom: 15 };
  const streets = streetLayers(look).filter(({ type }) => type !== 'background');
  return { version: 8, sources, layers: [...outlineLayers(scheme), ...streets] };
}
