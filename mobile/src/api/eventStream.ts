import { SECOND } from '@service-tracking/domain/common/time';
import { HEARTBEAT_INTERVAL_MS, type StreamEvents } from '@service-tracking/domain/streamEvents';
import { createParser } from 'eventsource-parser';
import { fetch } from 'expo/fetch';
import { serverUrl } from '../store/server';
import { currentStaffId } from '../store/sessionStore';
import { withAccessToken } from './accessToken';
import { signedOutError } from './apiError';
import { backOffMs } from './backOff';

type StreamHandlers = {
  [Name in keyof StreamEvents]?: (data: StreamEvents[Name]) => void;
} & {
  /** A connection has begun to deliver. Events before it were missed. */
  onOpen?: () => void;
  /** A connection failed or fell silent. Another is on its way. */
  onDown?: () => void;
};

/** A dead connection often gives no other sign. One heartbeat may be lost, and the next be late. */
export const SILENCE_LIMIT_MS = 2.5 * HEARTBEAT_INTERVAL_MS;
const BACK_OFF = { firstMs: SECOND, longestMs: 15 * SECOND };

/** Passes on one connection's events, until the server ends it. */
async function read(
  path: string,
  signal: AbortSignal,
  onEvent: (name: string, data: unknown) => void,
): Promise<void> {
  const response = await withAccessToken(currentStaffId(), async (token) => {
    const headers = { Accept: 'text/event-stream', Authorization: `Bearer ${token}` };
    const reply = await fetch(serverUrl() + path, { headers, signal });
    if (reply.status === 401) throw signedOutError();
    return reply;
  });
  if (!response.body || !response.headers.get('content-type')?.includes('text/event-stream')) {
    throw new Error(`No event stream at ${path}: status ${response.status}`);
  }
  const parser = createParser({
    onEvent: ({ event = '', data }) => onEvent(event, JSON.parse(data)),
  });
  const decoder = new TextDecoder();
  const reader = response.body.getReader();
  for (;;) {
    const { done, value } = await reader.read();
    if (done || signal.aborted) return;
    parser.feed(decoder.decode(value, { stream: true }));
  }
}

/** Keeps a stream of server-sent events connected. Returns the function that closes it. */
export function openEventStream(path: string, handlers: StreamHandlers): () => void {
  let connection: AbortController;
  let timer: ReturnType<typeof setTimeout>;
  let failures = 0;

  function hangUp(): void {
    clearTimeout(timer);
    connection.abort();
  }

  function connect(): void {
    connection = new AbortController();
    const { signal } = connection;
    let openedAt: number | null = null;

    // Only time proves a connection: a server that greets and hangs up must not be hammered.
    const hasLasted = () => openedAt !== null && Date.now() - openedAt >= BACK_OFF.firstMs;

    function retry(): void {
      if (signal.aborted) return;
      hangUp();
      if (hasLasted()) failures = 0;
      timer = setTimeout(connect, backOffMs(++failures, BACK_OFF));
      handlers.onDown?.();
    }

    /** The server ends a healthy stream when its token expires, which is no failure. */
    function resume(): void {
      if (signal.aborted || !hasLasted()) return retry();
      hangUp();
      failures = 0;
      connect();
    }

    timer = setTimeout(retry, SILENCE_LIMIT_MS);
    read(path, signal, (name, data) => {
      if (signal.aborted) return;
      clearTimeout(timer);
      timer = setTimeout(retry, SILENCE_LIMIT_MS);
      if (openedAt === null) {
        openedAt = Date.now();
        handlers.onOpen?.();
      }
      (handlers[name as keyof StreamEvents] as ((data: unknown) => void) | undefined)?.(data);
    }).then(resume, retry);
  }

  connect();
  return hangUp;
}
