import { beforeEach, expect, it } from 'vitest';
import { outputOf } from '../../../__tests__/support/testCommand';
import { serverForFile } from '../../../__tests__/support/testServer';
import { importAddressesCommand } from '../../../cli/importAddresses';
import { listRegionsCommand, removeRegionCommand } from '../../../cli/regions';
import { addresses, addressRegions, mapTiles, roads } from '../../../persistence/schema';
import { tagsInTile } from '../../tiles/__tests__/tiles';
import { liveRegions } from '../coverage';
import { importExtract } from '../importExtract';
import { storeRegion } from '../storeRegion';
import { at, extractOf, street, way } from './plan';

const server = await serverForFile();
const { db } = server.services;
beforeEach(() => db.delete(addressRegions).then(() => {}));

const range = (from, to) => Array.from({ length: to - from }, (_, index) => from + index);
const names = async () => (await liveRegions(db)).map(({ name }) => name);

/** One house on each of a row of streets, a kilometre apart. */
function store(name, [from, to], onOverlap) {
  const places = range(from, to).map((n) => ({
    ...at(n * 1000, 0),
    street: `${n} Road`,
    houseNumber: '1',
  }));
  return storeRegion(db, { name, credit: '', places }, { onOverlap });
}

it.each([
  ['the same area', [0, 40], ['new']],
  ['nearly the same area', [2, 42], ['new']],
  ['a larger area', [-100, 41], ['new']],
  ['a neighbour that overlaps', [32, 72], ['old', 'new']],
  ['a small neighbour', [39, 43], ['old', 'new']],
])('after an import of %s under another name, %j, the regions are %j', async (_, area, left) => {
  await store('old', [0, 40]);
  await store('new', area);
  expect(await names()).toEqual(left);
});

it.each([[[8, 48]], [[25, 200]], [[33, 42]]])(
  'asks about %j, which overlaps in part',
  async (area) => {
    await store('old', [0, 40]);
    await expect(store('new', area)).rejects.toThrow(/only part of "old".*--replace.*--add/);
    await store('new', area, 'add');
    expect(await names()).toEqual(['old', 'new']);
    await store('newest', area, 'replace');
    expect(await names()).toEqual(['newest']);
  },
);

it('replaces all the regions that a larger one covers', async () => {
  await store('west', [0, 20]);
  await store('east', [20, 40]);
  expect((await store('both', [0, 40])).replaced).toEqual(['west', 'east']);
});

it('lets neither a corner of a region nor a file that lacks its end replace it unasked', async () => {
  const ways = range(0, 12).map((n) => street({}, [n * 500, 0], [n * 500, 100]));
  const house = ({ tags }) => ({ 'addr:street': tags.name, 'addr:housenumber': '1' });
  const nodeTags = Object.fromEntries(ways.map((one) => [one.corners[0], house(one)]));
  const run = (...args) => outputOf(server, importAddressesCommand, ...args);
  const whole = await extractOf(ways, { nodeTags });
  await run(whole);
  const before = await liveRegions(db);

  const cutOff = await extractOf([], { nodeTags, name: 'download.pbf' });
  await expect(run(cutOff)).rejects.toThrow(/ 0 roads.*part of "town".*12 roads.*--replace/);
  await expect(run(whole, '47.1,9.5', '1.2')).rejects.toThrow('This (3 addresses');
  expect(await db.select().from(addressRegions)).toEqual(before);

  expect((await run(whole, '47.1,9.5', '1.2', '--replace'))[0]).toMatch(
    /^Replaced .*: 3 addresses/,
  );
  expect(await names()).toEqual(['town']);
});

it('lists regions, and removes one by name, or by number where the name is shared', async () => {
  await importExtract(db, await extractOf([street({}, [0, 900], [500, 900])]));
  await store('twin', [10, 12]);
  await store('twin', [20, 22]);
  const lines = await outputOf(server, listRegionsCommand);
  expect(lines[0]).toMatch(/"town" +0 addresses, 1 street names, 1 roads +mostly from 47.11,9.50/);

  const remove = (name) => outputOf(server, removeRegionCommand, name);
  await expect(remove('twin')).rejects.toThrow('Several regions');
  await expect(remove('tow')).rejects.toThrow('No region');
  for (const name of [lines[1].split(' ')[0], 'twin', 'Town']) await remove(name);
  for (const table of [addressRegions, addresses, mapTiles, roads])
    expect(await db.$count(table)).toBe(0);
});

it('cuts no tiles for the space between distant places, even along a line that spans it', async () => {
  const ways = [
    street({ name: 'Near' }, [0, 0], [100, 0]),
    street({ name: 'Far' }, [5e6, -8e6], [5e6 + 100, -8e6]),
    way({ highway: 'path' }, [0, 0], [5e6, -8e6]),
  ];
  expect((await importExtract(db, await extractOf(ways))).tiles).toBeLessThan(3000);
  const far = await tagsInTile(server.url, at(5e6, -8e6), 15, 'roads');
  expect(far.map(({ name }) => name)).toContain('Far');
});
