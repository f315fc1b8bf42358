import { withRow } from '@service-tracking/domain/positions/merge';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import { serverNow } from '../../store/clock';
import type { LiveStore } from './liveStore';

/** Any change makes a browser sort all markers into layers again, so the pause grows with them. */
const PAUSE_PER_TECHNICIAN_MS = 1.5;
/** The most that batching may delay a marker, which is short beside its glide. 200 people reach it. */
const LONGEST_PAUSE_MS = 300;

interface RowBatcher {
  take(row: Technician): void;
  /** Stores whatever is waiting. */
  flush(): void;
}

/** A row is stored at once. Those close behind it wait for a moment, and are drawn together. */
export function createRowBatcher(store: LiveStore): RowBatcher {
  const waiting: Technician[] = [];
  let pause: ReturnType<typeof setTimeout> | undefined;

  function flush(): void {
    clearTimeout(pause);
    pause = undefined;
    const { known } = store.getState();
    const rows = waiting.splice(0);
    if (!known || rows.length === 0) return;

    store.setState({ known: rows.reduce((all, row) => withRow(all, row, serverNow()), known) });
    const pauseMs = Object.keys(known.rows).length * PAUSE_PER_TECHNICIAN_MS;
    pause = setTimeout(flush, Math.min(LONGEST_PAUSE_MS, pauseMs));
  }

  return {
    take(row) {
      waiting.push(row);
      if (pause === undefined) flush();
    },
    flush,
  };
}
