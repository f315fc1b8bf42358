import { IMPORT_VERSION, liveRegions } from '../features/regions/coverage';
import { removeRegion } from '../features/regions/changeRegions';
import { describeSize } from '../features/regions/sameArea';
import { OperatorError } from '../operatorError';
import { printable, type Command } from './command';

export const listRegionsCommand: Command = {
  name: 'list-regions',
  parameters: [],
  summary: 'List the imported regions, with what each holds and covers',
  async run({ db }, _, terminal) {
    const regions = await liveRegions(db);
    if (regions.length === 0)
      terminal.print('There are no regions. Add one with import-addresses.');
    for (const region of regions) {
      const [west, south, east, north] = region.mapBounds?.map((edge) => edge.toFixed(2)) ?? [];
      const columns = [
        region.id,
        printable(region.name),
        describeSize(region),
        west && `mostly from ${south},${west} to ${north},${east}`,
        region.importVersion < IMPORT_VERSION && 'needs a new import',
      ];
      terminal.print(columns.filter(Boolean).join('  '));
    }
  },
};

export const removeRegionCommand: Command = {
  name: 'remove-region',
  parameters: ['NAME_OR_NUMBER'],
  summary: "Delete a region's map, addresses and roads. Jobs keep their places",
  async run({ db }, [typed = ''], terminal) {
    const wanted = typed.trim().toLowerCase();
    const regions = await liveRegions(db);
    const numbered = regions.filter(({ id }) => String(id) === wanted);
    const named = regions.filter(({ name }) => name.toLowerCase() === wanted);
    const [region, namesake] = numbered.length > 0 ? numbered : named;
    if (!region || namesake) {
      throw new OperatorError(
        `${region ? 'Several regions are' : 'No region is'} called ${printable(typed)}. ` +
          'Give a number from list-regions.',
      );
    }
    await removeRegion(db, region.id);
    terminal.print(`Removed the region ${printable(region.name)}: ${describeSize(region)}.`);
  },
};
