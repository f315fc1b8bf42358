import { MINUTE } from '@service-tracking/domain/common/time';
import { Failure, tooFast, type Outcome } from '../../common/failure';
import type { Services } from '../services';
import { spend, timeToWait, type Limit } from './throttle';

interface Guesser {
  address: string;
  /** Whose secret is being tried. A code that belongs to nobody in particular has none. */
  account?: string;
}

/** The strict limit is for one address, so that a stranger cannot cheaply lock an owner out. */
function limitsOf({ address, account: owner }: Guesser): Limit[] {
  const windowMs = 15 * MINUTE;
  return [
    { name: `guesses at one secret from ${address}`, max: 10, windowMs, owner },
    { name: `guesses from ${address}`, max: 100, windowMs },
    ...(owner ? [{ name: 'guesses at one account', max: 100, windowMs, owner }] : []),
  ];
}

/** Runs a check of a password or code. Only its failures count toward the limits. */
export async function limitGuesses<Value>(
  { db, clock }: Services,
  guesser: Guesser,
  check: () => Outcome<Value>,
): Outcome<Value> {
  const limits = limitsOf(guesser);

  /** Names the longest wait, since a shorter one would end in another refusal. */
  async function refusal(): Promise<Failure | null> {
    const waits = await Promise.all(limits.map((limit) => timeToWait(db, limit, clock.now())));
    const waitMs = Math.max(...waits);
    if (waitMs === 0) return null;
    const minutes = Math.ceil(waitMs / MINUTE);
    const wait = minutes === 1 ? 'a minute' : `${minutes} minutes`;
    return tooFast(`Too many failed attempts. Try again in ${wait}`, waitMs);
  }

  const early = await refusal();
  if (early) return early;

  // Looked at again afterwards, or a burst of parallel guesses would all get their answer.
  const outcome = await check();
  if (!(outcome instanceof Failure)) return (await refusal()) ?? outcome;
  // In turn: a guess that its address may not make gets no answer, and costs the account nothing.
  for (const limit of limits) {
    if ((await spend(db, limit, clock.now())) > 0) return (await refusal()) ?? outcome;
  }
  return outcome;
}
