import { readPastedPlace } from '@service-tracking/domain/geo/pastedPlace';
import { METRES_PER } from '@service-tracking/domain/shops/distanceUnit';
import { IMPORT_VERSION, liveRegions } from '../features/regions/coverage';
import { importExtract } from '../features/regions/importExtract';
import type { Area } from '../features/regions/place';
import { describeSize } from '../features/regions/sameArea';
import { OperatorError } from '../operatorError';
import type { Command } from './command';

const PROGRESS_EVERY_MS = 3000;
const MAX_RADIUS_M = 500_000;
const CHOICES = ['add', 'replace'] as const;
/** The embedded database, or a PostgreSQL that most likely shares the data folder's disk. */
const ON_THIS_MACHINE = /^$|:\/\/([^/]*@)?(localhost|127\.0\.0\.1|\[::1\])?(:\d+)?\//;

const count = (value: number): string => value.toLocaleString('en');

/** The point in any form that the app takes, and then the radius. */
function areaOf(words: string[]): Area | undefined {
  if (words.length === 0) return undefined;
  const [, where = '', radius = '', unit = ''] =
    /^(.+?)(?:,? |,(?=\d+$))(\d+(?:[.,]\d+)?) ?(km|mi|miles)?$/i.exec(words.join(' ').trim()) ?? [];
  const { point } = readPastedPlace(where);
  const radiusM = Number(radius.replace(',', '.')) * METRES_PER[/mi/i.test(unit) ? 'mi' : 'km'];
  if (!point || radiusM === 0 || radiusM > MAX_RADIUS_M) {
    throw new OperatorError(
      `Give the area as a point and a radius of up to ${MAX_RADIUS_M / 1000} km, such as: 47.14,9.52 30`,
    );
  }
  return { lat: point.lat, lng: point.lng, radiusM };
}

export const importAddressesCommand: Command = {
  name: 'import-addresses',
  parameters: ['FILE', '[LAT,LNG RADIUS_KM]', '[--replace|--add]'],
  summary: "Load a region's map, addresses and roads from an .osm.pbf file",
  mayCreateDatabase: true,
  async run({ db, settings }, [file = '', ...rest], terminal) {
    let reportedAt = performance.now();
    function progress(line: string): void {
      if (performance.now() - reportedAt < PROGRESS_EVERY_MS) return;
      reportedAt = performance.now();
      terminal.progress(line);
    }
    const onOverlap = CHOICES.find((choice) => rest.includes(`--${choice}`));
    const area = rest.filter((word) => word !== `--${onOverlap}`);
    if (area.some((word) => word.startsWith('--')))
      throw new OperatorError('The only option is either --replace or --add.');
    const region = await importExtract(db, file, {
      area: areaOf(area),
      onOverlap,
      disk: ON_THIS_MACHINE.test(settings.DATABASE_URL ?? '') ? settings.DATA_DIR : undefined,
      onRead: (share) => progress(`Reading: ${Math.floor(share * 100)}%`),
      onStored: (stored, what) => progress(`Storing: ${count(stored)} ${what} so far`),
    });
    const { name, tiles, replaced, passedOver } = region;
    const verb = replaced.length > 0 ? `Replaced "${replaced.join('" and "')}" with` : 'Added';
    terminal.print(
      `${verb} the region "${name}": ${describeSize(region)} and ${count(tiles)} map tiles.`,
    );
    if (passedOver > 0) {
      terminal.print(
        `Passed over: ${count(passedOver)} with a house number or name, but no street, quarter or position.`,
      );
    }
    for (const other of await liveRegions(db)) {
      if (other.importVersion < IMPORT_VERSION)
        terminal.print(`"${other.name}" is from an older release. A new import gives more.`);
    }
  },
};
