import { stat } from 'node:fs/promises';
import type { AddressParts, Box } from '../place';
import type { MapLayer } from '../../tiles/cutTiles';
import { hasAddress, houseOf, localityOf, streetOf } from './addressTags';
import { MAX_ADDRESSES, tooLarge } from './limits';
import { areaLook, COAST, lineLook, nodeLook } from './mapTags';
import { NodeTable } from './nodeTable';
import { passesOver, type OsmObject, type Tags } from './readObjects';
import { isClosed } from './rings';
import { isBarrier, roadRulesOf, type RoadRules } from './roadTags';

/** Something that has an address or shows on the map, and the nodes that give it its place. */
export interface MapObject {
  form: 'point' | 'line' | 'area';
  ids: number[];
  parts: AddressParts | null;
  look: MapLayer | undefined;
  /** For a relation, whose `ids` are then those of its outer ways. */
  ways?: Record<'outer' | 'inner', number[][]>;
}

export interface Gathered {
  things: MapObject[];
  coasts: number[][];
  /** Lines along which the numbers between two houses lie, `step` apart. */
  interpolations: { ids: number[]; step: number }[];
  roads: { ids: number[]; rules: RoadRules }[];
  /** The nodes that stop a van, and those with traffic lights. */
  barriers: Set<number>;
  signals: Set<number>;
  nodes: NodeTable;
  /** Objects with a house number or name, and nothing to say where that is. */
  streetless: number;
}

const INTERPOLATION_STEPS = new Map<unknown, number>(Object.entries({ all: 1, even: 2, odd: 2 }));

type Relation = OsmObject & { type: 'relation' };

/**
 * What an extract holds, or its part that touches a box. Relations name ways and ways name nodes,
 * in any order, so the file is read several times and only what is needed is kept.
 */
export async function gather(
  file: string,
  box: Box | undefined,
  onProgress: (share: number) => void,
): Promise<Gathered> {
  const [read, { size }] = [passesOver(file), await stat(file)];
  const progressOf = (pass: number) => (bytes: number) => onProgress((pass + bytes / size) / 4);
  const gathered: Gathered = {
    things: [],
    coasts: [],
    interpolations: [],
    roads: [],
    barriers: new Set(),
    signals: new Set(),
    nodes: new NodeTable(),
    streetless: 0,
  };
  const { things, coasts, interpolations, roads, nodes } = gathered;

  const relatedStreets = new Map<string, string>();
  let houses = 0;
  function addressOf(key: string, tags: Tags): AddressParts | null {
    if (!hasAddress(tags)) return null;
    const house = houseOf(tags, relatedStreets.get(key));
    if (!house) gathered.streetless++;
    else if (++houses > MAX_ADDRESSES)
      throw tooLarge(`That is over ${MAX_ADDRESSES.toLocaleString('en')} addresses`);
    return house;
  }
  function keep(
    form: MapObject['form'],
    ids: number[],
    parts: AddressParts | null,
    look?: MapLayer,
  ): void {
    if (parts || look) things.push({ form, ids, parts, look });
  }

  const inBox = new NodeTable();
  const awaitingStreet: { id: number; tags: Tags }[] = [];
  let relations: Relation[] = [];
  await read(
    ['node', 'relation'],
    (object) => {
      const { id, tags } = object;
      if (object.type === 'relation') {
        if (tags?.type === 'associatedStreet' && tags.name) {
          for (const { type, ref } of object.members) relatedStreets.set(type + ref, tags.name);
        } else if (tags && (hasAddress(tags) || areaLook(tags))) relations.push(object);
        return;
      }
      const { lat, lon } = object;
      if (box && (lon < box[0] || lat < box[1] || lon > box[2] || lat > box[3])) return;
      if (box) inBox.add(id);
      if (!tags) return;
      if (isBarrier(tags)) gathered.barriers.add(id);
      if (tags.highway === 'traffic_signals') gathered.signals.add(id);
      if (hasAddress(tags) && !tags['addr:street']) awaitingStreet.push({ id, tags });
      else keep('point', [id], addressOf('', tags) ?? localityOf(tags), nodeLook(tags));
    },
    progressOf(0),
  );
  for (const { id, tags } of awaitingStreet.splice(0))
    keep('point', [id], addressOf(`node${id}`, tags));
  inBox.seal();

  const wayIdsOf = ({ members }: Relation): number[] =>
    members.flatMap(({ type, ref }) => (type === 'way' ? ref : []));
  const waysInBox = new NodeTable();
  await read(
    ['way'],
    ({ id, refs, tags }) => {
      if (box && !refs.some((ref) => inBox.has(ref))) return;
      waysInBox.add(id);
      if (!tags) return;
      const area = isClosed(refs) ? areaLook(tags) : undefined;
      const line = lineLook(tags);
      const house = addressOf(`way${id}`, tags);
      const step = INTERPOLATION_STEPS.get(tags['addr:interpolation']);
      if (step) interpolations.push({ ids: refs, step });
      const rules = roadRulesOf(tags);
      if (rules) roads.push({ ids: refs, rules });
      if (line === COAST) coasts.push(refs);
      keep('area', refs, house, area);
      keep('line', refs, streetOf(tags), area && line !== COAST ? undefined : line);
    },
    progressOf(1),
  );
  waysInBox.seal();

  relations = relations.filter((relation) => wayIdsOf(relation).some((id) => waysInBox.has(id)));
  const members = new Map(relations.flatMap(wayIdsOf).map((id) => [id, [] as number[]]));
  await read(['way'], ({ id, refs }) => members.has(id) && members.set(id, refs), progressOf(2));
  for (const relation of relations) {
    const ways: MapObject['ways'] = { outer: [], inner: [] };
    for (const { type, ref, role } of relation.members) {
      const ids = type === 'way' ? members.get(ref) : undefined;
      if (ids?.length) ways[role === 'inner' ? 'inner' : 'outer'].push(ids);
    }
    const { id, tags = {} } = relation;
    const [parts, look] = [addressOf(`relation${id}`, tags), areaLook(tags)];
    things.push({ form: 'area', ids: ways.outer.flat(), parts, look, ways });
  }

  for (const { ids, ways } of things) {
    for (const id of ways ? [ids, ...ways.inner].flat() : ids) nodes.add(id);
  }
  for (const { ids } of [...interpolations, ...roads]) for (const id of ids) nodes.add(id);
  nodes.seal();
  await read(['node'], ({ id, lat, lon }) => nodes.offer(id, lat, lon), progressOf(3));
  return gathered;
}
