import { METRES_PER_LAT, metresPerLng } from '@service-tracking/domain/geo/degrees';
import { fileForTest } from '../../../__tests__/support/testFolder';
import { pbfFile } from './pbfFile';

/** Metres east and north of a corner of the town. */
export const at = (east, north) => ({
  lng: 9.5 + east / metresPerLng(47.1),
  lat: 47.1 + north / METRES_PER_LAT,
});

export const way = (tags, ...corners) => ({ tags, corners });
export const street = (tags, ...corners) =>
  way({ highway: 'residential', name: `Street ${corners}`, ...tags }, ...corners);

/** An extract of these ways, which meet where they share a corner. Nodes' tags go by "east,north". */
export function extractOf(ways, { name = 'town.osm.pbf', nodeTags = {} } = {}) {
  const keys = [
    ...new Set([...ways.flatMap(({ corners }) => corners.map(String)), ...Object.keys(nodeTags)]),
  ];
  const idOf = (corner) => keys.indexOf(String(corner)) + 1;
  const things = [
    ...keys.map((key) => ({
      id: idOf(key),
      ...at(...key.split(',').map(Number)),
      tags: nodeTags[key],
    })),
    ...ways.map(({ tags, corners }, index) => ({ id: index + 1, tags, refs: corners.map(idOf) })),
  ];
  return fileForTest(name, pbfFile(things, { perBlock: 1000 }));
}
