import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { HOUR, toIso } from '@service-tracking/domain/common/time';
import { expect, onTestFinished, vi } from 'vitest';
import { PLACE, TestClient, TestMember } from './testClient';
import { TestClock } from './testClock';
import { newShopRequest } from './testServer';

export const NO_UPLOAD_LIMIT = { PING_REQUESTS_PER_MINUTE: '1000000' };

const CONNECTIONS_PER_PHONE = 4;

/** Creates a shop on a server that runs as a program, and gives its admin. */
export async function signUp(url: string) {
  const clock = new TestClock(Date.now);
  const session = await new TestClient(url, clock).ok(
    'POST',
    '/auth/create-shop',
    newShopRequest(),
  );
  return new TestMember(url, clock, session);
}

export function phonesOnShift(admin: TestMember, count: number) {
  const phones = Array.from({ length: count }, async () => {
    const technician = await admin.addStaff('technician');
    let time = Date.now() - 10 * HOUR;
    const { id: shiftId } = await technician.startShift(toIso(time));
    const nextPing = () => ({
      id: randomUUID(),
      ...PLACE,
      accuracyM: 10,
      at: toIso((time += 500)),
    });
    return { technician, shiftId, nextPing };
  });
  return Promise.all(phones);
}

export type Phone = Awaited<ReturnType<typeof phonesOnShift>>[number];

/** Gives the reply, or `cut off` as its status where the connection died. */
export function upload({ technician, shiftId }: Phone, url: string, pings: object[]) {
  const body = { shiftId, sentAt: technician.clock.iso(), pings };
  return technician
    .through(url)
    .call('POST', '/pings', body)
    .catch(() => ({ status: 'cut off', body: null }));
}

/** Each phone uploads without pause, each ping to all of the servers at once, until `stop`. */
export function startLoad(phones: Phone[], urls: string[], pingsPerUpload = 1) {
  const answers = new Set<number | string>();
  const acknowledged: { phone: Phone; ping: object; outcomes: string[] }[] = [];
  let isStopped = false;

  async function keepSending(phone: Phone) {
    while (!isStopped) {
      const pings = Array.from({ length: pingsPerUpload }, phone.nextPing);
      const replies = await Promise.all(urls.map((url) => upload(phone, url, pings)));
      for (const { status } of replies) answers.add(status);
      if (replies.some(({ status }) => status !== 200)) {
        await sleep(100);
        continue;
      }
      pings.forEach((ping, index) => {
        const outcomes = replies.map(({ body }) => body.results[index].outcome);
        acknowledged.push({ phone, ping, outcomes });
      });
    }
  }

  const senders = phones.flatMap((phone) =>
    Array.from({ length: CONNECTIONS_PER_PHONE }, () => keepSending(phone)),
  );
  onTestFinished(() => void (isStopped = true));
  const until = (condition: () => boolean) =>
    vi.waitUntil(condition, { timeout: 50_000, interval: 5 });

  return {
    answers,
    acknowledged,
    isRefused: () => until(() => answers.has(503)),
    /** Resolves when that many more pings have been acknowledged. */
    acknowledges(count: number) {
      const target = acknowledged.length + count;
      return until(() => acknowledged.length >= target);
    },
    async stop() {
      isStopped = true;
      await Promise.all(senders);
    },
    /** Sends every acknowledged ping again, and expects the server to have it already. */
    async expectNothingLost(url: string) {
      for (const phone of phones) {
        const pings = acknowledged.filter((each) => each.phone === phone).map(({ ping }) => ping);
        while (pings.length > 0) {
          const batch = pings.splice(0, 500);
          const { body } = await upload(phone, url, batch);
          expect(body.results).toEqual(batch.map(({ id }) => ({ id, outcome: 'duplicate' })));
        }
      }
    },
  };
}
