import { MAX_PINGS_PER_REQUEST } from '@service-tracking/domain/shifts/limits';
import { z } from 'zod';
import { fieldOf, storedValue, type StoredValue } from '../../store/storage';
import { queuedPingSchema, type QueuedPing, type ShiftRecord } from './records';
import { recoverPings } from './recovery';

// Android cannot read a value past 2 MB, so a long queue is cut into chunks that never change.
const CHUNK_SIZE = 100;

const chunkSchema = z.object({ version: z.literal(1), pings: z.array(queuedPingSchema) });

export const CHUNKS = 'location.pings.';
export const chunkPrefix = (shiftId: string): string => `${CHUNKS}${shiftId}.`;

function storedChunk(shiftId: string, chunk: number): StoredValue<z.infer<typeof chunkSchema>> {
  return storedValue(chunkPrefix(shiftId) + chunk, chunkSchema, (damaged) => ({
    version: 1 as const,
    pings: recoverPings(fieldOf(damaged, 'pings')),
  }));
}

interface Batch {
  /** Newest first. */
  pings: QueuedPing[];
  chunks: { chunk: number; pings: QueuedPing[] }[];
}

export function countWaiting(shifts: ShiftRecord[]): number {
  return shifts.reduce(
    (sum, shift) => sum + shift.recent.length + shift.chunks.length * CHUNK_SIZE,
    0,
  );
}

/** The newest pings that fit in one request. */
export async function newestBatch(shift: ShiftRecord): Promise<Batch> {
  const recent = shift.recent.slice(-MAX_PINGS_PER_REQUEST);
  const room = Math.floor((MAX_PINGS_PER_REQUEST - recent.length) / CHUNK_SIZE);
  const chunks = await Promise.all(
    shift.chunks.slice(Math.max(0, shift.chunks.length - room)).map(async (chunk) => ({
      chunk,
      pings: (await storedChunk(shift.id, chunk).read())?.pings ?? [],
    })),
  );
  return { chunks, pings: [...chunks.flatMap(({ pings }) => pings), ...recent].reverse() };
}

// The functions below change a draft of the stored shifts. They touch chunks before the draft is
// written, so dying in between leaves a chunk that is overwritten, or one that reads as empty.

/** Call it before adding pings: one that is only in a chunk is lost if that chunk is overwritten. */
export async function packFullChunks(shift: ShiftRecord): Promise<void> {
  while (shift.recent.length >= CHUNK_SIZE) {
    const pings = shift.recent.splice(0, CHUNK_SIZE);
    await storedChunk(shift.id, shift.nextChunk).write({ version: 1, pings });
    shift.chunks.push(shift.nextChunk++);
  }
}

/** Forgets the pings that the server has answered for. */
export async function dequeue(
  shift: ShiftRecord,
  batch: Batch,
  answered: Set<string | null>,
): Promise<void> {
  shift.recent = shift.recent.filter(({ id }) => !answered.has(id));
  for (const { chunk, pings } of batch.chunks) {
    if (!pings.every(({ id }) => answered.has(id))) continue;
    await storedChunk(shift.id, chunk).remove();
    shift.chunks = shift.chunks.filter((other) => other !== chunk);
  }
}
