import fc from 'fast-check';
import { expect, test } from 'vitest';
import { MINUTE, toIso } from '../../common/time';
import { assignmentsOf, stateOf, type JobEvent } from '../events';
import { historyOf } from '../history';
import { editEvents, moveEvents } from '../newEvents';
import type { JobStatus } from '../schemas';
import { canMoveJob, isJobOpen } from '../status';

const step = fc.constantFrom<JobStatus>('en_route', 'en_route', 'on_site', 'on_site', 'done');
const officeAction = fc.oneof(
  { weight: 3, arbitrary: fc.record({ assigneeId: fc.constantFrom('Ann', 'Ben', 'Cem') }) },
  { weight: 1, arbitrary: fc.record({ lat: fc.integer({ min: 1, max: 3 }) }) },
  { weight: 1, arbitrary: fc.record({ scheduledAt: fc.nat(300 * MINUTE) }) },
  { weight: 1, arbitrary: fc.record({ status: fc.oneof(step, fc.constant('cancelled')) }) },
);
/** Whoever has the job marks a step, which then arrives once after each of these waits. */
const technicianAction = fc.record({
  step,
  waits: fc.array(fc.integer({ min: MINUTE, max: 200 * MINUTE }), { minLength: 1, maxLength: 3 }),
});

/** Plays an action every 10 minutes, with the technicians' moves arriving as late as they say. */
function play(actions) {
  let job = {
    address: 'Mill Lane',
    lat: 1,
    lng: 1,
    scheduledAt: 0,
    ticketId: null,
    assigneeId: 'Ann',
  };
  const events: JobEvent[] = editEvents([], job, { staffId: 'Office', now: 0 });
  const made = [];
  let inTransit = [];

  function deliver(until: number) {
    const due = inTransit.filter(({ now }) => now <= until).sort((a, b) => a.now - b.now);
    inTransit = inTransit.filter(({ now }) => now > until);
    for (const { staffId, status, at, now, assignment } of due) {
      const before = stateOf(events);
      const added = moveEvents(
        events,
        { status, waitedMs: now - at },
        { staffId, now, isOffice: false },
      );
      expect(added).toBeInstanceOf(Array);
      events.push(...(added as JobEvent[]));

      const after = stateOf(events);
      const isOvertaken = assignment < before.assignment || before.status === 'cancelled';
      const movesOn = !isOvertaken && canMoveJob(before.status, status);
      expect(after.status).toBe(movesOn ? status : before.status);
      expect(after.assigneeId).toBe(before.assigneeId);
      if (!isOvertaken) expect(after.lateMove).toBe(before.lateMove);
      const firstDone = events.find(
        (one) => one.assignment === assignment && one.status === 'done',
      );
      if (isOvertaken && firstDone && firstDone === added[0])
        expect(after.lateMove.status).toBe('done');
    }
  }

  actions.forEach((action, index) => {
    const now = (index + 1) * 10 * MINUTE;
    deliver(now);
    const { assigneeId: staffId, assignment, status } = stateOf(events);
    const office = { staffId: 'Office', now, isOffice: true };
    if (!isJobOpen(status)) return;

    if (action.step) {
      const onPhone = made.findLast((move) => move.assignment === assignment)?.status ?? 'assigned';
      if (!canMoveJob(onPhone, action.step)) return;
      const move = { staffId, assignment, status: action.step, at: now };
      made.push(move);
      inTransit.push(...action.waits.map((wait) => ({ ...move, now: now + wait })));
    } else if (action.status) {
      const added = moveEvents(events, action, office);
      if (typeof added !== 'string') events.push(...added);
    } else {
      job = { ...job, ...action };
      events.push(...editEvents(events, job, office));
    }
  });
  deliver(Infinity);
  return { events, made };
}

test('no move is lost, doubled or redated, whatever the office does and whenever it arrives', () => {
  const actions = fc.array(fc.oneof(officeAction, technicianAction), {
    minLength: 4,
    maxLength: 14,
  });
  const property = fc.property(actions, (played) => {
    const { events, made } = play(played);
    const told = historyOf(events, (id) => id).filter(({ byName }) => byName !== 'Office');
    expect(told.map(({ at, status, assigneeId, late }) => [at, status, assigneeId, late])).toEqual(
      made.map(({ at, status, staffId }) => [toIso(at), status, staffId, true]),
    );
    for (const { assignment, at } of made) {
      expect(assignmentsOf(events)[assignment - 1].events.map((event) => event.at)).toContain(at);
    }
  });
  fc.assert(property, { seed: 23, numRuns: 1000 });
});
