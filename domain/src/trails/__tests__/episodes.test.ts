import { describe, expect, it } from 'vitest';
import { distanceM } from '../../geo/distance';
import { fixAt } from '../../pings/__tests__/fixAt';
import { episodesOf, secondsOnSite, whereAt } from '../episodes';
import { traceTrail } from '../trail';
import { job, oneCall, parked } from './days';

const day = [...oneCall, ...parked(80, 90, 20_000)];
const trail = traceTrail(day);
const titles = (...jobs) => traceTrail(day, { jobs }).stops.map((stop) => stop.job?.title);

describe('where the technician was', () => {
  const at = (minute: number) => whereAt(episodesOf(trail), fixAt(minute).at);

  it('is between two pings on a drive', () => {
    expect(distanceM(at(12.5)!.position!, fixAt(0, 1500))).toBeLessThan(1);
  });

  it('is the numbered stop from the moment of arrival', () => {
    expect(at(20)?.episode).toMatchObject({ kind: 'stop', number: 2 });
  });

  it('is known in the minute in which the first ping came', () => {
    expect(at(-0.7)?.episode).toMatchObject({ kind: 'stop', number: 1 });
  });

  it('is unknown in a gap, and outside the pings', () => {
    expect(at(60)).toMatchObject({ episode: { kind: 'gap' }, position: null });
    expect([at(-1), at(91)]).toEqual([null, null]);
  });
});

describe('jobs at stops', () => {
  it('a stop within 125 m of a job carries it', () => {
    expect(titles(job('Boiler', 6120, 30))).toEqual([undefined, 'Boiler', undefined]);
    expect(titles(job('Boiler', 6130, 30))).toEqual([undefined, undefined, undefined]);
  });

  it('of two jobs in one building, it is the one of that hour', () => {
    expect(titles(job('Evening', 6000, 500), job('Morning', 6050, 15))[1]).toBe('Morning');
  });

  it('of two in one street, it is the nearer, unless the other was marked On site there', () => {
    const [near, far] = [job('Near', 6000, 500), job('Far', 6110, 30)];
    expect(titles(far, near)[1]).toBe('Near');
    expect(titles({ ...far, status: 'on_site', since: fixAt(25).at }, near)[1]).toBe('Far');
  });

  it('only those stops count as time on site', () => {
    const jobs = [job('Boiler', 6000, 30)];
    expect(secondsOnSite(traceTrail(day, { jobs }))).toBe(30 * 60);
  });
});
