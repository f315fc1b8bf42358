import { readPastedPlace } from '@service-tracking/domain/geo/pastedPlace';
import { METRES_PER } from '@service-tracking/domain/shops/distanceUnit';
import { IMPORT_VERSION, liveRegions } from '../features/regions/coverage';
import { importExtract } from '../features/regions/importExtract';
import type { Area } from '../features/regions/place';
import { OperatorError } from '../operatorError';
import type { Command } from './command';

const PER_REPORT = { places: 100_000, tiles: 2000 };
const MAX_RADIUS_M = 500_000;

const count = (value: number): string => value.toLocaleString('en');

/** The point in any form that the app takes, and then the radius. */
function areaOf(words: string[]): Area | undefined {
  if (words.length === 0) return undefined;
  const [, where = '', radius = '', unit = ''] =
    /^(.+?)(?:,? |,(?=\d+$))(\d+(?:[.,]\d+)?) ?(km|mi|miles)?$/i.exec(words.join(' ').trim()) ?? [];
  const point = readPastedPlace(where);
  const radiusM = Number(radius.replace(',', '.')) * METRES_PER[/mi/i.test(unit) ? 'mi' : 'km'];
  if (!point || point.problem || radiusM === 0 || radiusM > MAX_RADIUS_M) {
    throw new OperatorError(
      `Give the area as a point and a radius of up to ${MAX_RADIUS_M / 1000} km, such as: 47.14,9.52 30`,
    );
  }
  return { lat: point.lat, lng: point.lng, radiusM };
}

export const importAddressesCommand: Command = {
  name: 'import-addresses',
  parameters: ['FILE', '[LAT,LNG RADIUS_KM]'],
  summary: "Load a region's map and addresses from an .osm.pbf file",
  mayCreateDatabase: true,
  async run({ db }, [file = '', ...area], terminal) {
    const reported = new Set<string>();
    function progress(step: number, line: (step: number) => string): void {
      const text = line(Math.floor(step));
      if (step >= 1 && !reported.has(text)) terminal.progress(text);
      reported.add(text);
    }
    const { name, houses, streets, tiles, replaced, passedOver } = await importExtract(db, file, {
      area: areaOf(area),
      onRead: (share) => progress(share * 10, (tenths) => `Reading: ${tenths * 10}%`),
      onStored: (stored, what) =>
        progress(
          stored / PER_REPORT[what],
          (n) => `Storing: ${count(n * PER_REPORT[what])} ${what} so far`,
        ),
    });
    terminal.print(
      `${replaced ? 'Replaced' : 'Added'} the region "${name}": ` +
        `${count(houses)} addresses, ${count(streets)} street names and ${count(tiles)} map tiles.`,
    );
    if (passedOver > 0) {
      terminal.print(
        `Passed over: ${count(passedOver)} with a house number or name, but no street, quarter or position.`,
      );
    }
    for (const region of await liveRegions(db)) {
      if (region.importVersion < IMPORT_VERSION)
        terminal.print(`"${region.name}" is from an older release. A new import gives more.`);
    }
  },
};
