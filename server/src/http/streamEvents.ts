import { z } from 'zod';
import type { Failure } from '../common/failure';
import type { Caller } from '../features/access/caller';
import type { Watcher } from '../features/live/shopFeed';
import type { RouteInput } from './route';

export const EVENT_STREAM = 'text/event-stream';

/** A watcher this far behind has stopped reading. It gets a fresh snapshot when it comes back. */
export const MAX_UNSENT_BYTES = 1024 * 1024;

export const streamQuerySchema = z.object({
  plan: z
    .stringbool()
    .default(false)
    .describe('Adds the event `plan`, for admins and counter staff'),
});

/** Turns the reply into a stream of server-sent events, unless the caller may not have another. */
export async function streamEvents(
  { live, caller, query, reply }: RouteInput<Caller, unknown, { plan: boolean }>,
  { wantsPositions }: Pick<Watcher, 'wantsPositions'>,
): Promise<Failure | undefined> {
  const refusal = live.refusalFor(caller);
  if (refusal) return refusal;

  const response = reply.hijack().raw;
  // The client may have left while it was being authenticated, and no 'close' would follow.
  if (response.destroyed) return;
  response.writeHead(200, {
    'content-type': `${EVENT_STREAM}; charset=utf-8`,
    'cache-control': 'no-store',
    connection: 'close',
    // Tells nginx not to hold events back.
    'x-accel-buffering': 'no',
  });

  // A large shop's snapshot is no sign of a slow reader, and a second one may follow it at once.
  let roomForSnapshots = 0;
  const watcher: Watcher = {
    caller,
    wantsPositions,
    wantsPlan: query.plan && caller.role !== 'technician',
    send(event, json) {
      if (response.writableEnded) return;
      if (event === 'snapshot') roomForSnapshots = 2 * Buffer.byteLength(json);
      if (response.writableLength > MAX_UNSENT_BYTES + roomForSnapshots) watcher.close();
      else response.write(`event: ${event}\ndata: ${json}\n\n`);
    },
    close() {
      live.remove(watcher);
      if (response.writableNeedDrain) response.destroy();
      else response.end();
    },
  };
  response.on('close', () => live.remove(watcher));
  live.add(watcher);
}
