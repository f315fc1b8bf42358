import { Mutex } from 'async-mutex';
import { create } from 'zustand';
import { toApiError } from '../api/apiError';
import { steadyClock } from '../location/time/steadyClock';
import { currentStaffId, endedForGood, useSessionStore } from '../store/sessionStore';
import { sendChange, type QueuedChange, type Receipt } from './changes';
import {
  appendItem,
  markRefused,
  readItems,
  removeAllItems,
  removeItem,
  type OutboxItem,
} from './outboxDisk';

/** A mirror of the signed-in user's items on disk, oldest first. */
export const useOutboxStore = create<{ items: OutboxItem[] }>(() => ({ items: [] }));

// Apart, so that saving a change never waits for the network.
const disk = new Mutex();
const sending = new Mutex();

function editDisk(staffId: string, edit?: () => Promise<unknown>): Promise<OutboxItem[]> {
  return disk.runExclusive(async () => {
    await edit?.();
    const items = await readItems(staffId);
    if (currentStaffId() === staffId) useOutboxStore.setState({ items });
    return items;
  });
}

/** Resolves once the change is on disk, or else rejects. With a `refusal` it is never sent. */
export async function enqueue(
  staffId: string,
  change: QueuedChange,
  refusal: string | null = null,
): Promise<void> {
  await editDisk(staffId, () => appendItem(staffId, change, refusal));
}

export async function dismiss(staffId: string, ...keys: string[]): Promise<void> {
  await editDisk(staffId, () => Promise.all(keys.map(removeItem)));
}

export function isWaiting(item: OutboxItem): boolean {
  return item.refusal === null;
}

/** The phone's clock may have been changed meanwhile. */
async function waitedMs({ steadyAt, queuedAt }: OutboxItem): Promise<number> {
  const moment = await steadyClock.readVerified();
  return Math.max(0, steadyAt ? moment.since(steadyAt) : moment.wallTime - queuedAt);
}

/**
 * Sends what waits, in order, until the server stops answering. An item leaves the disk only after
 * the server has accepted it, and one that is refused stays there, out of the line.
 */
export function replay(staffId: string, onSent: (receipt: Receipt) => void): Promise<void> {
  async function send(item: OutboxItem): Promise<OutboxItem[]> {
    const { key, change } = item;
    try {
      onSent(await sendChange(change, await waitedMs(item), staffId));
    } catch (error) {
      const { temporary, message } = toApiError(error);
      return temporary ? [] : editDisk(staffId, () => markRefused(key, message));
    }
    return editDisk(staffId, () => removeItem(key));
  }

  return sending.runExclusive(async () => {
    let next = (await editDisk(staffId)).find(isWaiting);
    while (next) next = (await send(next)).find(isWaiting);
  });
}

// Items wait on disk for their owner's next sign-in, unless there can be none.
useSessionStore.subscribe(({ identity, endReason }, before) => {
  const leftId = before.identity?.staff.id;
  if (!leftId || leftId === identity?.staff.id) return;
  useOutboxStore.setState({ items: [] });
  if (endedForGood(endReason)) void editDisk(leftId, () => removeAllItems(leftId));
});
