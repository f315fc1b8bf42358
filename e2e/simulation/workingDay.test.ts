import { HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { shouldKeepFix } from '@service-tracking/domain/pings/sampling';
import { afterAll, expect, test } from 'vitest';
import { serverForFile } from '../../server/src/__tests__/support/testServer';
import { Phone } from './support/phone';
import { Random, seedsToRun } from './support/random';
import { placeOf, WorkingDay } from './support/workingDay';
import { World } from './support/world';

const seeds = seedsToRun(3);

/** A change of the clock under 30 s goes unnoticed. */
const TIME_TOLERANCE_MS = 31 * SECOND;

const server = await serverForFile();
const totals: Record<string, number> = {};
afterAll(() => console.log(`Over ${seeds.length} working days: ${JSON.stringify(totals)}`));

test.each(seeds)('a working day full of faults, seed %i', { timeout: 5 * MINUTE }, async (seed) => {
  const world = new World(server);
  const random = new Random(seed);
  const phone = new Phone(world, random);
  phone.clockAheadMs = random.pick([0, 0, -3 * HOUR, 3 * HOUR]);
  const { stored } = await world.hire(phone);
  const day = new WorkingDay(phone);
  await day.live();
  await day.rest();
  const { shifts, pings } = await stored();

  expect([day.signedOut, phone.session.status], 'nobody is signed out').toEqual([
    false,
    'signedIn',
  ]);
  expect(pings.length).toBeGreaterThan(20);
  expect(pings.map(({ id }) => id).sort(), 'no kept fix is lost').toEqual([...day.kept].sort());
  const storedPlaces = new Set(pings.map(placeOf));
  expect(storedPlaces.size, 'no fix is stored twice').toBe(pings.length);

  const truths = pings.map((ping) => ({ ping, truth: day.fixes.get(placeOf(ping))! }));
  expect(
    truths.filter(({ truth }) => !truth.onShift),
    'nothing from off shift is stored',
  ).toEqual([]);
  expect(
    truths.filter(({ ping, truth }) => Math.abs(ping.at - truth.at) > TIME_TOLERANCE_MS),
    'each ping is at its true time',
  ).toEqual([]);

  // This trusts nothing that the app wrote: a fix may be missing only if the rule passes it over.
  let lastStored = null;
  for (const [place, fix] of day.fixes) {
    if (storedPlaces.has(place)) lastStored = fix;
    else if (fix.onShift && fix.handled) {
      const at = Math.max((lastStored?.at ?? 0) + 1, fix.at - TIME_TOLERANCE_MS);
      const due = shouldKeepFix(lastStored, { ...fix, at });
      expect(due ? fix : null, 'every fix that was due is stored').toBeNull();
    }
  }

  expect(
    shifts.filter(({ endReason }) => endReason !== 'toggle' && endReason !== 'break'),
    'every shift has ended as asked',
  ).toEqual([]);
  expect([phone.service, phone.wakeUpTimer]).toEqual(['none', null]);
  expect(phone.positionsOnDisk, 'no position stays on the phone').toEqual([]);

  const counts = {
    ...day.tally,
    deaths: phone.deaths,
    suspensions: phone.suspensions,
    tasks: phone.tasks.count,
    shifts: shifts.length,
    pings: pings.length,
    refreshes: phone.network.requestsTo('/auth/refresh').length,
  };
  for (const [name, count] of Object.entries(counts)) totals[name] = (totals[name] ?? 0) + count;
});
