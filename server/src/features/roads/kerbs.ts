import { METRES_PER_LAT, metresPerLng } from '@service-tracking/domain/geo/degrees';
import type { Point } from '@service-tracking/domain/geo/distance';
import { boxAround } from '../../common/box';
import type { RoadGraph } from './graph';

/** A point further than this from any road lies outside what was imported. */
const MAX_OFF_ROAD_M = 500;
/**
 * How much further off than the nearest road another may lie and still be the way in. A yard's
 * lanes may be a private drive away from the street. Streets that do not meet have a bollard
 * between them, or else water.
 */
const WAY_IN_M = { yard: 200, street: 40 };
/** Only the lanes of yards and car parks are slower. */
const STREET_KMH = 16;
/** A fix cannot tell roads this close together apart, such as the two sides of an avenue. */
const FIX_ERROR_M = 15;
/** A house stands no further than this from its street. */
const STREET_M = 100;

/** Where a point joins a link. */
export interface Kerb {
  link: number;
  /** How far along the link, from 0 to 1. */
  share: number;
  offRoadM: number;
  network: number;
}

function nearestOn(line: Point[], { lat, lng }: Point) {
  const perLng = metresPerLng(lat);
  let [offRoadM, alongM, lengthM] = [Infinity, 0, 0];
  line.forEach((a, at) => {
    const b = line[at + 1];
    if (!b) return;
    const [x, y] = [(lng - a.lng) * perLng, (lat - a.lat) * METRES_PER_LAT];
    const [east, north] = [(b.lng - a.lng) * perLng, (b.lat - a.lat) * METRES_PER_LAT];
    const legM = Math.sqrt(east ** 2 + north ** 2);
    const share = Math.min(1, Math.max(0, (x * east + y * north) / legM ** 2 || 0));
    const awayM = Math.sqrt((x - share * east) ** 2 + (y - share * north) ** 2);
    if (awayM < offRoadM) [offRoadM, alongM] = [awayM, lengthM + share * legM];
    lengthM += legM;
  });
  return { share: alongM / lengthM || 0, offRoadM };
}

/** The nearest kerbs of each network that the point may belong to, nearest first. */
export function kerbsNear(graph: RoadGraph, networks: Int32Array, point: Point): Kerb[] {
  function within(reachM: number): Kerb[] {
    const kerbs: Kerb[] = [];
    for (const link of graph.linksAround(boxAround([point], reachM))) {
      const network = networks[graph.startOf(2 * link)] ?? NaN;
      // A one-way street with no way back, as at the edge of a region, leads nowhere.
      if (network !== networks[graph.endOf(2 * link)]) continue;
      const { share, offRoadM } = nearestOn(graph.lineOf(link), point);
      if (offRoadM <= reachM) kerbs.push({ link, share, offRoadM, network });
    }
    // A point is on a motorway only if it lies right on it, with no street below or beside it.
    const isStreet = ({ link }: Kerb): boolean => !graph.isFenced[link];
    const isAtStreet = kerbs.some((kerb) => isStreet(kerb) && kerb.offRoadM <= STREET_M);
    return kerbs
      .filter((kerb) => isStreet(kerb) || (!isAtStreet && kerb.offRoadM <= FIX_ERROR_M))
      .sort((a, b) => a.offRoadM - b.offRoadM);
  }

  const nearest = within(STREET_M)[0] ?? within(MAX_OFF_ROAD_M)[0];
  if (!nearest) return [];
  const around = within(nearest.offRoadM + WAY_IN_M.street);
  const isYard = around.every(
    ({ link, network }) => network !== nearest.network || graph.speedKmhOf(2 * link) < STREET_KMH,
  );
  const leastM = new Map<number, number>();
  return (isYard ? within(nearest.offRoadM + WAY_IN_M.yard) : around).filter(
    ({ network, offRoadM }) => {
      if (!leastM.has(network)) leastM.set(network, offRoadM);
      return offRoadM <= (leastM.get(network) ?? 0) + FIX_ERROR_M;
    },
  );
}
