import { setImmediate } from 'node:timers/promises';
import { DAY, SECOND } from '@service-tracking/domain/common/time';
import { EARTH_RADIUS_M } from '@service-tracking/domain/geo/distance';
import { eq } from 'drizzle-orm';
import { PASSWORD } from '../../../server/src/__tests__/support/testClient';
import type { TestServer } from '../../../server/src/__tests__/support/testServer';
import { pings, shifts } from '../../../server/src/persistence/schema';
import { Phone } from './phone';

/** A point on a straight road that leads north from the shop. */
export function along(metres: number) {
  return { lat: 41 + ((metres / EARTH_RADIUS_M) * 180) / Math.PI, lng: 29 };
}

/** True time, which moves only when told to, and the real server that lives by it. */
export class World {
  private readonly timers = new Map<number, { at: number; ring: () => void }>();
  private timersSet = 0;
  private serverAheadMs = 0;
  private readonly inFlight = new Set<Promise<unknown>>();

  constructor(public server: TestServer) {
    server.clock.set(Math.ceil(server.clock.now() / DAY) * DAY);
  }

  get now() {
    return this.server.clock.now() - this.serverAheadMs;
  }

  private set now(time: number) {
    this.server.clock.set(time + this.serverAheadMs);
  }

  setServerAhead(ms: number) {
    const { now } = this;
    this.serverAheadMs = ms;
    this.now = now;
  }

  setTimer(ring: () => void, ms: number) {
    this.timers.set(++this.timersSet, { at: this.now + Math.max(1, ms), ring });
    return this.timersSet;
  }

  sleep(ms: number) {
    return new Promise<void>((wake) => this.setTimer(wake, ms));
  }

  clearTimer(id: number) {
    this.timers.delete(id);
  }

  /** Waits until the app has nothing left to do at this instant. */
  async settle() {
    do {
      await Promise.all(this.inFlight);
      await setImmediate();
    } while (this.inFlight.size > 0);
  }

  async pass(ms: number) {
    const until = this.now + ms;
    for (;;) {
      const [next] = [...this.timers].sort(([, a], [, b]) => a.at - b.at);
      if (!next || next[1].at > until) break;
      this.timers.delete(next[0]);
      this.now = Math.max(this.now, next[1].at);
      next[1].ring();
      await this.settle();
    }
    this.now = Math.max(this.now, until);
  }

  /** Lets time pass with nothing happening, as for a phone in deep sleep. */
  jump(ms: number) {
    this.now += ms;
  }

  request(method: string, path: string, headers: Record<string, string>, body?: string) {
    const reply = fetch(this.server.url + path, { method, headers, body }).then(
      async (response) => ({
        status: response.status,
        headers: Object.fromEntries(response.headers),
        body: await response.text(),
      }),
    );
    this.inFlight.add(reply);
    return reply.finally(() => this.inFlight.delete(reply));
  }

  /** A new shop with one technician, who is signed in on a phone. */
  async hire(phone = new Phone(this)) {
    const admin = await this.server.createShop();
    const technician = await admin.addStaff('technician');
    await phone.signIn(technician.session);
    const { email } = technician.session;
    return {
      admin,
      technician,
      phone,
      newSession: () =>
        this.server.anyone.ok('POST', '/auth/sign-in', { email, password: PASSWORD }),
      stored: () => this.storedOf(technician.id),
    };
  }

  /** What the server's database holds, oldest first. */
  async storedOf(staffId: string) {
    const { db } = this.server.services;
    const own = eq(shifts.staffId, staffId);
    const joined = await db
      .select({ ping: pings })
      .from(pings)
      .innerJoin(shifts, eq(shifts.id, pings.shiftId))
      .where(own)
      .orderBy(pings.at);
    return {
      shifts: await db.select().from(shifts).where(own).orderBy(shifts.startedAt),
      pings: joined.map(({ ping }) => ping),
    };
  }

  /** Drives on from `fromM`, 150 m for each fix, so that each is kept. Gives their true times. */
  async drive(
    phone: Phone,
    fixes: number,
    fromM = 0,
    everyMs = phone.fixIntervalMs || 15 * SECOND,
  ) {
    const times: number[] = [];
    for (let fix = 0; fix < fixes; fix++) {
      await this.pass(everyMs);
      times.push(this.now);
      await phone.sight(along(fromM + fix * 150));
    }
    return times;
  }
}
