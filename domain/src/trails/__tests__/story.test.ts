import { describe, expect, it } from 'vitest';
import { lengthMs, spanOf } from '../../common/span';
import { MINUTE } from '../../common/time';
import { distanceM } from '../../geo/distance';
import { advanceMarker, type MarkerState } from '../../positions/marker';
import { traceTrail } from '../trail';
import { Day, madeUpDay } from './madeUpDay';

const about = (value: number, within: number) =>
  expect.toSatisfy((real: number) => Math.abs(real - value) <= within, `${value} ± ${within}`);

/** The day's kilometres, and its stops after the one at the shop. */
function read({ pings, jobs }: Day) {
  const trail = traceTrail(pings, { jobs });
  const stops = trail.stops.slice(1).map((stop) => ({
    ...stop,
    ...spanOf(stop),
    job: stop.job?.title,
    minutes: lengthMs(spanOf(stop)) / MINUTE,
    unconfirmedMin: stop.unconfirmedS / 60,
  }));
  return { km: trail.distanceM / 1000, stops };
}

const atJob = () => new Day().stay(10).drive(5000).pin('A');
const onMotorway = () => new Day().stay(10).drive(2000).drive(5000, 100);
const staying = (minutes: number) => (day: Day) => day.stay(minutes);

describe('on made-up days', () => {
  const seeds = Array.from({ length: 200 }, (_, index) => index + 1);

  it('the trail has each visit and no other stop, and the distance that was driven', () => {
    for (const seed of seeds) {
      const { day, visits } = madeUpDay(seed);
      expect(
        read(day),
        `Day ${seed}: ${visits.map(({ kinds }) => kinds).join('; ')}`,
      ).toMatchObject({
        km: about(day.drivenM / 1000, day.drivenM / 20_000),
        stops: visits.map(({ from, to, unconfirmedMin }, index) => ({
          job: day.jobs[index]!.title,
          from: about(from, 3 * MINUTE),
          to: about(to, 3 * MINUTE),
          unconfirmedMin: about(unconfirmedMin, 5),
        })),
      });
    }
  });

  it('the marker is the end of the trail so far', () => {
    for (const seed of seeds.slice(0, 12)) {
      const { pings, jobs } = madeUpDay(seed).day;
      let state: MarkerState;
      pings.forEach((ping, index) => {
        state = JSON.parse(JSON.stringify(advanceMarker(state, [ping])));
        if (index % 4 && state.stillSince === null) return;
        // A fix too vague for the trail may stand in for it, and shows as approximate.
        if (state.fix.accuracyM! > 500) return;

        const { stops, segments } = traceTrail(pings.slice(0, index + 1), { jobs });
        const stop = stops.find(({ to }) => Date.parse(to) >= state.fix.at);
        const end = stop ?? segments.at(-1)?.points.at(-1) ?? pings[0]!;
        expect(state.stillSince, `Day ${seed}`).toBe(stop ? Date.parse(stop.from) : null);
        expect(distanceM(state.fix, end), `Day ${seed}`).toBeLessThan(stop ? 500 : 40);
      });
    }
  });
});

it.each([0.5, 1, 2, 5])(
  'a program that pings every %d minutes keeps a trip out and back',
  (minutes) => {
    for (let seed = 1; seed <= 30; seed++) {
      const day = new Day(seed);
      const kmH = day.between(25, 110);
      day
        .stay(15)
        .drive(kmH * 400, kmH)
        .pin('A')
        .stay(day.between(15, 90));
      const pings = day
        .drive(-kmH * 400, kmH)
        .stay(15)
        .fixes.filter((_, n) => n % (minutes * 4) === 0);
      expect(read({ ...day, pings }), `Day ${seed}`).toMatchObject({
        km: about(kmH * 0.8, 0.2),
        stops: [{ job: 'A', unconfirmedMin: 0 }, { job: undefined }],
      });
    }
  },
);

it('a tracker that sends every fix adds no distance by drifting indoors', () => {
  for (let seed = 1; seed <= 40; seed++) {
    const day = new Day(seed).stay(10).drive(5000).pin('A').stay(1).drifting(65, staying(30));
    const { fixes } = day.stay(1).drive(-5000);
    expect(read({ ...day, pings: fixes }), `Day ${seed}`).toMatchObject({
      km: about(10, 0.3),
      stops: [{ job: 'A', minutes: about(32, 2) }],
    });
  }
});

describe('a wrong place', () => {
  it.each([6000, 800, 300, 400_000])(
    '%i m off, for the middle 60 of 64 minutes at a job',
    (metres) => {
      expect(
        read(atJob().stay(2).misplaced(metres, staying(60)).stay(2).drive(-5000)),
      ).toMatchObject({
        km: about(10, 0.2),
        stops: [{ job: 'A', minutes: about(64, 1), unconfirmedMin: about(60, 2) }],
      });
    },
  );

  it.each([10, 30, 31.75])(
    'for the first %d minutes of a shift, earns no stop and no distance',
    (minutes) => {
      const day = new Day().misplaced(6000, staying(minutes)).stay(10);
      expect(read(day.drive(5000).pin('A').stay(20))).toMatchObject({
        km: about(5, 0.2),
        stops: [{ job: 'A' }],
      });
    },
  );

  it('is not a first place from which the van drove with its position frozen', () => {
    const day = new Day().stay(20).frozen((van) => van.drive(6000));
    expect(read(day.pin('A').stay(20).drive(5000))).toMatchObject({
      km: about(11, 0.2),
      stops: [{ job: 'A' }],
    });
  });

  it.each([
    [[6000, -3000, 2000], 20],
    [[6000, -3000, 2000, -8000, 4000], 12],
    [[3000, -2000, 3000, -2000, 3000, -2000], 10],
    [[3000, -2000, 3000, -2000, 3000, -2000], 0.5],
  ])('or several, %j m off for %d minutes each', (places, minutes) => {
    const day = atJob().stay(4);
    for (const metres of places) day.misplaced(metres, staying(minutes));
    expect(read(day.stay(4).drive(-5000))).toMatchObject({
      km: about(10, 0.2),
      stops: [{ job: 'A', minutes: about(8 + places.length * minutes, 1) }],
    });
  });

  it('does not move a van that was seen to park, until it has lasted for hours or drives on', () => {
    const awayM = (live: (day: Day) => unknown) => {
      const day = atJob().stay(20);
      const job = day.here;
      day.north += 6000;
      live(day);
      return distanceM(advanceMarker(null, day.pings)!.fix, job);
    };
    expect(awayM(staying(60))).toBeLessThan(20);
    expect(awayM(staying(120))).toEqual(about(6000, 20));
    expect(awayM((day) => day.stay(10).drive(600))).toEqual(about(6600, 100));
  });

  it('is not a short call up a side road that is faster than the main one', () => {
    const day = new Day().stay(10).drive(2000, 30).drive(280, 67, 90).pin('A').stay(8);
    expect(read(day.drive(-280, 67, 90).drive(2000, 30)).stops).toMatchObject([
      { job: 'A', minutes: about(8, 1), unconfirmedMin: 0 },
    ]);
  });

  it.each([6000, 1500])('is not an errand of %i m each way, driven with no signal', (metres) => {
    const day = atJob().stay(20);
    day.silent(() => day.drive(metres)).stay(30);
    day.silent(() => day.drive(-metres)).stay(20);
    expect(read(day)).toMatchObject({
      km: about(5 + metres / 500, 0.2),
      stops: [{ job: 'A' }, { job: undefined, minutes: about(30, 3) }, { job: 'A' }],
    });
  });
});

describe('a frozen position', () => {
  it.each([0, 3])('at 100 km/h for 21 minutes, give or take %i m, is no stop', (jitterM) => {
    const day = onMotorway().frozen((van) => van.drive(35_000, 100), jitterM);
    expect(read(day.drive(5000, 100))).toEqual({ km: about(47, 0.2), stops: [] });
  });

  it('give or take 3 m in town, is no stop', () => {
    const day = new Day()
      .stay(10)
      .drive(3000, 50)
      .frozen((van) => van.drive(17_000, 50), 3);
    expect(read(day.drive(3000, 50))).toEqual({ km: about(23, 0.2), stops: [] });
  });

  it('is no stop although a fast van could have made the jump that ends it', () => {
    const day = new Day()
      .stay(10)
      .drive(3000, 30)
      .frozen((van) => van.drive(4875, 30), 3);
    expect(read(day.drive(3000, 30)).stops).toEqual([]);
  });

  it('is no stop on a winding road, or when the signal is then lost', () => {
    const winding = onMotorway().frozen((van) => van.drive(15_000, 100).drive(15_000, 100, 100));
    expect(read(winding.drive(5000, 100)).stops).toEqual([]);

    const lost = onMotorway().frozen((van) => van.drive(15_000, 100));
    expect(read(lost.silent((van) => van.drive(30_000, 100)).drive(5000, 100)).stops).toEqual([]);
  });

  it('does not add the drive to the visit before it', () => {
    const day = atJob()
      .stay(30)
      .frozen((van) => van.stay(2).drive(9000));
    expect(read(day.pin('B').stay(20))).toMatchObject({
      km: about(14, 0.2),
      stops: [
        { job: 'A', minutes: about(31, 2) },
        { job: 'B', minutes: about(20, 3) },
      ],
    });
  });

  it('is not a standstill on the motorway', () => {
    expect(read(onMotorway().frozen(staying(21)).drive(5000, 100)).stops).toMatchObject([
      { minutes: about(21, 1), unconfirmedMin: 0 },
    ]);
  });
});

describe('a visit lasts until the van drives away', () => {
  it.each([
    [6, 200, 6],
    [6, 450, 6],
    [0, 200, 0],
    [2.5, 300, 0],
  ])(
    '%d minutes at the gate, 2 hours at %i m from it, and %d at the gate',
    (first, metres, last) => {
      const day = atJob().stay(first).walk(metres).stay(120).walk(-metres).stay(last);
      const minutes = about(120 + first + last + metres / 40, 2);
      expect(read(day.drive(-5000))).toMatchObject({
        km: about(10, 0.5),
        stops: [{ job: 'A', minutes, unconfirmedMin: 0, fromPinM: about(metres, 20) }],
      });
    },
  );

  it('also while the technician is still away from it', () => {
    expect(read(atJob().stay(6).walk(200).stay(60)).stops).toMatchObject([
      { job: 'A', minutes: about(68, 2), fromPinM: about(200, 20) },
    ]);
  });

  it('and when the signal is lost until they are back at it', () => {
    const day = atJob().stay(6).walk(400).stay(30);
    day.silent(() => day.stay(15).walk(-400)).stay(6);
    expect(read(day.drive(-5000))).toMatchObject({
      km: about(10, 0.2),
      stops: [{ job: 'A', minutes: about(67, 1), unconfirmedMin: about(20, 2) }],
    });
  });

  it('and when they never stand still', () => {
    const day = atJob().walk(200);
    for (let round = 0; round < 8; round++) day.walk(150).walk(150, 0).walk(-150).walk(-150, 0);
    expect(read(day.walk(-200).drive(-5000))).toMatchObject({
      km: about(10, 0.5),
      stops: [{ job: 'A', minutes: about(69, 2) }],
    });
  });

  it('and is at the pin, if most of it was', () => {
    expect(read(atJob().stay(30).walk(200).stay(40).walk(-200).stay(30)).stops).toMatchObject([
      { job: 'A', fromPinM: about(0, 20) },
    ]);
  });

  it('unless the walk leads to another job, and not merely past one', () => {
    const day = atJob().stay(30).walk(200).pin('Passed').walk(200).pin('B').stay(40);
    expect(read(day).stops).toMatchObject([
      { job: 'A', minutes: about(32, 3) },
      { job: 'B', minutes: about(40, 2) },
    ]);
  });

  it.each([
    ['a drive of 450 m', (day: Day) => day.drive(450)],
    ['a walk of 900 m', (day: Day) => day.walk(900)],
  ])('but lunch after %s is no part of it', (_, go) => {
    expect(read(go(atJob().stay(30)).stay(45)).stops).toMatchObject([
      { job: 'A', minutes: about(30, 2) },
      { job: undefined, minutes: about(45, 3), fromPinM: null },
    ]);
  });
});
