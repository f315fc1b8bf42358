import { Mutex } from 'async-mutex';
import { create } from 'zustand';
import { toApiError } from '../api/apiError';
import { steadyClock } from '../location/time/steadyClock';
import { currentStaffId, endedForGood, useSessionStore } from '../store/sessionStore';
import { sendChange, type QueuedChange, type Receipt } from './changes';
import { appendItem, markRefused, readItems, removeItems, type OutboxItem } from './outboxDisk';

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

export async function dismiss(staffId: string, items: OutboxItem[]): Promise<void> {
  await editDisk(staffId, () => removeItems(items));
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
  return sending.runExclusive(async () => {
    for (;;) {
      const item = (await editDisk(staffId)).find(isWaiting);
      if (!item) return;
      try {
        onSent(await sendChange(item.change, await waitedMs(item), staffId));
        await dismiss(staffId, [item]);
      } catch (error) {
        const { temporary, message } = toApiError(error);
        if (temporary) return;
        await editDisk(staffId, () => markRefused(item.key, message));
      }
    }
  });
}

// Items wait on disk for their owner's next sign-in, unless there can be none.
useSessionStore.subscribe(({ identity, endReason }, before) => {
  const leftId = before.identity?.staff.id;
  if (!leftId || leftId === identity?.staff.id) return;
  useOutboxStore.setState({ items: [] });
  if (endedForGood(endReason)) void editDisk(leftId, () => readItems(leftId).then(removeItems));
});
