import { randomUUID } from 'node:crypto';
import type { CreateShopRequest } from '@service-tracking/domain/accounts/schemas';
import { afterAll, onTestFinished, vi } from 'vitest';
import * as scheduler from '../../background/scheduler';
import { Failure } from '../../common/failure';
import { createShop } from '../../features/membership/signUp';
import { createLog } from '../../log';
import { startServer } from '../../server';
import { readSettings } from '../../settings';
import { PASSWORD, TestClient, TestMember } from './testClient';
import { TestClock } from './testClock';
import { createTestDatabase } from './testDatabase';

export function newShopRequest(fields: Partial<CreateShopRequest> = {}): CreateShopRequest {
  return {
    email: `${randomUUID()}@example.com`,
    password: PASSWORD,
    displayName: 'The owner',
    shopName: 'Corner Repairs',
    country: 'TR',
    timeZone: 'Europe/Istanbul',
    currency: 'TRY',
    ...fields,
  };
}

interface TestServerOptions {
  env?: Record<string, string>;
  clock?: TestClock;
  /**
   * False leaves out the background work. A file that sets the clock back needs that: a chore that
   * has read the later time would delete what the next test makes.
   */
  chores?: boolean;
  webDir?: string;
}

/** The real server on a free port, with a database of its own and a clock that the test moves. */
export async function startTestServer({
  env,
  clock = new TestClock(),
  chores = true,
  webDir,
}: TestServerOptions = {}) {
  const database = await createTestDatabase();
  const logLines: string[] = [];
  const log = createLog('debug', {
    write(line) {
      logLines.push(line);
      if (line.includes('"level":"error"')) console.error(line);
    },
  });
  const settings = readSettings({ PORT: '0', ...database.env, ...env });
  const idle = chores ? null : vi.spyOn(scheduler, 'startChores').mockReturnValue(async () => {});
  const { url, services, close } = await startServer({ settings, clock, log, webDir }).finally(() =>
    idle?.mockRestore(),
  );

  const openToAll = { ...services, settings: { ...settings, NEW_SHOPS: 'open' as const } };

  /** Gives the new shop's admin, past the limits on new shops. */
  async function addShop(fields: Partial<CreateShopRequest> = {}) {
    const origin = { address: randomUUID(), isForwarded: false };
    const session = await createShop(openToAll, newShopRequest(fields), origin);
    if (session instanceof Failure) throw new Error(session.message);
    return new TestMember(url, clock, session);
  }

  return {
    url,
    clock,
    services,
    logLines,
    env: database.env,
    anyone: new TestClient(url, clock),
    createShop: addShop,
    async createTeam(fields: Partial<CreateShopRequest> = {}) {
      const admin = await addShop(fields);
      const [counter, technician] = await Promise.all([
        admin.addStaff('counter'),
        admin.addStaff('technician'),
      ]);
      return { admin, counter, technician };
    },
    async close() {
      await close();
      await database.remove();
    },
  };
}

export type TestServer = Awaited<ReturnType<typeof startTestServer>>;

/** One server for a whole test file: `const server = await serverForFile()`. */
export async function serverForFile(options?: TestServerOptions) {
  const server = await startTestServer(options);
  afterAll(server.close);
  return server;
}

/** A server that only this test uses. */
export async function serverForTest(options?: TestServerOptions) {
  const server = await startTestServer(options);
  onTestFinished(server.close);
  return server;
}
