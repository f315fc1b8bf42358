import fc from 'fast-check';
import { expect, it } from 'vitest';
import { minutesIn } from '../../common/span';
import { SECOND, toIso } from '../../common/time';
import { fixAt } from '../../pings/__tests__/fixAt';
import { oneCall, parked } from '../../trails/__tests__/days';
import { traceTrail } from '../../trails/trail';
import { leftWorkAt, timelineOf } from '../timeline';

function shiftOf(fixes, from, to, jobs = []) {
  const shift = { startedAt: toIso(from), endedAt: toIso(to), resumedAt: null };
  return { ...shift, trail: { shift, ...traceTrail(fixes, { from, to, jobs }) } };
}

it('the minutes of the rows add up to those of the shift, whatever the seconds', () => {
  const day = [...oneCall, ...parked(80, 90, 20_000), ...parked(120, 130, 20_000)];
  const seconds = fc.integer({ min: 0, max: 600 }).map((count) => count * SECOND);
  fc.assert(
    fc.property(seconds, seconds, seconds, (delay, before, after) => {
      const fixes = day.map((fix, index) => ({ ...fix, at: fix.at + delay + index * 1700 }));
      const shift = shiftOf(fixes, fixes[0].at - before, fixes.at(-1).at + after);
      const [section] = timelineOf({ shifts: [shift] }, { lat: null, lng: null });
      const total = section.parts.reduce((sum, part) => sum + minutesIn(part), 0);
      expect(total).toBe(minutesIn(section));
    }),
  );
});

it('the suggested end is when they left the last job or the shop', () => {
  const stop = (metres, until, job = null) => ({
    ...fixAt(0, metres),
    to: toIso(fixAt(until).at),
    job,
  });
  const [atJob, atShop, atHome] = [stop(6000, 100, {}), stop(0, 200), stop(9000, 600)];
  const suggested = (...stops) => leftWorkAt(stops, fixAt(0, 0), fixAt(600).at);
  expect(suggested(atJob, atHome)).toBe(fixAt(100).at);
  expect(suggested(atJob, atShop, atHome)).toBe(fixAt(200).at);
  expect(suggested(atJob, stop(0, 598))).toBeNull();
  expect(suggested(atHome)).toBeNull();
});
