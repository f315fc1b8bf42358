import { fetch as fetchNetwork } from '@react-native-community/netinfo';
import type { Role } from '@service-tracking/domain/accounts/schemas';
import { spanOf } from '@service-tracking/domain/common/span';
import { SECOND } from '@service-tracking/domain/common/time';
import type { DayPlan } from '@service-tracking/domain/plan/schemas';
import { withSnapshot } from '@service-tracking/domain/positions/merge';
import type { Positions } from '@service-tracking/domain/positions/schemas';
import { onlineManager, replaceEqualDeep } from '@tanstack/react-query';
import { openEventStream, SILENCE_LIMIT_MS } from '../../api/eventStream';
import { JOBS_STREAM } from '../../api/jobs.api';
import { getPlan } from '../../api/plan.api';
import { POSITIONS_STREAM, getPositions } from '../../api/positions.api';
import { setServerTime } from '../../store/clock';
import type { LiveState, LiveStore } from './liveStore';
import { createRowBatcher } from './rowBatcher';

/** No phone uploads more often than this. */
const POLL_INTERVAL_MS = 10 * SECOND;
/** A server that restarts is back by the second poll, and nobody need be told of it. */
const RESTART_MS = POLL_INTERVAL_MS + 2 * SECOND;

const STREAMS = {
  admin: `${POSITIONS_STREAM}?plan=true`,
  counter: `${JOBS_STREAM}?plan=true`,
  technician: JOBS_STREAM,
};

interface Listeners extends Record<'job' | 'shop', () => void> {
  /** Those events may have been missed. */
  onGap: () => void;
  /** The store is known to be up to date. */
  onCurrent: () => void;
}

/** Feeds the store from the role's stream, and by polling while that is down. Returns the way to stop. */
export function followShop(store: LiveStore, role: Role, listeners: Listeners): () => void {
  const { onGap, onCurrent, ...events } = listeners;
  const rows = createRowBatcher(store);
  let polling: AbortController | null = null;
  let heardAt = 0;
  let pollTimer: ReturnType<typeof setTimeout>;
  let lostTimer: ReturnType<typeof setTimeout>;

  function setLink(link: LiveState['link']): void {
    clearTimeout(lostTimer);
    store.setState({ link });
  }

  function hear(link: 'live' | 'polling'): void {
    heardAt = Date.now();
    setLink(link);
  }

  function miss(): void {
    const { link } = store.getState();
    const graceMs = Math.min(RESTART_MS, heardAt + SILENCE_LIMIT_MS - Date.now());
    if (graceMs <= 0) return setLink('lost');
    if (link === 'connecting' || link === 'lost') return;
    setLink('connecting');
    lostTimer = setTimeout(() => setLink('lost'), graceMs);
  }

  function takeSnapshot(snapshot: Positions): void {
    rows.flush();
    store.setState(({ known }) => ({
      known: replaceEqualDeep(known, withSnapshot(known, snapshot)),
      outage: snapshot.outage ? spanOf(snapshot.outage) : null,
    }));
    setServerTime(snapshot.serverTime);
    onCurrent();
  }

  function takePlan({ items }: DayPlan): void {
    const byJob = Object.fromEntries(items.map((item) => [item.jobId, item]));
    store.setState(({ plan }) => ({ plan: replaceEqualDeep(plan, byJob) }));
  }

  async function poll(signal: AbortSignal): Promise<void> {
    const asked = [
      role === 'admin' && getPositions(signal),
      role !== 'technician' && getPlan(signal),
    ] as const;
    const [snapshot, plan] = await Promise.all(asked).catch(() => [] as const);
    if (signal.aborted) return;
    if (snapshot) takeSnapshot(snapshot);
    if (plan) {
      takePlan(plan);
      hear('polling');
    } else miss();
    // After a refusal too, which may mean that the user has another role now.
    onGap();
    pollTimer = setTimeout(() => void poll(signal), POLL_INTERVAL_MS);
  }

  function stopPolling(): void {
    polling?.abort();
    polling = null;
    clearTimeout(pollTimer);
  }

  function onDown(): void {
    if (polling) return;
    miss();
    polling = new AbortController();
    void poll(polling.signal);
  }

  const connect = (): (() => void) =>
    openEventStream(STREAMS[role], {
      ...events,
      snapshot: takeSnapshot,
      technician: rows.take,
      plan: takePlan,
      heartbeat({ serverTime }) {
        heardAt = Date.now();
        // A technician's screens show the times of their own shift, which are on the phone's clock.
        if (role === 'technician') return;
        store.setState(({ known }) => ({
          known: known && { ...known, heardAt: Date.parse(serverTime) },
        }));
        setServerTime(serverTime);
        onCurrent();
      },
      onOpen() {
        stopPolling();
        hear('live');
        onGap();
      },
      onDown,
    });

  let hangUp = connect();
  // A request that fails, or a probe that gets through again, knows sooner than the stream does.
  const unsubscribe = onlineManager.subscribe((online) => {
    hangUp();
    hangUp = connect();
    if (online) return;
    onDown();
    void fetchNetwork().then(({ isConnected }) => polling && !isConnected && setLink('lost'));
  });

  return () => {
    unsubscribe();
    hangUp();
    stopPolling();
    setLink('connecting');
  };
}
