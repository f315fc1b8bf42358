import { DAY, toIso } from '@service-tracking/domain/common/time';
import { fixAt } from '@service-tracking/domain/pings/__tests__/fixAt';
import { asPings, driving, parked } from '@service-tracking/domain/trails/__tests__/days';
import type { Page } from 'playwright-core';
import { expect, test } from 'vitest';
import { expectAccessible, LOOKS, openApp, screenshot, serverForFile } from './support';

const server = await serverForFile({ chores: false });
const poll = <T>(read: () => Promise<T>) => expect.poll(read, { timeout: 20_000 });
const at = (minute: number) => toIso(fixAt(minute).at);

/** From 08:00: a visit from 09:18 to 10:06, a job done from 1.2 km away, and one after the phone died. */
async function afterMorning() {
  server.clock.set(at(0));
  const team = await server.createTeam({ country: 'DE', timeZone: 'Europe/London' });
  const { admin, technician } = team;
  const jobAt = (northM: number, due: number) => {
    const { lat, lng } = fixAt(0, northM);
    return admin.createJob(technician, { lat, lng, scheduledAt: at(due) });
  };
  const [visited, faked, unknown] = [
    await jobAt(6000, 80),
    await jobAt(1200, 30),
    await jobAt(9000, 180),
  ];
  const shift = await technician.startShift(at(0));
  for (const [minute, job] of [
    [40, faked],
    [126, visited],
    [200, unknown],
  ]) {
    server.clock.set(at(minute));
    await technician.ok('PATCH', `/jobs/${job.id}`, { status: 'done' });
  }
  const visit = [...parked(78, 90, 6000), ...parked(110, 126, 6000)];
  await technician.sendPings(
    shift.id,
    asPings([...parked(0, 68, 0), ...driving(68, 0, 6000), ...visit]),
  );
  await technician.endShift(shift.id);
  return { ...team, visited, faked, unknown };
}

function openJob(as, job, look = {}) {
  return openApp(server, { as, path: `jobs/${job.id}`, now: server.clock.now(), ...look });
}

const row = (page: Page, name: RegExp) => page.getByRole('button', { name });

test.for(LOOKS)(
  'a job shows its visit, and leads to it in the trail: $name',
  async ({ name, ...look }) => {
    const { admin, technician, visited } = await afterMorning();
    const page = await openJob(name.endsWith('light') ? technician : admin, visited, look);
    const visit = row(page, /At the address 09:18 to 10:06/);
    await poll(() => visit.innerText()).toMatch(/48 min\s+20 min of it unconfirmed: no signal/);
    await expectAccessible(page);
    await screenshot(page, `job-proof-${name}`);

    await visit.click();
    const moment = () => page.getByRole('slider').getAttribute('aria-valuetext');
    await poll(moment).toMatch(/^09:19.*Boiler repair/);
  },
);

test('without a visit it tells absence from silence, and an old visit leads to no trail', async () => {
  const { admin, faked, unknown, visited } = await afterMorning();
  const away = await openJob(admin, faked);
  await poll(() => row(away, /Not seen at this address/).innerText()).toMatch(
    /marked Done .*08:40\s+The phone was at least 1.2 km away/,
  );
  await screenshot(away, 'job-proof-not-seen');

  const silent = await openJob(admin, unknown);
  await row(silent, /No signal at the time/).waitFor();

  for (let step = 0; step < 2; step++) {
    server.clock.advance(16 * DAY);
    await admin.ok('GET', `/jobs/${visited.id}`);
  }
  const old = await openJob(admin, visited);
  await old.getByText('At the address 09:18 to 10:06').waitFor();
  expect(await row(old, /At the address 09:18 to 10:06/).count()).toBe(0);
  await screenshot(old, 'job-proof-expired');
});

test('counter staff see no visit, and do not ask for one', async () => {
  const { counter, visited } = await afterMorning();
  const asked: string[] = [];
  const prepare = (page: Page) => void page.on('request', (request) => asked.push(request.url()));
  const page = await openJob(counter, visited, { prepare });
  await page.getByTestId('job-summary').waitFor();

  expect(asked).toContain(`${server.url}/jobs/${visited.id}`);
  expect(asked.filter((url) => url.endsWith('/visits'))).toEqual([]);
  expect(await page.getByText(/At the address|could not be checked/).count()).toBe(0);
});
