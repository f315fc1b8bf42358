import { describe, expect, it } from 'vitest';
import { MINUTE } from '../../common/time';
import { distanceM } from '../../geo/distance';
import { fixAt, START } from '../../pings/__tests__/fixAt';
import type { Fix } from '../../pings/fix';
import { advanceMarker } from '../../positions/marker';
import { episodesOf } from '../episodes';
import { traceTrail } from '../trail';
import { driving, job, oneCall, parked } from './days';

// What made-up days seldom or never hold. Each line is the smallest day that needs one rule.

const minute = (time: number) => Math.round((time - START) / MINUTE);

/** "2:150 4:300±200" is 150 m north at minute 2, then 300 m north with a circle of 200 m. */
const pings = (text: string) =>
  text.split(' ').map((ping) => fixAt(...(ping.split(/[:±]/).map(Number) as [number])));

/** No two are copies. */
const live = (fixes: Fix[]) => fixes.map((fix, n) => ({ ...fix, lng: fix.lng + 1e-8 * n }));

const arriving = driving(0, -2000, 0);
const flitting = (metres: number, every: number) =>
  parked(0, 60, 0).map((_, n) => fixAt(2 * n, n % every === 1 ? metres : 0));

describe('the marker', () => {
  it.each([
    [
      'one true fix outweighs a wrong first one that comes again',
      pings('0:9000 1:0 3:5 5:0 7:5 8:9000'),
      7,
    ],
    [
      'copies of a wrong place do not buy time to drive there',
      live([...oneCall, ...parked(50.5, 80.5, 9000)]),
      50,
    ],
    ['a true fix ends a run of outliers', pings('0:0 2:5 4:0 4.1:9000 4.2:5 4.3:9000'), 4.2],
    ['an unseen drive does not vouch for a jump', pings('0:0 20:5000 22:5005 24:9000'), 22],
    ['nor does an earlier jump', pings('0:0 2:5 4:0 6:3500 8:3505 10:3510 12:8000'), 10],
    ['but a long stride does', pings('0:0 2:2000 4:4000 6:6000 8:6000 10:6000 12:8000'), 12],
    ['a long first leg is followed', pings('0:0 2:3500'), 2],
    [
      'a jump after an unseen drive needs two fixes',
      pings('0:0 20:5000 22:5005 22.1:9000 22.2:9005'),
      22.2,
    ],
    [
      'and so does one after a browser has moved in steps',
      pings('0:0 0.1:200 0.2:400 0.3:9000 0.4:9000'),
      0.4,
    ],
  ])('%s', (_, fixes, shown) => {
    expect(advanceMarker(null, fixes)?.fix.at).toBe(fixAt(shown).at);
  });

  it.each([
    ['a coarse fix just outside its circle', [...oneCall, fixAt(52, 6170, 90)], 20],
    [
      'a walk from the hall and back to it',
      [
        ...parked(0, 10, 0),
        ...pings('11:110 12:220'),
        ...parked(13, 31, 330),
        ...pings('32:440'),
        fixAt(33, 440, 10, 110),
        fixAt(34, 330, 10, 110),
        fixAt(35, 330),
      ],
      0,
    ],
    [
      'some minutes across the yard',
      [...parked(0, 20, 0), ...parked(20.2, 30.2, 200), ...pings('30.4:0 32.4:0')],
      0,
    ],
    [
      'two fixes across the yard',
      [...parked(0, 20, 0), ...pings('20.2:200 22.2:200 22.4:0 24.4:0 26.4:0')],
      0,
    ],
    [
      'walking round and round, far from the van',
      [
        ...arriving,
        ...pings('3.3:0 4.3:110'),
        ...Array.from({ length: 21 }, (_, n) =>
          fixAt(5.3 + n, 220 + 150 * (n % 4 > 1), 10, 150 * ((n + 1) % 4 > 1)),
        ),
      ].slice(0, -2),
      3,
    ],
    [
      'turning round and driving past',
      [
        ...parked(0, 20, 0),
        ...pings('21:120 22:240'),
        fixAt(22.3, 200, 10, 140),
        fixAt(22.6, 80, 10, 160),
        fixAt(22.9, 0, 10, 50),
      ],
      null,
    ],
    ['a short way on, after a silence', [...arriving, ...pings('3.3:0 40:150')], null],
  ])('knows since when the van has stood, after %s', (_, fixes, since) => {
    const { stillSince } = advanceMarker(null, fixes)!;
    expect(stillSince && minute(stillSince)).toBe(since);
  });

  it('knows since when the phone has been heard', () => {
    expect(advanceMarker(null, pings('0:0 2:0 30:0 32:0'))?.heardSince).toBe(fixAt(30).at);
  });

  it('gives up hopeless stories', () => {
    expect(advanceMarker(null, oneCall)?.stories).toHaveLength(2);
  });
});

describe('the distance', () => {
  it.each([
    ...[120, 200, 240].flatMap((metres) =>
      [2, 3].map((every) => [`every ${every} fixes ${metres} m off`, flitting(metres, every), 0]),
    ),
    ['a second fix that strays', [...pings('0:-20 0.5:100 2.5:10'), ...parked(4, 60, 0)], 0],
    [
      'two wild fixes that a van could have joined',
      [...parked(0, 20, 0), fixAt(22, 3000), fixAt(24, 1500, 10, 3000), ...parked(26, 40, 0)],
      0,
    ],
    [
      'one wild fix between two silences',
      [...parked(0, 20, 0), fixAt(26, 3000), ...parked(32, 40, 0)],
      0,
    ],
    [
      'a tower far from the road',
      [...pings('0:0 0.3:200 0.6:400'), fixAt(0.9, 400, 200, 500), ...pings('1.5:1000 1.8:1200')],
      1200,
    ],
    ['a tower beside the road', pings('0:0 0.3:200 0.6:400 0.9:790±200 1.2:600 1.5:800'), 800],
    [
      'minutes at a tower near a stop',
      [
        ...parked(0, 6, -2000),
        ...driving(6, -2000, 0),
        ...parked(9.3, 15.3, 0),
        ...parked(15.5, 45.5, 330, 120),
        ...parked(45.7, 59.7, 0),
      ],
      2000,
    ],
    [
      'a hook into the yard',
      [...pings('0:-350 0.3:-150 0.6:90 2.6:-45'), ...parked(4, 60, 0)],
      620,
    ],
    [
      'a first fix 50 m off, and jitter',
      [...pings('0:-350 0.3:-150 0.6:20 2.6:-15 4.6:10'), ...parked(6, 60, 0)],
      390,
    ],
  ] as [string, Fix[], number][])('with %s', (_, fixes, metres) => {
    expect(traceTrail(fixes).distanceM).toBeCloseTo(metres, -1);
  });
});

describe('the parts of a day', () => {
  it.each([
    [
      'a short drive with no signal',
      [...parked(0, 20, 0), ...parked(24, 40, 450)],
      'stop 0-20, drive 20-24, stop 24-40',
    ],
    [
      'a longer one',
      [...parked(0, 20, 0), ...parked(24, 40, 3000)],
      'stop 0-20, gap 20-24, stop 24-40',
    ],
    [
      'fast drives with no signal',
      [...parked(0, 20, 0), ...parked(30, 50, 15_000), ...parked(60, 70, 30_000)],
      'stop 0-20, gap 20-30, stop 30-50, gap 50-60, stop 60-70',
    ],
    [
      'a visit between a short unseen drive and a silence',
      [...parked(0, 20, 0), ...parked(22, 82, 600), ...parked(92, 100, 6600)],
      'stop 0-20, drive 20-22, stop 22-82, gap 82-92, stop 92-100',
    ],
    [
      'a program that reports only its stops',
      [...parked(0, 20, 0), ...parked(22, 52, 5000), ...parked(54, 80, 10_000)],
      'stop 0-20, gap 20-22, stop 22-52, gap 52-54, stop 54-80',
    ],
    [
      'copies at a job, then a jump to the next',
      [...arriving, ...parked(3.4, 23.4, 0), ...parked(25.4, 55.4, 6000)],
      'drive 0-3, stop 3-13, gap 13-25, stop 25-55',
    ],
    [
      'waking far away',
      [...parked(0, 20, 0), ...driving(80, 9000, 11_000)],
      'stop 0-20, gap 20-80, drive 80-83',
    ],
    [
      'waking at a stop',
      [...parked(0, 20, 0), ...parked(80, 90, 840), ...driving(90, 840, 2840)],
      'stop 0-70, gap 70-80, stop 80-90, drive 90-93',
    ],
    [
      'waking for one fix',
      [...parked(0, 20, 0), ...pings('80:840 86:7000')],
      'stop 0-70, gap 70-80, gap 80-86',
    ],
    [
      'a freeze with jitter in town',
      live([...arriving, ...parked(3.4, 13.4, 0), ...driving(13.3, 6000, 8000)]),
      'drive 0-3, gap 3-14, drive 14-16',
    ],
    ['a walker who pauses', pings('0:0 1:110 2:220 4:330 6:330 7.5:440 8.5:550'), 'drive 0-9'],
    [
      'a queue that moves up',
      pings('0:0 0.3:200 0.6:400 2.6:400 4.6:700 6.6:700 7.6:900 7.9:1100'),
      'drive 0-8',
    ],
  ])('with %s', (_, fixes, told) => {
    const parts = episodesOf(traceTrail(fixes)).map(
      ({ kind, from, to }) => `${kind} ${minute(from)}-${minute(to)}`,
    );
    expect(parts.join(', ')).toBe(told);
  });

  it('a gap between two stops has no drives beside it', () => {
    const { segments } = traceTrail([...parked(0, 20, 0), ...parked(40, 60, 9000)]);
    expect(segments).toMatchObject([{ kind: 'gap' }]);
  });

  it('a stop lies where the phone was, although every third fix strays', () => {
    expect(distanceM(traceTrail(flitting(200, 3)).stops[0]!, fixAt(0))).toBeLessThan(5);
  });

  it('a stop that is left by the way it was reached keeps its very seconds', () => {
    const [, stop] = traceTrail([...oneCall, ...driving(50, 6000, 0)]).stops;
    expect([stop!.from, stop!.to].map(Date.parse)).toEqual([fixAt(20).at, fixAt(50).at]);
  });
});

describe('is no visit to the job at 0 m:', () => {
  it.each([
    [
      'a walk past it, in the course of a stop',
      [...parked(0, 20, -220), ...pings('21:-110 22:0 23:110'), ...parked(24, 40, 220)],
    ],
    [
      'a last ping of the drive beside it',
      [...pings('0:-300 0.3:-100 0.6:100'), ...parked(2.6, 30.6, 210)],
    ],
    [
      'a long walk past it',
      [...pings('0:-550 1:-440 2:-330 3:-220 4:-110 5:0 6:110 7:220'), ...parked(8, 30, 330)],
    ],
    [
      'coarse fixes near it, from the job next door',
      [...parked(0, 30, 400), ...pings('31:290 32:180'), ...parked(34, 44, 60, 110)],
    ],
  ])('%s', (_, fixes) => {
    const { stops } = traceTrail(fixes, { jobs: [job('A', 0), job('B', 500)] });
    expect(stops).toHaveLength(1);
    expect(stops[0]!.job?.title).not.toBe('A');
  });
});
