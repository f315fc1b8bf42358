import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { MINUTE } from '../../common/time';
import { fixAt, START } from '../../pings/__tests__/fixAt';
import { isCoarse, type Fix } from '../../pings/fix';
import { oneCall, parked } from '../../trails/__tests__/days';
import { advanceMarker, canAdvance, type MarkerState } from '../marker';

const FAR = 400_000;

/** Each upload passes through JSON, as it does in the database. */
function upload(...batches: Fix[][]) {
  return batches.reduce<MarkerState | null>((state, batch, index) => {
    const next = canAdvance(state, batch)
      ? advanceMarker(state, batch)
      : advanceMarker(null, batches.slice(0, index + 1).flat());
    return JSON.parse(JSON.stringify(next));
  }, null);
}
const oneByOne = (...fixes: Fix[]) => upload(...fixes.map((fix) => [fix]));

describe('the marker', () => {
  it('is absent until a fix comes, and unchanged by an empty upload', () => {
    expect(upload([])).toBeNull();
    expect(upload([fixAt(0)], [])).toEqual(upload([fixAt(0)]));
  });

  it.each([3000, FAR])('a ping from 08:59 arrives, then one from 08:45, %i m away', (metres) => {
    expect(oneByOne(fixAt(59), fixAt(45, metres))?.fix).toEqual(fixAt(59));
  });

  it('one fix 400 km away among good ones', () => {
    expect(oneByOne(fixAt(0), fixAt(2, FAR))?.fix).toEqual(fixAt(0));
    expect(oneByOne(fixAt(0), fixAt(2), fixAt(4, FAR))?.fix).toEqual(fixAt(2));
    expect(oneByOne(fixAt(0), fixAt(2, FAR), fixAt(4), fixAt(6, FAR))?.fix).toEqual(fixAt(4));
  });

  it('the first fix is 400 km wrong, then true ones agree', () => {
    expect(oneByOne(fixAt(0, FAR), fixAt(2), fixAt(4, 50))?.fix).toEqual(fixAt(4, 50));
  });

  it('leaves a wild fix that arrived first once older ones contradict it', () => {
    expect(oneByOne(fixAt(6, FAR), fixAt(4), fixAt(2))?.fix).toEqual(fixAt(4));
  });

  it('does not believe a wild fix for being sent twice', () => {
    expect(oneByOne(fixAt(0), fixAt(2), fixAt(4, FAR), fixAt(4, FAR))?.fix).toEqual(fixAt(2));
  });

  it.each([150, 400, 2500])('a 10 m fix, then a %i m fix whose circle covers it', (metres) => {
    const [precise, coarse] = [fixAt(0), fixAt(2, 0.7 * metres, metres)];
    expect(oneByOne(precise, coarse)?.fix).toEqual(precise);
    expect(oneByOne(coarse, precise)?.fix).toEqual(precise);
  });

  it('a 150 m fix, then a 2,500 m fix whose circle covers it', () => {
    const [better, worse] = [fixAt(0, 0, 150), fixAt(2, 1800, 2500)];
    expect(oneByOne(better, worse)?.fix).toEqual(better);
    expect(oneByOne(worse, better)?.fix).toEqual(better);
  });

  it.each([
    ['a browser that moves in steps', 1, 500],
    ['a train at 300 km/h', 15, 1250],
  ])('keeps up with %s', (_, seconds, metres) => {
    const fixes = [0, 1, 2, 3].map((step) => fixAt((step * seconds) / 60, step * metres));
    expect(oneByOne(...fixes.slice(0, 2))?.fix).toEqual(fixes[1]);
    expect(oneByOne(...fixes)?.fix).toEqual(fixes[3]);
  });

  it('stays when a fix lies 5 km off, seconds after a good one', () => {
    expect(oneByOne(fixAt(0), fixAt(0.1), fixAt(0.2, 5000))?.fix).toEqual(fixAt(0.1));
  });

  it('parked, then one fix 8 km away 2 min later', () => {
    const rest = [...parked(0, 20, 0), fixAt(22, 8000)];
    expect(oneByOne(...rest)).toMatchObject({ fix: fixAt(20), stillSince: START });
    expect(oneByOne(...rest, fixAt(22.1, 8010))?.fix).toEqual(fixAt(22.1, 8010));
  });

  it('waits, as the trail does, while a phone repeats its home fix', () => {
    const repeats = parked(52, 58, 0);
    expect(oneByOne(...oneCall, ...repeats)?.fix).toEqual(fixAt(50, 6000));
    expect(oneByOne(...oneCall, fixAt(49, 6000), ...repeats)?.fix).toEqual(fixAt(50, 6000));
    expect(oneByOne(...oneCall, ...repeats, fixAt(60, 6000))?.stillSince).toBe(fixAt(20).at);
    // A new reading there, or a quarter of an hour of the old one, is believed.
    expect(oneByOne(...oneCall, fixAt(52), fixAt(54, 3))?.fix).toEqual(fixAt(54, 3));
    expect(oneByOne(...oneCall, ...parked(52, 68, 0))?.fix).toEqual(fixAt(68));
  });

  it('follows at once a phone that turns up far away after a silence', () => {
    expect(oneByOne(...parked(0, 20, 0), fixAt(40, 8000))?.fix).toEqual(fixAt(40, 8000));
  });

  it('keeps up, from its second ping, with a program that pings by time alone', () => {
    const drive = [1, 2, 3].map((step) => fixAt(20 + 2 * step, 3500 * step));
    expect(oneByOne(...parked(0, 20, 0), ...drive.slice(0, 2))?.fix).toEqual(drive[1]);
    expect(oneByOne(...parked(0, 20, 0), ...drive)?.fix).toEqual(drive[2]);
  });

  it('follows a coarse fix whose circle shows that the phone has left', () => {
    expect(oneByOne(fixAt(0), fixAt(4, 4000, 900))?.fix).toEqual(fixAt(4, 4000, 900));
    expect(oneByOne(...oneCall, fixAt(90, 0, 2500))?.fix).toEqual(fixAt(90, 0, 2500));
  });

  it('but not while the trail still confirms a stop', () => {
    const away = parked(12, 16, 4000, 900);
    expect(oneByOne(...parked(0, 10, 0), ...away.slice(0, 2))?.fix).toEqual(fixAt(10));
    expect(oneByOne(...parked(0, 10, 0), ...away)).toMatchObject({
      fix: away[2],
      stillSince: null,
    });
  });

  it('with only coarse fixes, it shows as approximate', () => {
    const state = oneByOne(fixAt(0, 0, 2500), fixAt(2, 300, 2500), fixAt(4, 0, 2500));
    expect(state).toMatchObject({ fix: fixAt(4, 0, 2500), stillSince: null });
    expect(isCoarse(state!.fix)).toBe(true);
  });

  it('is not moved by one coarse fix around it after a silence, or by a wild one among coarse ones', () => {
    expect(oneByOne(fixAt(0), fixAt(12, 1800, 2500))?.fix).toEqual(fixAt(0));
    expect(oneByOne(fixAt(0, 0, 2500), fixAt(2, FAR, 2500))?.fix).toEqual(fixAt(0, 0, 2500));
  });

  it('takes the first coarse fix that the trail can use after a silence', () => {
    expect(oneByOne(fixAt(0), fixAt(40, 50, 150))?.fix).toEqual(fixAt(40, 50, 150));
  });

  it('carries under 1 kB on the open road', () => {
    const road = Array.from({ length: 20 }, (_, step) => fixAt(step / 4, 400 * step));
    expect(JSON.stringify(upload(road)).length).toBeLessThan(1000);
  });

  it('stays fresh while a live phone gives only coarse fixes', () => {
    let state = upload([fixAt(0)]);
    for (let minute = 2; minute <= 60; minute += 2) {
      const fix = fixAt(minute, 700, 2500);
      state = advanceMarker(state, [fix]);
      expect(fix.at - state!.fix.at).toBeLessThan(8 * MINUTE);
    }
  });

  it('keeps nothing of a ping but its fix', () => {
    const ping = { ...fixAt(0), id: 'a' };
    expect(upload([ping])?.fix).toEqual(fixAt(0));
  });
});

describe('stillSince', () => {
  it('is the time of arrival, through drift, a tower hop and a wild fix', () => {
    const rest = [fixAt(2, 900), fixAt(4, 940), fixAt(6, 0, 1500), fixAt(8, FAR), fixAt(10, 870)];
    expect(oneByOne(fixAt(0), ...rest)?.stillSince).toBe(START + 2 * MINUTE);
  });

  it('3 h parked, with one fix 130 m off 10 min ago', () => {
    const day = [...parked(0, 168, 0), fixAt(170, 130), ...parked(172, 180, 0)];
    expect(oneByOne(...day)?.stillSince).toBe(START);
  });

  it('is null at a red light, and after driving off', () => {
    expect(oneByOne(fixAt(0), fixAt(1, 500), fixAt(2.5, 505))?.stillSince).toBeNull();
    expect(oneByOne(fixAt(0), fixAt(2), fixAt(4), fixAt(5, 150))?.stillSince).toBeNull();
  });

  it('reaches back when the earlier part of a rest arrives late', () => {
    expect(upload([fixAt(20), fixAt(22)], [fixAt(0), fixAt(10)])?.stillSince).toBe(START);
  });
});

describe('for any drive', () => {
  const seeded = { seed: 20260302, numRuns: 300 };
  const drives = fc
    .array(fc.integer({ min: 0, max: 1500 }), { minLength: 3, maxLength: 30 })
    .map((legs) => {
      let northM = 0;
      return legs.map((leg, index) => fixAt(index * 2, (northM += leg)));
    });
  const inAnyOrder = (fixes: Fix[]) => fc.shuffledSubarray(fixes, { minLength: fixes.length });

  it('ends on the newest true fix, whatever the order and with one wild fix among them', () => {
    const uploads = fc
      .tuple(drives, fc.nat())
      .chain(([drive, place]) =>
        fc.tuple(
          fc.constant(drive.at(-1)),
          inAnyOrder([...drive, fixAt((place % (drive.length + 1)) * 2 - 1, FAR * 10)]),
        ),
      );
    fc.assert(
      fc.property(uploads, ([newest, fixes]) => {
        expect(upload(fixes)?.fix).toEqual(newest);
        expect(oneByOne(...fixes)?.fix).toEqual(newest);
      }),
      seeded,
    );
  });

  it('is right by the second true fix after any rubbish, and stays small', () => {
    const rubbish = fc.record({
      lat: fc.double({ min: -90, max: 90, noNaN: true }),
      lng: fc.double({ min: -180, max: 180, noNaN: true }),
      accuracyM: fc.option(fc.nat(50_000)),
      at: fc.integer({ min: START - 60 * MINUTE, max: START - 1 }),
    });
    fc.assert(
      fc.property(fc.array(rubbish), drives, (wrong, drive) => {
        const state = oneByOne(...wrong, ...drive.slice(0, 2));
        expect(state?.fix).toEqual(drive[1]);
        expect(JSON.stringify(state).length).toBeLessThan(3500);
      }),
      seeded,
    );
  });
});
