import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { createServer, get, type IncomingMessage } from 'node:http';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { sql } from 'drizzle-orm';
import { expect, onTestFinished, test } from 'vitest';
import { serverForFile } from '../../__tests__/support/testServer';
import { announce } from '../../features/changes';
import { MAX_UNSENT_BYTES, streamEvents } from '../streamEvents';

const server = await serverForFile();

/** A stream over a real socket whose client reads nothing, with the server's end in our hands. */
async function unreadStream() {
  const listener = createServer().listen(0, '127.0.0.1');
  onTestFinished(() => listener.close().closeAllConnections());
  await once(listener, 'listening');
  get({ host: '127.0.0.1', port: listener.address().port }, (reply: IncomingMessage) =>
    reply.on('error', () => {}),
  ).on('error', () => {});
  const [, response] = await once(listener, 'request');

  const watchers = new Set();
  const live = {
    refusalFor: () => null,
    add: (watcher) => watchers.add(watcher),
    remove: (watcher) => watchers.delete(watcher),
  };
  const reply = { hijack: () => ({ raw: response }) };
  await streamEvents({ live, reply, query: {} }, { wantsPositions: true });
  return { response, watchers, watcher: [...watchers][0] };
}

test.each(['technician', 'snapshot'])(
  'a watcher that stops reading is dropped before its %s events pile up',
  async (event) => {
    const { response, watchers, watcher } = await unreadStream();
    const json = JSON.stringify('x'.repeat(20_000));
    let mostHeld = 0;
    for (let sent = 0; sent < 5000 && watchers.size > 0; sent++) {
      mostHeld = Math.max(mostHeld, response.writableLength);
      watcher.send(event, json);
      await nextTurn();
    }

    expect([watchers.size, response.destroyed]).toEqual([0, true]);
    expect(mostHeld).toBeGreaterThan(MAX_UNSENT_BYTES);
    expect(mostHeld).toBeLessThan(MAX_UNSENT_BYTES + 4 * json.length);
  },
);

test('a large snapshot that is still on its way does not get the watcher dropped', async () => {
  const { response, watchers, watcher } = await unreadStream();
  watcher.send('snapshot', JSON.stringify('x'.repeat(20 * MAX_UNSENT_BYTES)));
  await nextTurn();
  watcher.send('heartbeat', '{}');

  expect(response.writableLength).toBeGreaterThan(MAX_UNSENT_BYTES);
  expect(watchers.size).toBe(1);
});

test('in a shop of 10,000 technicians, the stream goes on after its snapshot', async () => {
  const { admin } = await server.createTeam();
  const { shopId } = admin.session.staff;
  const { db } = server.services;
  await db.execute(sql`
    insert into staff (shop_id, role, in_field, display_name)
    select ${shopId}::uuid, 'technician', true, 'Technician ' || n from generate_series(2, 10000) as n`);

  const stream = await admin.openStream();
  const id = randomUUID();
  await announce(db, 'staff', shopId, id);
  const snapshot = await stream.next('snapshot');
  await announce(db, 'job', shopId, id);

  await stream.next('job', { id });
  expect(snapshot.technicians).toHaveLength(10_000);
  expect(JSON.stringify(snapshot).length).toBeGreaterThan(MAX_UNSENT_BYTES);
});
