import { z } from 'zod';
import { isNullIsland } from '../geo/distance';
import { MAX_AHEAD_MS, RETENTION_MS } from '../shifts/limits';
import { latestEnd, type ShiftSpan } from '../shifts/span';
import type { Fix } from './fix';
import { pingSchema, type PingRefusal, type PingResult } from './schemas';

export interface AcceptedPing extends Fix {
  id: string;
}

export type Verdict = AcceptedPing | PingRefusal;

export const isAccepted = (verdict: Verdict): verdict is AcceptedPing =>
  typeof verdict !== 'string';

interface CheckContext {
  now: number;
  correctionMs: number;
  shift: ShiftSpan;
}

type Check = (fix: Fix, context: CheckContext) => boolean;

/** Only the impossible is refused. A doubtful fix is stored, and graded when it is used. */
const CHECKS: [PingRefusal, Check][] = [
  ['out_of_range', isNullIsland],
  ['in_the_future', ({ at }, { now }) => at > now + MAX_AHEAD_MS],
  ['too_old', ({ at }, { now }) => at < now - RETENTION_MS],
  ['before_shift', ({ at }, { shift }) => at < shift.startedAt],
  ['after_shift', ({ at }, { shift }) => at > latestEnd(shift)],
];

const compiledPing = z.compile(pingSchema);

/** Reads one ping of an upload, or says why it is refused. Its time is still the phone's. */
export function readPing(sent: unknown): Verdict {
  const { data, error } = compiledPing.safeParse(sent);
  if (error) {
    const isWellFormed = error.issues.every(
      ({ code }) => code === 'too_big' || code === 'too_small',
    );
    return isWellFormed ? 'out_of_range' : 'malformed';
  }
  const { id, lat, lng, accuracyM, at } = data;
  return { id, lat, lng, accuracyM, at: Date.parse(at) };
}

/** Puts a ping on the server's clock, and gives it back unless a check refuses it. */
export function checkPing(read: AcceptedPing, context: CheckContext): Verdict {
  const ping = { ...read, at: read.at + context.correctionMs };
  return CHECKS.find(([, refuses]) => refuses(ping, context))?.[0] ?? ping;
}

/** The id as the phone spelled it, so that it can match each result to its ping. */
export function idAsSent(sent: unknown): PingResult['id'] {
  const hasId = typeof sent === 'object' && sent !== null && 'id' in sent;
  return hasId && typeof sent.id === 'string' ? sent.id : null;
}
