import { least } from 'd3-array';
import type { Place } from '../../regions/place';
import { nameOfPlace } from '../nameOfPlace';
import { numberMatcher } from './houseNumbers';
import { keyOf } from './localities';
import { countryOf, isAsTyped, matchStreets, type StreetMatch } from './matchStreets';
import { textOf, withDetails } from './query';
import type { Hit, Search } from './search';
import { readSections, type Section, type StreetPoint } from './sections';
import { weighSurroundings } from './surroundings';
import { COST, isIn, matchName, wordsOf, type WordRange } from './words';

/** By how a place answers the typed number. `none` is its street. */
const NUMBER_COST = { same: 0, within: 0.1, none: 0.4, alike: 0.7 };
/** The most that a street pays for having no number near the typed one, and the gap that costs half. */
const [FAR_NUMBER, HALF_FAR_GAP] = [0.15, 20];
const GUESSED = { town: 0.02, point: 0.2 };

/** Where the query holds the name of a house, outside that of its street. */
function findHouseName(
  { typed }: Search,
  street: WordRange,
  [, , houseNumber, otherNames]: StreetPoint,
): WordRange | undefined {
  const name = houseNumber && (/^\p{L}/u.test(houseNumber) ? houseNumber : otherNames);
  if (!name) return undefined;
  return matchName(typed, wordsOf(name)).find(
    ({ first, last, cost, isPartial }) =>
      !isPartial && cost <= COST.slip && !isIn(street, first) && !isIn(street, last),
  );
}

/** A point as the house that was asked for, or as its street. */
interface Answer {
  point: StreetPoint;
  fit: keyof typeof NUMBER_COST;
  /** The words that it explains, besides the street's. */
  spans: (WordRange | undefined)[];
  /** How far a street's nearest number is from the typed one. */
  gap?: number;
}

function answersAmong(
  points: StreetPoint[],
  { reading: { street, number }, stretch }: StreetMatch,
  search: Search,
): Answer[] {
  const matcher = number && numberMatcher(number, countryOf(stretch, search));
  const answers: Answer[] = [];
  for (const point of points) {
    const [, , houseNumber] = point;
    const fit = houseNumber && matcher?.fitOf(houseNumber);
    const name = findHouseName(search, street, point);
    // A typed number counts for more than a name, which several houses may bear.
    if (fit) answers.push({ point, fit, spans: [number, name] });
    else if (name && !(number && /^\d/.test(houseNumber ?? '')))
      answers.push({ point, fit: 'same', spans: [name] });
  }

  // The street is at the closest number, or else in its middle, which is far less than a degree away.
  const gapAt = ([, , houseNumber]: StreetPoint): number => matcher?.gapTo(houseNumber) ?? 0;
  const offMiddle = ([lat, lng]: StreetPoint): number =>
    Math.abs(lat - stretch.lat) + Math.abs(lng - stretch.lng);
  const point = least(points, (each) => gapAt(each) + offMiddle(each));
  return point ? [...answers, { point, fit: 'none', spans: [number], gap: gapAt(point) }] : [];
}

function toHit(
  { point, fit, spans, gap = 0 }: Answer,
  area: Section['area'],
  { reading, stretch, namesakes }: StreetMatch,
  search: Search,
): Hit {
  const { street, number } = reading;
  const [lat, lng, ownNumber, , kind] = point;
  const houseNumber = fit === 'none' ? null : ownNumber;
  const town = area.town ?? search.index.localities.townNear({ lat, lng });
  const place: Place = { ...area, lat, lng, street: stretch.street, houseNumber, town };
  const nearestTown = search.towns.nearest(stretch);
  const taken = [street, ...spans.filter((span) => !!span)];
  const onStreet = { place, nearestTown, stretch, namesakes };
  const { cost, agreeing, against } = weighSurroundings(search, taken, onStreet);

  function describe(): ReturnType<Hit['describe']> {
    const nearest = town ? nearestTown : search.towns.nearest(place);
    const named = nameOfPlace(place, stretch.credit, nearest);
    let full = named.address;
    // The typed number may hold a flat, or be one that the map lacks.
    if (number && (fit === 'none' || fit === 'within')) {
      const isPostcodeSure =
        houseNumber || reading.postcode || agreeing.some(({ isPostcode }) => isPostcode);
      const postcode = isPostcodeSure ? place.postcode : null;
      const asTyped = { ...place, postcode, houseNumber: textOf(search, number) };
      full = nameOfPlace(asTyped, stretch.credit, nearest).address;
    }
    const replaced = [street, ...(number ? [number] : []), ...against];
    return { ...named, addressWithDetails: withDetails(search, full, replaced, agreeing) };
  }

  return {
    lat,
    lng,
    // Of two stretches that match alike, the longer stands for the street.
    cost:
      reading.cost +
      cost +
      (number ? NUMBER_COST[fit] : 0) +
      (FAR_NUMBER * gap) / (gap + HALF_FAR_GAP) +
      0.01 / stretch.points +
      (area.town ? 0 : GUESSED.town) +
      (houseNumber && kind ? GUESSED.point : 0),
    kind: houseNumber ? (kind ?? 'house') : 'street',
    name: stretch.street,
    houseNumber,
    town,
    spans: [...taken, ...agreeing, ...against],
    isElsewhere: against.length > 0,
    isDoubtful:
      reading.isDoubtful || fit === 'alike' || (!houseNumber && !number && !isAsTyped(street)),
    describe,
  };
}

/** The houses that the words may mean, and their streets. */
export async function searchStreets(search: Search): Promise<Hit[]> {
  const matches = matchStreets(search);
  const stretches = matches.map(({ stretch }) => stretch);
  const sections = await readSections(search.db, stretches);
  const hits: Hit[] = [];
  for (const match of matches) {
    const { postcode } = match.reading;
    for (const { area, points } of sections.get(match.stretch) ?? []) {
      if (postcode && postcode !== keyOf(wordsOf(area.postcode ?? ''))) continue;
      for (const answer of answersAmong(points, match, search))
        hits.push(toHit(answer, area, match, search));
    }
  }
  return hits;
}
