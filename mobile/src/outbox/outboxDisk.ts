import { z } from 'zod';
import { steadyClock } from '../location/time/steadyClock';
import { storedValue, type StoredValue } from '../store/storage';
import { storedKeys, textStore } from '../store/textStore';
import { newId } from '../utils/newId';
import { changeSchema, type QueuedChange } from './changes';

// Each item has a key of its own, so that no write can damage another, and two browser tabs cannot
// overwrite each other's. The key holds the format's version, the owner and the place in line.
const prefixOf = (staffId: string): string => `outbox.v1.${staffId}.`;
const PLACE_DIGITS = 9;

const recordSchema = z.object({
  change: changeSchema,
  /** By the phone's own clock. */
  queuedAt: z.number(),
  /** The same in steady time. Up to 0.2.0 there was none. */
  steadyAt: z.number().optional(),
  /** The server's reason, once it has said no. */
  refusal: z.string().nullable(),
});
type OutboxRecord = z.infer<typeof recordSchema>;
export type OutboxItem = OutboxRecord & { key: string };

const recordAt = (key: string): StoredValue<OutboxRecord> => storedValue(key, recordSchema);
const keysOf = async (staffId: string): Promise<string[]> =>
  (await storedKeys(prefixOf(staffId))).sort();

/** Oldest first. */
export async function readItems(staffId: string): Promise<OutboxItem[]> {
  const found = await Promise.all(
    (await keysOf(staffId)).map(async (key) => {
      const record = await recordAt(key).read();
      return record ? [{ ...record, key }] : [];
    }),
  );
  return found.flat();
}

export async function appendItem(
  staffId: string,
  change: QueuedChange,
  refusal: string | null,
): Promise<void> {
  const prefix = prefixOf(staffId);
  const last = (await keysOf(staffId)).at(-1);
  const place = last ? parseInt(last.slice(prefix.length), 10) + 1 : 0;
  const key = `${prefix}${String(place).padStart(PLACE_DIGITS, '0')}.${newId()}`;
  const { wallTime: queuedAt, now: steadyAt } = await steadyClock.read();
  await recordAt(key).write({ change, queuedAt, steadyAt, refusal });
}

export async function markRefused(key: string, refusal: string): Promise<void> {
  // It is gone if another tab has sent it, and this refusal was only for coming second.
  const record = await recordAt(key).read();
  if (record) await recordAt(key).write({ ...record, refusal });
}

export async function removeItems(items: OutboxItem[]): Promise<void> {
  await Promise.all(items.map(({ key }) => textStore.removeItem(key)));
}
