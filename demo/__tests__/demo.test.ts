import { readdir, rm, writeFile } from 'node:fs/promises';
import { createServer } from 'node:net';
import { join } from 'node:path';
import { addDays } from '@service-tracking/domain/common/period';
import { HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { distanceM } from '@service-tracking/domain/geo/distance';
import { JOB_STATUSES } from '@service-tracking/domain/jobs/schemas';
import { TICKET_STATUSES } from '@service-tracking/domain/tickets/status';
import { presenceOf, silenceOf } from '@service-tracking/domain/positions/presence';
import { pairs } from 'd3-array';
import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import { tagsInTile } from '../../server/src/features/tiles/__tests__/tiles';
import { shopTimeZone } from '../seed/shop';
import { along, gap, steps, toSpot } from '../town/plane';
import { generateTown } from '../town/town';
import { eventually, runDemo, scratchFolder } from './runDemo';

describe('the demo, started where real data is configured', () => {
  let databaseConnections = 0;
  const realDatabase = createServer((socket) => (databaseConnections++, socket.destroy()));
  let realData, temporary, demo, admin, first, firstJobs;
  const named = (name) => first.technicians.find((row) => row.displayName.startsWith(name));
  const demoFolders = async () => (await readdir(temporary)).filter((name) => /demo/.test(name));

  beforeAll(async () => {
    [realData, temporary] = [await scratchFolder(), await scratchFolder()];
    await writeFile(join(realData, 'precious'), 'real');
    await new Promise((resolve) => realDatabase.listen(0, '127.0.0.1', resolve));
    demo = runDemo([], {
      DATA_DIR: realData,
      DATABASE_URL: `postgres://shop@127.0.0.1:${realDatabase.address().port}/shop`,
      TMPDIR: temporary,
    });
    admin = await demo.signIn('admin');
    first = await admin.positions();
    firstJobs = (await admin.call('GET', '/jobs?view=map')).items;
  });

  afterAll(async () => {
    await demo.stop();
    realDatabase.close();
    for (const folder of [realData, temporary]) await rm(folder, { recursive: true });
  });

  it('has technicians moving, stopped, silent on a flat battery and off shift', async () => {
    // A van that has just left reads as stopped until its first ping from the road.
    await eventually(async () => {
      const { serverTime, technicians } = await admin.positions();
      const states = technicians.map((row) => presenceOf(row, Date.parse(serverTime))).sort();
      expect(states.join(' ')).toBe('grey moving moving moving moving off_shift stopped');
    });
    const silence = silenceOf(named('Frank'), Date.parse(first.serverTime));
    expect(silence).toEqual({ reason: 'battery', percent: 3 });
  });

  it('signs in each role, and the technician is one whom no driver plays', async () => {
    expect((await demo.signIn('counter')).session.staff.role).toBe('counter');
    expect((await demo.signIn('technician')).staffId).toBe(named('Tess').staffId);
    expect(named('Tess').shift).toBeNull();
  });

  it("shows today's jobs in every status from the first look, and none of another day", () => {
    expect(new Set(firstJobs.map(({ status }) => status))).toEqual(new Set(JOB_STATUSES));
    const earliest = Math.min(...firstJobs.map(({ scheduledAt }) => Date.parse(scheduledAt)));
    expect(Date.now() - earliest).toBeLessThan(4 * HOUR);
  });

  it('has a job that overruns, so that one which is not due yet will be late', async () => {
    const { items } = await admin.call('GET', '/plan');
    const hers = items.filter(({ staffId }) => staffId === named('Elif').staffId);
    const jobOf = ({ jobId }) => firstJobs.find(({ id }) => id === jobId);
    const { movedAt, durationMin } = jobOf(hers[0]);
    expect(Date.now() - Date.parse(movedAt.on_site)).toBeGreaterThan(durationMin * MINUTE);
    expect(Date.parse(jobOf(hers[2]).scheduledAt)).toBeGreaterThan(Date.now());
    expect(hers[2].lateS).toBeGreaterThanOrEqual(300);
  });

  it('has a customer to call for each job', async () => {
    const { items } = await admin.call('GET', '/jobs');
    for (const job of items) expect(job.customerPhone).toMatch(/^\+4411[34]4960\d{3}$/);
  });

  it('knows the address of each job', async () => {
    for (const { lat, lng, address } of (await admin.call('GET', '/jobs')).items) {
      const found = await admin.call('GET', `/geo/reverse?lat=${lat}&lng=${lng}`);
      expect(found).toEqual({ lat, lng, address, credit: 'Wrenmouth is an invented town' });
    }
  });

  it('has a ticket in every status, one for the technician, and a number to track', async () => {
    const { items } = await admin.call('GET', '/tickets');
    expect(items.map(({ status }) => status).toSorted()).toEqual(TICKET_STATUSES.toSorted());
    const technician = await demo.signIn('technician');
    expect((await technician.call('GET', '/tickets')).items).toHaveLength(1);
    const [, trackingNo] = /track the device (\w+)/.exec(demo.output());
    expect((await admin.call('GET', `/public/track/${trackingNo}`)).workEntries).toHaveLength(2);
  });

  it('has a morning of history, with stops at the jobs', async () => {
    const { shift, stops, distanceM } = await admin.trail(named('Amara').shift.id);
    expect(Date.now() - Date.parse(shift.startedAt)).toBeGreaterThan(2.5 * HOUR);
    expect(distanceM).toBeGreaterThan(4500);
    const visits = stops.filter(({ job }) => job);
    expect(visits).toHaveLength(3);
    for (const { from, to } of visits) {
      expect(Date.parse(to) - Date.parse(from)).toBeGreaterThan(20 * MINUTE);
    }
  });

  it('has a past week with breaks, one mended day and two to check', async () => {
    const { day } = await admin.call('GET', `/staff/${named('Amara').staffId}/day`);
    const week = `from=${addDays(day, -7)}&to=${addDays(day, -1)}`;
    const { items } = await admin.call('GET', `/timesheet?${week}`);
    expect(items).toHaveLength(7 * 5);
    for (const { breakMin, onSiteMin } of items.filter((row) => row.trackedMin > 300)) {
      expect(breakMin).toBeGreaterThanOrEqual(25);
      expect(onSiteMin).toBeGreaterThan(180);
    }
    expect(items.filter(({ entered }) => entered)).toHaveLength(1);
    expect(items.filter(({ flags }) => flags.length > 0)).toMatchObject([
      { flags: ['break_not_resumed', 'job_off_shift'] },
      { flags: expect.arrayContaining(['long']), staffId: named('Tess').staffId },
    ]);
  });

  it('moves the markers along the streets', async () => {
    const edges = generateTown().network.streets.flatMap(({ line }) => pairs(line));
    const asphalt = edges.flatMap((edge) => steps(0, 1, 0.1).map((share) => along(edge, share)));
    const moved = await eventually(async () => {
      const rows = (await admin.positions()).technicians.filter(
        (row) => distanceM(row.position, named(row.displayName).position) >= 100,
      );
      expect(rows.length).toBeGreaterThanOrEqual(4);
      return rows;
    });
    for (const { position } of moved) {
      expect(asphalt.some((spot) => gap(spot, toSpot(position)) < 15)).toBe(true);
    }
  });

  it("draws the town from the imports' tiles, with houses where a search finds them", async () => {
    const { items } = await admin.call('GET', '/geo/search?q=2%20high%20st');
    expect(items[0].address).toBe('2 High Street, Wrenmouth');
    const tagsAt = (z, layer) => tagsInTile(admin.baseUrl, items[0], z, layer);
    expect(await tagsAt(15, 'buildings')).toContainEqual({
      kind: 'address',
      addr_housenumber: '2',
    });
    expect(await tagsAt(13, 'roads')).toContainEqual(
      expect.objectContaining({ name: 'High Street' }),
    );
    expect(await tagsAt(10, 'water')).toContainEqual({ kind: 'river', name: 'River Wren' });
  });

  it('stops cleanly, leaves nothing behind and never touched the real data', async () => {
    expect(await demoFolders()).toHaveLength(1);
    expect(await demo.stop()).toBe(0);
    expect(await demoFolders()).toEqual([]);
    expect(await readdir(realData)).toEqual(['precious']);
    expect(databaseConnections).toBe(0);
    expect(demo.output()).not.toMatch(/"level"|has stopped/);
  });
});

describe("the shop's time zone", () => {
  it('is the local one by day', () => {
    expect(shopTimeZone(Date.UTC(2027, 0, 6, 13), 'Europe/Berlin')).toBe('Europe/Berlin');
  });

  it('leaves a whole morning in "today" at any hour', () => {
    for (let hour = 0; hour < 24; hour++) {
      const now = Date.UTC(2027, 0, 6, hour, 59);
      const timeZone = shopTimeZone(now, 'Asia/Kolkata');
      expect(new Date(now).toLocaleTimeString('en-GB', { timeZone })).toMatch(/^1[1-9]:/);
    }
  });
});
