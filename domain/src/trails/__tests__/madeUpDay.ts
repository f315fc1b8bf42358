import { randomLcg, randomNormal } from 'd3-random';
import { fixAt } from '../../pings/__tests__/fixAt';
import type { Fix } from '../../pings/fix';
import { shouldKeepFix } from '../../pings/sampling';
import { job } from './days';

const FIXES_PER_MINUTE = 4;

/** What a phone reports in place of a true fix; null for nothing. */
type Fault = (fix: Fix) => Fix | null;

/** A day whose truth is known. It is lived step by step, with a fix every 15 seconds. */
export class Day {
  readonly fixes: Fix[] = [];
  readonly jobs: ReturnType<typeof job>[] = [];
  readonly random: () => number;
  drivenM = 0;
  north = 0;
  east = 0;
  private ticks = 0;
  private fault: Fault = (fix) => fix;

  constructor(seed = 1) {
    this.random = randomLcg(Math.abs(Math.sin(seed)));
  }

  get minute() {
    return this.ticks / FIXES_PER_MINUTE;
  }

  get here() {
    return fixAt(this.minute, this.north, 10, this.east);
  }

  /** The fixes that the app sends. */
  get pings() {
    const kept: Fix[] = [];
    for (const fix of this.fixes) if (shouldKeepFix(kept.at(-1) ?? null, fix)) kept.push(fix);
    return kept;
  }

  between(least: number, most: number) {
    return least * (most / least) ** this.random();
  }

  stay(minutes: number) {
    return this.move(minutes, 0, 0);
  }

  drive(metres: number, kmH = 36, degrees = 0) {
    this.drivenM += Math.abs(metres);
    return this.move((Math.abs(metres) * 0.06) / kmH, metres, degrees);
  }

  walk(metres: number, degrees = 90) {
    return this.move(Math.abs(metres) / 80, metres, degrees);
  }

  /** Pins a job where the phone now is. */
  pin(title = `Job ${this.jobs.length + 1}`) {
    const { lat, lng } = this.here;
    this.jobs.push({ ...job(title, 0, this.minute), lat, lng });
    return this;
  }

  silent(live: (day: this) => unknown) {
    return this.spoil(() => null, live);
  }

  /** The last position is stamped as new, exactly or give or take some metres. */
  frozen(live: (day: this) => unknown, jitterM = 0) {
    const last = this.fixes.at(-1)!;
    return this.spoil(({ at }) => this.scatter({ ...last, at }, jitterM), live);
  }

  /** The day's first position is stamped as new. */
  cached(live: (day: this) => unknown) {
    return this.spoil(({ at }) => ({ ...this.fixes[0]!, at }), live);
  }

  /** The phone names one wrong place: a misplaced Wi-Fi, or with a wide circle a tower. */
  misplaced(metres: number, live: (day: this) => unknown, accuracyM = 25) {
    const wrong = fixAt(0, this.north, accuracyM, this.east - metres);
    return this.spoil(({ at }) => this.scatter({ ...wrong, at }, 10), live);
  }

  drifting(accuracyM: number, live: (day: this) => unknown) {
    return this.spoil((fix) => this.scatter({ ...fix, accuracyM }, accuracyM / 2), live);
  }

  private spoil(fault: Fault, live: (day: this) => unknown) {
    const sound = this.fault;
    this.fault = fault;
    live(this);
    this.fault = sound;
    return this;
  }

  private scatter(fix: Fix, metres: number) {
    const degrees = randomNormal.source(this.random)(0, metres / 111_000);
    return { ...fix, lat: fix.lat + degrees(), lng: fix.lng + 1.3 * degrees() };
  }

  private move(minutes: number, metres: number, degrees: number) {
    const ticks = Math.max(1, Math.round(minutes * FIXES_PER_MINUTE));
    for (let tick = 0; tick < ticks; tick++) {
      this.ticks += 1;
      this.north += (metres / ticks) * Math.cos((degrees * Math.PI) / 180);
      this.east += (metres / ticks) * Math.sin((degrees * Math.PI) / 180);
      const fix = this.fault(this.scatter(this.here, 4));
      if (fix) this.fixes.push(fix);
    }
    return this;
  }
}

const staying = (minutes: number) => (day: Day) => day.stay(minutes);

/** What can fill the middle of a visit. Each gives the minutes of it that no fix confirms. */
export const VISITS: Record<string, (day: Day, minutes: number) => number> = {
  plain: (day, minutes) => (day.stay(minutes), 0),
  drift: (day, minutes) => (day.drifting(day.between(30, 300), staying(minutes)), 0),
  walk: (day, minutes) => {
    const metres = day.between(120, 350);
    return (day.walk(metres).stay(minutes).walk(-metres), 0);
  },
  silence: (day, minutes) => (day.silent(staying(minutes)), minutes),
  cached: (day, minutes) => (day.cached(staying(minutes)), minutes),
  wifi: (day, minutes) => (day.misplaced(day.between(400, 50_000), staying(minutes)), minutes),
  twoWifis: (day, minutes) => {
    day.misplaced(day.between(2000, 9000), staying(minutes / 2));
    return (day.misplaced(-day.between(2000, 9000), staying(minutes / 2)), minutes);
  },
  wifiThenSilence: (day, minutes) => {
    day.misplaced(day.between(2000, 9000), staying(minutes / 2));
    return (day.silent(staying(minutes / 2)), minutes);
  },
  tower: (day, minutes) => {
    return (
      day.misplaced(day.between(700, 5000), staying(minutes), day.between(600, 3000)),
      minutes
    );
  },
};

/** What can fill the middle of a drive. */
export const DRIVES: Record<string, (day: Day, drive: (day: Day) => unknown) => unknown> = {
  plain: (day, drive) => drive(day),
  redLight: (day, drive) => drive(day.stay(day.between(0.5, 2.25))),
  silence: (day, drive) => day.silent(drive),
  freeze: (day, drive) => day.frozen(drive),
  cached: (day, drive) => drive(day.cached(() => day.drive(day.between(100, 1000)))),
  wifi: (day, drive) =>
    drive(day.misplaced(day.between(2000, 50_000), () => day.drive(day.between(100, 1500)))),
};

/** From the shop to a few jobs, with anything above on the way and at each. */
export function madeUpDay(seed: number) {
  const day = new Day(seed);
  const pick = (kinds: object) =>
    Object.keys(kinds)[Math.floor(day.random() * Object.keys(kinds).length)]!;
  day.stay(day.between(6, 30));

  const visits = Array.from({ length: 3 }, () => {
    const [drive, visit, kmH] = [pick(DRIVES), pick(VISITS), day.between(25, 120)];
    day.drive(day.between(1000, 3000), 36, 120 * day.random() - 60).drive(1000, kmH);
    DRIVES[drive]!(day, () => day.drive((kmH * day.between(2, 30)) / 0.06, kmH));
    day.drive(1000, kmH).drive(day.between(400, 2000), 30, 120 * day.random() - 60);

    const { at: from } = day.pin().here;
    day.stay(day.between(2.5, 30));
    const unconfirmedMin = VISITS[visit]!(day, day.between(2, 150));
    day.stay(day.between(2.5, 30));
    return { kinds: `${drive} drive, ${visit} visit`, from, to: day.here.at, unconfirmedMin };
  });
  return { day, visits };
}
