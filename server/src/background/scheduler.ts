import { setMaxListeners } from 'node:events';
import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import type { Services } from '../features/services';

export interface Chore {
  name: string;
  everyMs: number;
  run: (services: Services, stop: AbortSignal) => Promise<void>;
}

/** The longest sleep. */
const TICK_MS = SECOND / 2;

async function repeat(services: Services, chore: Chore, stop: AbortSignal): Promise<void> {
  while (!stop.aborted) {
    const began = { timer: performance.now(), clock: services.clock.now() };
    // The clock may be set back. The timer cannot, but stands still while the machine sleeps.
    const elapsedMs = (): number =>
      Math.max(performance.now() - began.timer, services.clock.now() - began.clock);

    let waitMs = chore.everyMs;
    await chore.run(services, stop).catch((err: unknown) => {
      if (err === stop.reason) return;
      services.log.warn({ err, chore: chore.name }, 'A chore failed, and will be tried again');
      waitMs = Math.min(waitMs, MINUTE);
    });
    do await sleep(TICK_MS, null, { signal: stop }).catch(() => {});
    while (!stop.aborted && elapsedMs() < waitMs);
  }
}

/** Runs each chore now and then at its interval. The function returned stops them and waits. */
export function startChores(services: Services, chores: Chore[]): () => Promise<void> {
  const stopping = new AbortController();
  setMaxListeners(Infinity, stopping.signal);
  const runs = chores.map((chore) => repeat(services, chore, stopping.signal));
  return async () => {
    stopping.abort();
    await Promise.all(runs);
  };
}
