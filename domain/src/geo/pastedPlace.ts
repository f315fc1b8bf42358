import { OpenLocationCode, type CodeArea } from 'open-location-code';
import { distanceM, isNullIsland, type Point } from './distance';
import { readMapLink } from './mapLinks';
import { readCoordinates } from './pointText';
import { MAX_SEARCH_LENGTH } from './schemas';

// Its published types call these static, which they are not.
declare module 'open-location-code' {
  interface OpenLocationCode {
    isFull(code: string): boolean;
    decode(code: string): CodeArea;
  }
}

/** Why a text that was meant as a point gives none. */
export const PASTE_PROBLEMS = {
  shortLink: 'A short link holds no point. Open it, then paste the full link or the coordinates',
  linkWithoutPoint: 'This link holds no point. Paste the coordinates, or type the address',
  routeWithoutEnd: 'This is a route, and its end is unclear. Share the place itself',
  severalPlaces: 'This holds several places. Paste only one',
  shortCode: 'This plus code lacks its first four characters. Paste the full code',
  eastOrWest: 'O can mean east or west here. Write E or W in its place',
  notCoordinates: 'Give the latitude and then the longitude, such as 41.01, 28.98',
};

export interface PastedPlace {
  /** `approximate` is for the middle of a map's view, and for a plus code that names a block. */
  point?: Point & { approximate: boolean };
  problem?: keyof typeof PASTE_PROBLEMS;
  /** What to say of a link that gave nothing, if the words beside it give nothing either. */
  unreadLink?: keyof typeof PASTE_PROBLEMS;
}

/** Apps share a link after the place's name, and people drop the `https://`. St.Veit/Glan is a town. */
const LINK_START = String.raw`https?://|\b(?:geo|maps|waze|comgooglemaps|google\.navigation):(?!\s|http)|\b(?:[\w-]{1,63}\.){1,4}(?:[a-z]{2,3}|apple|codes|google|page)/`;
/** It ends at a space, unless that parts two coordinates, and before the sentence's punctuation. */
const LINK = new RegExp(
  String.raw`[(<"]?((?:${LINK_START})(?:\d, -?\d+\.\d|[^\s<>])*[^\s<>.,;:!?)"])[)>".!?]*`,
  'gi',
);
const COORDINATES_IN_TEXT = /(?:^|[\s(:])(-?\d{1,2}\.\d{4,} ?, ?-?\d{1,3}\.\d{4,})\)?/g;
const SHORT_LINK =
  /\b(goo\.gl|g\.co|g\.page|share\.google|maps\.apple\/p|osm\.org\/go|waze\.com\/ul\/h|binged\.it|her\.is|maps\/-\/|go\.2gis|mapy\.\w+\/s\/|omaps\.app|bit\.ly|tinyurl\.com)/i;

const PLUS_CODE = /(?:^|[\s/=])([2-9CFGHJMPQRVWX]{4,8}\+[2-9CFGHJMPQRVWX]*)(?![\p{L}\d])/iu;
const plusCodes = new OpenLocationCode();

/** Nothing but two long numbers and their signs. */
const MEANT_AS_COORDINATES = /^\W*\d+[.,]\d{3,}[\WNSEW]+\d+[.,]\d{3,}[\WNSEW]*$/i;

/** How far from the shop a point can be, and still be taken for the one that was meant. */
const WITHIN_REACH_M = 300_000;
const SAME_AREA_M = 50_000;
const SAME_PLACE_M = 50;

function readPlusCode(text: string): PastedPlace | null {
  const code = PLUS_CODE.exec(text.replace(/%2B/gi, '+'))?.[1] ?? '';
  if (!plusCodes.isFull(code)) return /^\w{4,6}\+\w\w/.test(code) ? { problem: 'shortCode' } : null;
  const { latitudeCenter: lat, longitudeCenter: lng } = plusCodes.decode(code);
  return { point: { lat, lng, approximate: code.endsWith('+') } };
}

function readLink(link: string): PastedPlace & { address?: string } {
  const { point, address, isRoute } = readMapLink(link) ?? {};
  const code = point?.approximate === false || isRoute ? null : readPlusCode(link);
  if (code?.point) return code;
  if (point || address) return { point, address };
  if (isRoute) return { problem: 'routeWithoutEnd' };
  return { problem: SHORT_LINK.test(link) ? 'shortLink' : 'linkWithoutPoint' };
}

function readNumbers(text: string, near?: Point | null): PastedPlace | null {
  const [east, west] = readCoordinates(text);
  if (!east) return MEANT_AS_COORDINATES.test(text) ? { problem: 'notCoordinates' } : null;
  if (isNullIsland(east)) return { problem: 'notCoordinates' };
  if (!west || !near) return { point: { ...east, approximate: false } };

  const [eastM, westM] = [distanceM(near, east), distanceM(near, west)];
  if (Math.max(eastM, westM) < SAME_AREA_M) return { problem: 'eastOrWest' };
  const meant = westM < Math.min(eastM, WITHIN_REACH_M) ? west : east;
  return { point: { ...meant, approximate: false } };
}

/** The pieces of a text that a pattern's matches leave, joined by commas. */
function wordsAround(text: string, pattern: RegExp): string {
  const pieces = text.replace(pattern, '\n').split('\n');
  return pieces.flatMap((piece) => piece.match(/[^\s,;:–-](?:.*[^\s,;:–-])?/) ?? []).join(', ');
}

/**
 * Finds coordinates, a map app's link or a full plus code in a text, and never fetches anything.
 * `words` are the rest: what goes with the point, or else what to search for. `near` settles whether
 * an O is east or west.
 */
export function readPastedPlace(
  pasted: string,
  near?: Point | null,
): PastedPlace & { words: string } {
  const text = pasted
    .slice(0, MAX_SEARCH_LENGTH)
    .replace(/\p{Cf}/gu, '')
    .trim();
  const whole = readNumbers(text, near);
  if (whole) return { ...whole, words: '' };
  const pattern = text.search(LINK) >= 0 ? LINK : COORDINATES_IN_TEXT;
  const links: ReturnType<typeof readLink>[] = [...text.matchAll(pattern)].flatMap(
    ([, found = '']) => (pattern === LINK ? readLink(found) : (readNumbers(found) ?? [])),
  );
  if (links.length === 0) {
    const code = readPlusCode(text);
    return { ...code, words: code ? wordsAround(text, PLUS_CODE) : text };
  }

  const words = wordsAround(text, pattern);
  const [point, ...others] = links.flatMap((link) => link.point ?? []);
  if (point) {
    const isOnePlace = others.every((other) => distanceM(point, other) < SAME_PLACE_M);
    return isOnePlace ? { point, words } : { problem: 'severalPlaces', words };
  }
  const address = links.find((link) => link.address)?.address;
  if (address) return { words: [address, words].filter(Boolean).join(', ') };
  // Apps share a short link after the place's address, which can be searched for.
  const isAddress = /\d/.test(words) && links[0]?.problem !== 'routeWithoutEnd';
  return isAddress
    ? { words, unreadLink: links[0]?.problem }
    : { problem: links[0]?.problem, words };
}
