import { SECOND } from '@service-tracking/domain/common/time';
import { useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { isWaiting, useOutboxStore } from '../outbox/outbox';
import { useIdentity } from '../hooks/useIdentity';
import { useIsForeground } from '../hooks/useIsForeground';
import { useIsOnline } from '../hooks/useIsOnline';
import { sendOutbox } from '../hooks/useOutbox';

const RETRY_MS = 15 * SECOND;

/** Sends the outbox at the start, on a new change, on reconnecting and on coming to the front. */
export function useOutboxReplay(): void {
  const queryClient = useQueryClient();
  const staffId = useIdentity().staff.id;
  const online = useIsOnline();
  const foreground = useIsForeground();
  const newestWaiting = useOutboxStore(({ items }) => items.filter(isWaiting).at(-1)?.key);

  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined;
    let stopped = false;

    async function run(): Promise<void> {
      const diskFailed = await sendOutbox(queryClient, staffId).then(
        () => false,
        () => true,
      );
      if (!stopped && (diskFailed || newestWaiting)) timer = setTimeout(run, RETRY_MS);
    }

    void run();
    return () => {
      stopped = true;
      clearTimeout(timer);
    };
  }, [queryClient, staffId, online, foreground, newestWaiting]);
}
