import { toIso } from '@service-tracking/domain/common/time';

/** Wednesday in UTC and in the tests' browser, and already Thursday in their usual shop. */
const START = Date.parse('2027-01-06T23:00:00Z');
const AHEAD_OF_MACHINE_MS = START - Date.now();

/** Every run begins at the same moment, so that no test depends on the hour or the date. */
export const testNow = () => Date.now() + AHEAD_OF_MACHINE_MS;

/** Runs until it is set or stopped, and stands still from then on. */
export class TestClock {
  private offsetMs = 0;

  /** @param read `Date.now` beside code that knows only the machine's clock, such as a program. */
  constructor(private read = testNow) {}

  now = () => this.read() + this.offsetMs;

  /** The time that lies `offsetMs` from now, as the API spells it. */
  iso = (offsetMs = 0) => toIso(this.now() + offsetMs);

  advance(ms: number) {
    this.offsetMs += ms;
  }

  set(time: number | string) {
    const stoppedAt = new Date(time).getTime();
    this.read = () => stoppedAt;
    this.offsetMs = 0;
    return this;
  }

  stop() {
    return this.set(this.now());
  }
}
