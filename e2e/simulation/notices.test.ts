import { DAY, HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { beforeEach, describe, expect, test } from 'vitest';
import { serverForFile } from '../../server/src/__tests__/support/testServer';
import { along, World } from './support/world';

const server = await serverForFile();
let world: World;
let { phone, admin, technician, stored } = {} as Awaited<ReturnType<World['hire']>>;

beforeEach(async () => {
  world = new World(server);
  ({ phone, admin, technician, stored } = await world.hire());
});

const titles = () => phone.notices.map(({ title }) => title);
const standStill = async (ms: number) => {
  for (let waited = 0; waited < ms; waited += 5 * MINUTE)
    await world.drive(phone, 1, 0, 5 * MINUTE);
};
const edit = (job, change: object) => admin.ok('PATCH', `/jobs/${job.id}`, change);

async function pocketOnShift() {
  await phone.goOnShift();
  await world.drive(phone, 1);
  phone.inFront = false;
}

describe('jobs', () => {
  let job;
  beforeEach(async () => {
    job = await admin.createJob(technician, { title: 'Boiler' });
    await pocketOnShift();
  });

  test('while nothing changes, the jobs are read once and no notice shows', async () => {
    await admin.createJob(await admin.addStaff('technician'));
    await standStill(20 * MINUTE);
    expect([phone.network.requestsTo('/jobs').length, titles()]).toEqual([1, []]);
  });

  test('an admin in the field is told only of their own', async () => {
    await admin.ok('PATCH', `/staff/${technician.id}`, { role: 'admin', inField: true });
    const colleague = await admin.addStaff('technician');
    await admin.createJob(colleague);
    await edit(job, { assigneeId: colleague.id });
    await standStill(5 * MINUTE);
    expect(titles()).toEqual(['Given to someone else: Boiler']);
  });

  test('a new one is told once, also to an app with no screen, and opens on a tap', async () => {
    phone.kill();
    const { id } = await admin.createJob(technician, { title: 'A&B <2>' });
    await standStill(15 * MINUTE);
    expect(phone.notices).toMatchObject([
      {
        title: 'New job: A&B <2>',
        body: expect.stringMatching(/^\d\d:\d\d · 1 Mill Lane$/),
        data: { link: `servicetracking://app/jobs/${id}` },
      },
    ]);
  });

  test("a colleague's late Done on it is told, so that no second van goes", async () => {
    const colleague = await admin.addStaff('technician');
    const theirs = await admin.createJob(colleague, { title: 'Oven' });
    await standStill(5 * MINUTE);
    await edit(theirs, { assigneeId: technician.id });
    await standStill(5 * MINUTE);
    await colleague.ok('PATCH', `/jobs/${theirs.id}`, { status: 'done', waitedMs: 8 * MINUTE });
    await standStill(5 * MINUTE);
    expect(titles().at(-1)).toBe('Already worked on, ask the office: Oven');
  });

  test.each([
    ['Job moved: Boiler', async () => ({ scheduledAt: server.clock.iso(HOUR) })],
    ['Job moved: Boiler', async () => ({ address: '2 Mill Lane', ...along(500) })],
    ['Job cancelled: Boiler', async () => ({ status: 'cancelled' })],
    [
      'Given to someone else: Boiler',
      async () => ({ assigneeId: (await admin.addStaff('technician')).id }),
    ],
  ])('%s', async (title, change) => {
    await edit(job, await change());
    await standStill(10 * MINUTE);
    expect(titles()).toEqual([title]);
  });

  test("the technician's own moves are no news", async () => {
    for (const status of ['en_route', 'done']) {
      await technician.ok('PATCH', `/jobs/${job.id}`, { status });
      await standStill(5 * MINUTE);
    }
    expect(titles()).toEqual([]);
  });

  test('a list that cannot be read holds up no ping, and is read at the next', async () => {
    await edit(job, { status: 'cancelled' });
    phone.network.fate = (path) => (path === '/jobs' ? 'offline' : 'ok');
    await standStill(10 * MINUTE);
    expect([(await stored()).pings.length, titles()]).toEqual([3, []]);
    phone.network.fate = 'ok';
    await standStill(5 * MINUTE);
    expect(titles()).toEqual(['Job cancelled: Boiler']);
  });

  test('signing out leaves neither jobs nor notices for the next user', async () => {
    await edit(job, { scheduledAt: server.clock.iso(HOUR) });
    await standStill(5 * MINUTE);
    await phone.use((app) => app.signOut());
    expect(titles()).toEqual([]);
    expect([...phone.disk.values()].join()).not.toContain('Boiler');
  });
});

describe('"Still on shift?"', () => {
  test('is asked once after 2 hours parked with no job left that day', async () => {
    await admin.createJob(technician, { scheduledAt: server.clock.iso(DAY) });
    await pocketOnShift();
    await standStill(115 * MINUTE);
    expect(titles()).toEqual([]);
    await standStill(HOUR);
    expect(phone.notices).toMatchObject([
      { title: 'Still on shift?', body: expect.stringContaining('2 hours') },
    ]);
  });

  test('with a job left, is asked once after 10 hours of the day, across its break', async () => {
    await admin.createJob(technician, { scheduledAt: server.clock.iso(11 * HOUR) });
    await pocketOnShift();
    await standStill(4 * HOUR);
    await phone.goOffShift('break');
    await world.pass(HOUR);
    await pocketOnShift();
    await standStill(4 * HOUR + 55 * MINUTE);
    expect(titles()).toEqual([]);
    await standStill(30 * MINUTE);
    expect(phone.notices).toMatchObject([{ body: expect.stringContaining('10 hours') }]);
  });
});
