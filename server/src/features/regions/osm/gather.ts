import { stat } from 'node:fs/promises';
import type { Box } from '../../../common/box';
import type { MapLayer } from '../../tiles/cutTiles';
import type { AddressParts } from '../place';
import { hasAddress, houseOf, localityOf, streetOf } from './addressTags';
import { MAX_ADDRESSES, tooLarge } from './limits';
import { areaLook, COAST, lineLook, nodeLook } from './mapTags';
import { NodeTable } from './nodeTable';
import { passesOver, type OsmObject, type Tags } from './readObjects';
import { isClosed, joinWays } from './rings';
import { isBarrier, roadRulesOf, type RoadRules } from './roadTags';

/** Something that has an address or shows on the map, and the nodes that give it its place. */
export interface MapObject {
  form: 'point' | 'line' | 'area';
  ids: number[];
  parts: AddressParts | null;
  look: MapLayer | undefined;
  /** For a relation, whose `ids` are then those of its outer rings. */
  rings?: Record<'outer' | 'inner', number[][]>;
}

export class Gathered {
  objects: MapObject[] = [];
  coasts: number[][] = [];
  /** Lines along which the numbers between two houses lie, `step` apart. */
  interpolations: { ids: number[]; step: number }[] = [];
  roads: { ids: number[]; rules: RoadRules }[] = [];
  /** The nodes that stop a van, and those with traffic lights. */
  barriers = new Set<number>();
  signals = new Set<number>();
  nodes = new NodeTable();
  /** Objects with a house number or name, and nothing to say where that is. */
  streetless = 0;
}

const PASSES = 4;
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
  const { size } = await stat(file);
  const read = passesOver(file, (bytes) => onProgress(bytes / size / PASSES));
  const gathered = new Gathered();
  const { objects, coasts, interpolations, roads, nodes } = gathered;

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
  function keep(object: MapObject): void {
    if (object.parts || object.look) objects.push(object);
  }
  function keepNode(id: number, tags: Tags): void {
    const parts = addressOf(`node${id}`, tags) ?? localityOf(tags);
    keep({ form: 'point', ids: [id], parts, look: nodeLook(tags) });
  }

  const inBox = new NodeTable();
  const awaitingStreet: { id: number; tags: Tags }[] = [];
  let relations: Relation[] = [];
  await read(['node', 'relation'], (object) => {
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
    else keepNode(id, tags);
  });
  for (const { id, tags } of awaitingStreet.splice(0)) keepNode(id, tags);
  inBox.seal();

  const wayIdsOf = (members: Relation['members']): number[] =>
    members.flatMap(({ type, ref }) => (type === 'way' ? ref : []));
  const waysInBox = new NodeTable();
  await read(['way'], ({ id, refs, tags }) => {
    if (box && !refs.some((ref) => inBox.has(ref))) return;
    waysInBox.add(id);
    if (!tags) return;
    const area = isClosed(refs) ? areaLook(tags) : undefined;
    const line = lineLook(tags);
    const step = INTERPOLATION_STEPS.get(tags['addr:interpolation']);
    if (step) interpolations.push({ ids: refs, step });
    const rules = roadRulesOf(tags);
    if (rules) roads.push({ ids: refs, rules });
    if (line === COAST) coasts.push(refs);
    keep({ form: 'area', ids: refs, parts: addressOf(`way${id}`, tags), look: area });
    const look = area && line !== COAST ? undefined : line;
    keep({ form: 'line', ids: refs, parts: streetOf(tags), look });
  });
  waysInBox.seal();

  relations = relations.filter(({ members }) => wayIdsOf(members).some((id) => waysInBox.has(id)));
  const wanted = new Set(relations.flatMap(({ members }) => wayIdsOf(members)));
  const memberWays = new Map<number, number[]>();
  await read(['way'], ({ id, refs }) => wanted.has(id) && memberWays.set(id, refs));
  for (const { id, tags = {}, members } of relations) {
    const ringsOf = (some: Relation['members']): number[][] => {
      const ways = wayIdsOf(some).map((wayId) => memberWays.get(wayId));
      const inFile = ways.filter((way) => way !== undefined);
      return joinWays(inFile, { mayTurn: true });
    };
    const outer = ringsOf(members.filter(({ role }) => role !== 'inner'));
    const inner = ringsOf(members.filter(({ role }) => role === 'inner'));
    const parts = addressOf(`relation${id}`, tags);
    keep({ form: 'area', ids: outer.flat(), parts, look: areaLook(tags), rings: { outer, inner } });
    for (const nodeId of inner.flat()) nodes.add(nodeId);
  }

  for (const { ids } of [...objects, ...interpolations, ...roads])
    for (const id of ids) nodes.add(id);
  nodes.seal();
  await read(['node'], ({ id, lat, lon }) => nodes.offer(id, lat, lon));
  return gathered;
}
