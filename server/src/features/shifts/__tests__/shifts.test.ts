import { randomUUID } from 'node:crypto';
import { DAY, HOUR, MINUTE, toIso } from '@service-tracking/domain/common/time';
import { eq } from 'drizzle-orm';
import { beforeEach, describe, expect, test } from 'vitest';
import type { TestMember } from '../../../__tests__/support/testClient';
import { TestClock } from '../../../__tests__/support/testClock';
import { serverForFile } from '../../../__tests__/support/testServer';
import { shifts } from '../../../persistence/schema';
import { readFixes } from '../storedPings';

const clock = new TestClock().set('2027-03-01T09:00:00Z');
const server = await serverForFile({ clock });
const { db } = server.services;
const ago = (hours: number) => clock.iso(-hours * HOUR);
const SOON = { timeout: 20_000 };

let admin: TestMember;
let technician: TestMember;

beforeEach(async () => {
  admin = await server.createShop();
  technician = await admin.addStaff('technician');
});

const listed = async () => (await technician.ok('GET', '/shifts')).items;
const storedRows = (id: string) => db.select().from(shifts).where(eq(shifts.id, id));

describe('starting', () => {
  test('a repeated start gives the first result, also after the shift has ended', async () => {
    const shift = await technician.startShift(ago(2));
    const again = { id: shift.id, startedAt: ago(1), sentAt: clock.iso() };
    expect(await technician.ok('POST', '/shifts', again)).toEqual(shift);

    const ended = await technician.endShift(shift.id);
    expect(await technician.ok('POST', '/shifts', again)).toEqual(ended);
  });

  test("someone else's id is a conflict, and leaves both shifts open", async () => {
    const colleague = await admin.addStaff('technician');
    const [{ id }] = await Promise.all([colleague.startShift(), technician.startShift(ago(1))]);
    const reply = await technician.call('POST', '/shifts', {
      id,
      startedAt: ago(0),
      sentAt: ago(0),
    });
    expect(reply.status).toBe(409);
    expect((await admin.ok('GET', '/shifts')).items.map(({ endedAt }) => endedAt)).toEqual([
      null,
      null,
    ]);
  });

  test.each([
    [-30 * DAY - MINUTE, 'shift_too_old'],
    [3 * MINUTE, 'shift_in_future'],
  ])('a start %i ms from now is refused', async (offsetMs, code) => {
    const start = { id: randomUUID(), startedAt: clock.iso(offsetMs), sentAt: clock.iso() };
    expect(await technician.call('POST', '/shifts', start)).toMatchObject({
      status: 400,
      body: { code },
    });
  });

  test("a second phone starts a shift; the first phone's end comes late", async () => {
    const first = await technician.startShift(ago(3));
    const second = await technician.startShift(ago(2));
    const end = await technician.endShift(first.id, ago(1));
    expect(end).toMatchObject({ endedAt: ago(2), endReason: 'superseded' });
    expect((await admin.rowOf(technician)).shift).toEqual(second);
  });

  test('an old start that arrives late never closes a later shift', async () => {
    const later = await technician.startShift(ago(1));
    expect(await technician.startShift(ago(3))).toMatchObject({
      endedAt: ago(1),
      endReason: 'superseded',
    });
    expect(await technician.startShift(ago(48))).toMatchObject({
      endedAt: ago(34),
      endReason: 'time_limit',
    });
    expect((await admin.rowOf(technician)).shift).toEqual(later);
  });

  describe('ten seconds on a spare phone that arrive late', () => {
    const PINGS = [7.95, 6, 4, 2.1];
    const sendPings = (id) =>
      technician.sendPings(
        id,
        PINGS.map((hours) => ({ at: ago(hours) })),
      );
    async function deliverSpare(startedAt) {
      const { id } = await technician.startShift(startedAt);
      await technician.endShift(id, toIso(Date.parse(startedAt) + 10_000));
    }

    test('take nothing from a finished day', async () => {
      const [{ id }, spareAt] = [await technician.startShift(ago(8)), ago(7.9)];
      await sendPings(id);
      const day = await technician.endShift(id);
      clock.advance(2 * DAY);
      await deliverSpare(spareAt);
      expect(await listed()).toContainEqual(day);
      expect(await readFixes(db, id)).toHaveLength(PINGS.length);
      expect((await admin.rowOf(technician)).lastShift.endedAt).toBe(day.endedAt);
    });

    test('leave a running shift running', async () => {
      const day = await technician.startShift(ago(8));
      await sendPings(day.id);
      await deliverSpare(ago(7.9));
      expect((await admin.rowOf(technician)).shift).toEqual(day);
      expect(await readFixes(db, day.id)).toHaveLength(PINGS.length);
    });

    test('do not end a shift that arrives later still', async () => {
      await deliverSpare(ago(7.9));
      const day = await technician.startShift(ago(8));
      await sendPings(day.id);
      expect((await admin.rowOf(technician)).shift).toEqual(day);
      expect(await readFixes(db, day.id)).toHaveLength(PINGS.length);
    });
  });

  test('a phone that was left behind does not go on when its successor stops', async () => {
    const first = await technician.startShift(ago(8));
    await technician.sendPings(first.id, [{ at: ago(6) }]);
    await technician.endShift((await technician.startShift(ago(7))).id);
    expect((await listed())[1]).toMatchObject({ endedAt: ago(6), endReason: 'superseded' });
  });

  test('starts that race leave only the latest open', async () => {
    await Promise.all([3, 1, 4, 2].map((hours) => technician.startShift(ago(hours))));
    expect((await listed()).filter(({ endedAt }) => !endedAt)).toMatchObject([
      { startedAt: ago(1) },
    ]);
  });
});

describe('ending', () => {
  test('again never makes a shift longer, and may make it shorter', async () => {
    const { id } = await technician.startShift(ago(4));
    await technician.endShift(id, ago(2));
    expect((await technician.endShift(id, ago(1))).endedAt).toBe(ago(2));
    expect((await technician.endShift(id, ago(3))).endedAt).toBe(ago(3));
    expect((await technician.endShift(id, ago(9))).endedAt).toBe(ago(4));
  });

  test('in the far future ends it now', async () => {
    const { id } = await technician.startShift(ago(4));
    expect((await technician.endShift(id, ago(-5))).endedAt).toBe(clock.iso());
  });

  test('nobody goes off shift', async () => {
    const { id } = await technician.startShift();
    clock.advance(14 * HOUR - 1);
    expect((await admin.rowOf(technician)).shift.id).toBe(id);

    clock.advance(MINUTE + 1);
    const ended = { endedAt: clock.iso(-MINUTE), endReason: 'time_limit' };
    expect((await admin.rowOf(technician)).shift).toBeNull();
    expect(await technician.sendPings(id, [{}])).toMatchObject({
      results: [{ reason: 'after_shift' }],
      shift: ended,
    });
    await expect.poll(() => storedRows(id), SOON).toMatchObject([{ endReason: 'time_limit' }]);
  });

  test('a change of role ends the shift, and earlier pings still arrive', async () => {
    const { id } = await technician.startShift(ago(1));
    await admin.ok('PATCH', `/staff/${technician.id}`, { role: 'counter' });
    clock.advance(MINUTE);
    expect(await technician.sendPings(id, [{ at: ago(0.5) }, {}])).toMatchObject({
      results: [{ outcome: 'stored' }, { reason: 'after_shift' }],
      shift: { endReason: 'role_changed' },
    });
    expect(await admin.rowOf(technician)).toBeUndefined();
  });

  test('removal ends the shift, and keeps its history', async () => {
    const { id } = await technician.startShift(ago(1));
    await technician.sendPings(id, [{ at: ago(0.5) }]);
    await admin.ok('DELETE', `/staff/${technician.id}`);
    expect((await admin.ok('GET', '/shifts')).items).toMatchObject([{ id, endReason: 'removed' }]);
    expect(await readFixes(db, id)).toHaveLength(1);
  });
});

describe('the list', () => {
  test("pages latest first, and holds none of a colleague's", async () => {
    await (await admin.addStaff('technician')).startShift();
    for (const hours of [1, 2, 3]) await technician.startShift(ago(hours));

    const first = await technician.ok('GET', '/shifts?limit=2');
    const second = await technician.ok('GET', `/shifts?limit=2&cursor=${first.nextCursor}`);
    const times = [...first.items, ...second.items].map(({ startedAt }) => startedAt);
    expect(times).toEqual([ago(1), ago(2), ago(3)]);
    expect(second.nextCursor).toBeNull();
  });
});

describe('after 30 days', () => {
  test('every copy of a position is deleted, and newer ones stay', async () => {
    const { id } = await technician.startShift(ago(5));
    await technician.sendPings(id, [{ at: ago(5) }, { at: ago(4.9) }, { at: ago(1) }]);
    await technician.endShift(id);
    const newest = Date.parse(ago(1));

    clock.advance(30 * DAY - 2 * HOUR);
    await expect.poll(() => readFixes(db, id), SOON).toMatchObject([{ at: newest }]);
    const [{ marker }] = await storedRows(id);
    expect(new Set(JSON.stringify(marker).match(/\b\d{13}\b/g))).toEqual(new Set([String(newest)]));

    clock.advance(HOUR + 1);
    expect((await admin.rowOf(technician)).position).toBeNull();

    clock.advance(2 * HOUR);
    expect(await listed()).toEqual([]);
    await expect.poll(() => storedRows(id), SOON).toMatchObject([{ marker: null, pingCount: 0 }]);
    expect(await readFixes(db, id)).toEqual([]);
  });
});
