import { isNullIsland, type Point } from './distance';
import { readCoordinates } from './pointText';

const DEGREES = String.raw`(-?\d+(?:\.\d+)?)`;

type Reader = (link: string) => Point | undefined;

/** `{lat}` and `{lng}` mark the numbers. Of several matches the last counts, as it was opened last. */
function numbers(pattern: string): Reader {
  const regex = new RegExp(pattern.replace(/\{lat\}|\{lng\}/g, DEGREES), 'gi');
  const isLatFirst = pattern.indexOf('{lat}') < pattern.indexOf('{lng}');
  return (link) => {
    const [, a, b] = [...link.matchAll(regex)].pop() ?? [];
    const [lat, lng] = (isLatFirst ? [a, b] : [b, a]).map(Number);
    return a ? readCoordinates(`${lat?.toFixed(9)} ${lng?.toFixed(9)}`)[0] : undefined;
  };
}

const pair = (before: string): Reader =>
  numbers(String.raw`${before}{lat},[+ ]*{lng}(?![\d.]|[+ ]*[a-z])`);
const param = (names: string): Reader => pair(String.raw`[?&:](?:${names})=(?:loc:[+ ]*|[^&]*@)?`);

interface MapApp {
  /** Tried on the scheme or the host. */
  name: RegExp;
  /** Where a link holds the place that it is about, best first. */
  pins: Reader[];
  /** Where it holds the middle of the screen, which may be streets away. */
  view?: Reader;
  /** What marks a route. Its other points are never read, since any of them may be the start. */
  route?: RegExp;
  /** Captures a route's last stop. */
  end?: RegExp;
}

/** Only known apps, since a link does not say which number comes first, or on which datum. */
const APPS: MapApp[] = [
  {
    name: /(^|\.)google\.|^comgooglemaps$/,
    pins: [numbers('!3d{lat}!4d{lng}'), param('q|query'), pair('/(?:place|search)/')],
    view: pair('(?:/@|[?&](?:ll|center)=)'),
    route: /\/dir\/|[?&][sd]addr=/,
    end: /[?&](?:destination|daddr)=(?:[^&]*to:)?([^&]+)|\/dir\/(?:[^/@]*\/)+(?!\w+=)([^/@?]+)\/?(?:$|\?|\/@|\/\w+=)/,
  },
  {
    name: /(^|\.)apple\.com$|^maps$/,
    pins: [param('coordinate|ll|q')],
    view: param('center|sll'),
    route: /\/directions|[?&][sd]addr=/,
    end: /[?&](?:destination|daddr)=([^&]+)/,
  },
  { name: /^geo$/, pins: [param('q'), pair('^geo:')] },
  {
    name: /(^|\.)(openstreetmap\.\w+|osm\.org|osmand\.net)$/,
    pins: [numbers('[?&]m?lat={lat}&m?lon={lng}'), param('pin|query')],
    view: numbers(String.raw`#(?:map=)?[\d.]+/{lat}/{lng}`),
    route: /\/directions|[?&](start|end|finish)=/,
    end: /[?&](?:route=[^&#]*;|to=|end=|finish=)([^;&#]+)(?:$|[&#])/,
  },
  {
    name: /(^|\.)waze(\.com)?$/,
    pins: [param('ll|latlng')],
    route: /[?&](from=|to=ll)/,
    end: /[?&]to=ll\.([^&]+)/,
  },
  {
    name: /(^|\.)bing\.com$/,
    pins: [numbers(String.raw`point\.{lat}_{lng}`), param('q|where1')],
    view: numbers('cp={lat}~{lng}'),
    route: /[?&]rtp=/,
    end: /rtp=[^&]*~(?:pos|adr)\.([^~&]+)(?:$|&)/,
  },
  {
    name: /(^|\.)here\.com$/,
    pins: [pair('/l/')],
    view: param('map'),
    route: /\/(r|directions)\//,
    end: /\/(?:r|directions\/\w+)\/[^?]*\/(?:[^/?]*:)?([^/?]+)(?:$|\?)/,
  },
  {
    name: /(^|\.)yandex\./,
    pins: [numbers(String.raw`(?:[?&]pt|\[point\])={lng},{lat}`)],
    view: numbers('[?&]ll={lng},{lat}'),
    route: /[?&]rtext=/,
    end: /rtext=[^&]*~([^~&]+)(?:$|&)/,
  },
  {
    name: /(^|\.)2gis\./,
    pins: [numbers(String.raw`/(?:geo|firm)/(?:\d+/)?{lng},{lat}`)],
    view: numbers('[?&]m={lng},{lat}'),
    route: /\/(directions|routeSearch)\//,
  },
  {
    name: /(^|\.)mapy\.(cz|com)$/,
    pins: [numbers('source=coor&id={lng},{lat}')],
    view: numbers('[?&]x={lng}&y={lat}'),
    route: /[?&]rc=|\/route\b/,
  },
];

/** A run at a time, since a link that was cut short makes `decodeURIComponent` throw. */
function unescaped(link: string): string {
  return link.replace(/%[0-7][\da-f]|(?:%[89a-f][\da-f])+/gi, (bytes) => {
    try {
      return decodeURIComponent(bytes);
    } catch {
      return '';
    }
  });
}

const STOP_POINT = numbers(String.raw`^(?:loc:|.*@)?{lat}[,_][+ ]*{lng}(?![\d.]|[+ ]*[a-z])`);
const GOOGLE_STOP_POINTS = /!2m2!1d[^!]+!2d[^!]+|!8m2!3d[^!]+!4d[^!]+/g;
const SEARCHED =
  /(?:[?&:](?:address|q|query|where1|text)=([^&#]+)|\/maps\/(?:place|search)\/([^/@?]+))/;

/** Google lists the points of a route's named stops in turn, but may leave any of them out. */
function lastNamedStop(link: string): Point | undefined {
  const stops = /\/dir\/(.*?)\/(?:@|data=)/.exec(link)?.[1]?.split('/') ?? [];
  const points = link.match(GOOGLE_STOP_POINTS) ?? [];
  if (points.length !== stops.filter((stop) => stop && !STOP_POINT(stop)).length) return undefined;
  const last = points.at(-1) ?? '';
  return numbers('!1d{lng}!2d{lat}')(last) ?? numbers('!3d{lat}!4d{lng}')(last);
}

/** Words, and not a point or a place's id. */
function asAddress(text = ''): string | undefined {
  const isWords = /\p{L}{2}/u.test(text) && !/^\w+[:=]|^(my|current).location$/i.test(text);
  return isWords ? text.replaceAll('+', ' ').trim() : undefined;
}

export interface MapLink {
  point?: Point & { approximate: boolean };
  /** What it names, where it holds no point of that place. */
  address?: string;
  isRoute: boolean;
}

/** The place in a map app's link, read from its text alone. Null for any other link. */
export function readMapLink(link: string): MapLink | null {
  const plain = unescaped(link);
  const name = /^(?:https?:\/\/)?([\w.-]+)/i.exec(plain)?.[1]?.toLowerCase() ?? '';
  const app = APPS.find((each) => each.name.test(name));
  if (!app) return null;

  const isRoute = !!app.route?.test(plain);
  const named = (isRoute ? app.end : SEARCHED)?.exec(plain)?.slice(1).find(Boolean);
  const pin = isRoute
    ? named && (STOP_POINT(named) ?? lastNamedStop(plain))
    : app.pins.map((read) => read(plain)).find(Boolean);
  if (pin && !isNullIsland(pin)) return { point: { ...pin, approximate: false }, isRoute };

  const address = asAddress(named);
  const view = !isRoute && !/\d/.test(address ?? '') && app.view?.(plain);
  return view && !isNullIsland(view)
    ? { point: { ...view, approximate: true }, isRoute }
    : { address, isRoute };
}
