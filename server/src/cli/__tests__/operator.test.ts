import { copyFile, readdir, readFile, rm, stat, writeFile } from 'node:fs/promises';
import { join, relative } from 'node:path';
import { expect, test, vi } from 'vitest';
import { createScratchDatabase } from '../../../../scripts/scratchDatabase';
import { PASSWORD, TestClient, TestMember } from '../../__tests__/support/testClient';
import { TestClock } from '../../__tests__/support/testClock';
import {
  createEmbeddedDatabase,
  POSTGRES_URL,
  settingsForTest,
} from '../../__tests__/support/testDatabase';
import { PATIENCE } from '../../__tests__/support/testMessages';
import { runProgram } from '../../__tests__/support/testProgram';
import { newShopRequest, serverForTest } from '../../__tests__/support/testServer';
import { createTicket, ticketRequest } from '../../__tests__/support/testTickets';
import { createLog } from '../../log';
import { openConnection } from '../../persistence/open';
import { readSettings } from '../../settings';
import { commands } from '../commands';

// Each test starts the program several times over.
const SLOW = { timeout: 180_000 };
const ACCOUNT = { email: 'owner@example.com', password: PASSWORD };

async function serve(env, path = '/auth/sign-in') {
  const program = runProgram(env);
  const anyone = new TestClient(await program.ready(), new TestClock(Date.now));
  const session = await anyone.ok('POST', path, newShopRequest(ACCOUNT));
  return { program, admin: new TestMember(anyone.url, anyone.clock, session) };
}

async function serveNewShop(env) {
  const { program, admin } = await serve(env, '/auth/create-shop');
  const { id } = await createTicket(admin, { unlockType: 'pin', unlockValue: '0012' });
  return { program, admin, reveal: `/tickets/${id}/reveal` };
}

const run = (env, ...args: string[]) => runProgram(env, args).ended;
const prints = (text: string) => ({ code: 0, stdout: expect.stringContaining(text), stderr: '' });
const refuses = (cause: RegExp) => ({ code: 1, stdout: '', stderr: expect.stringMatching(cause) });

test('commands work beside a running server, and its backup moves house', SLOW, async () => {
  const env = await settingsForTest(createEmbeddedDatabase());
  const { admin, reveal } = await serveNewShop(env);
  const { shopId } = admin.session.staff;
  const file = join(env.DATA_DIR, 'shop.backup');

  expect(await run(env, 'list-shops')).toEqual(prints(shopId));
  expect(await run(env, 'reset-password', ACCOUNT.email)).toEqual(prints('It works once'));
  expect(await run(env, 'set-plan', shopId, 'expired')).toEqual(prints('expired'));
  expect((await admin.call('POST', '/tickets', ticketRequest())).status).toBe(402);
  expect(await run(env, 'backup', relative('.', file))).toEqual(prints(`Wrote ${file}`));
  expect(await run(env, 'restore', file)).toEqual(refuses(/already holds data/));

  const target = await settingsForTest();
  expect(await run(target, 'restore', file)).toEqual(refuses(/another secret key/));
  const SECRET_KEY = await readFile(join(env.DATA_DIR, 'secret.key'), 'utf8');
  expect(await run({ ...target, SECRET_KEY }, 'restore', file)).toEqual(prints('tickets: 1'));
  const moved = await serve({ ...target, SECRET_KEY });
  expect((await moved.admin.ok('POST', reveal)).unlockValue).toBe('0012');
});

test(
  'a session outlasts a loss, an empty start with a new key, and the restore',
  SLOW,
  async () => {
    const lost = await settingsForTest();
    const { admin, reveal } = await serveNewShop(lost);
    const file = join(lost.DATA_DIR, 'shop.backup');
    await run(lost, 'backup', file);
    const { refreshToken } = admin.session;
    const renewAt = (url) =>
      new TestClient(url, admin.clock).call('POST', '/auth/refresh', { refreshToken });

    const env = await settingsForTest();
    let program = runProgram(env);
    let url = await program.ready();
    expect((await renewAt(url)).body.code).toBe('not_restored');
    const waiting = new TestMember(url, admin.clock, admin.session);
    expect((await waiting.call('GET', '/jobs')).body.code).toBe('not_restored');
    await copyFile(join(lost.DATA_DIR, 'secret.key'), join(env.DATA_DIR, 'secret.key'));
    // On PostgreSQL a command has its own process. Otherwise the server runs it, with its own key.
    const restore = () => run(env, 'restore', file);
    expect(await restore()).toEqual(
      POSTGRES_URL ? prints('tickets: 1') : refuses(/restart the server/),
    );
    expect((await renewAt(url)).status).toBe(503);

    await program.stop('SIGTERM');
    program = runProgram(env);
    url = await program.ready();
    if (!POSTGRES_URL) expect(await restore()).toEqual(prints('tickets: 1'));
    const again = new TestMember(url, admin.clock, (await renewAt(url)).body);
    expect((await again.ok('POST', reveal)).unlockValue).toBe('0012');
  },
);

test.skipIf(POSTGRES_URL)(
  'the channel takes only the token in the data folder, and no crash blocks it',
  SLOW,
  async () => {
    const env = await settingsForTest(createEmbeddedDatabase());
    const { program, admin } = await serveNewShop(env);
    const file = join(env.DATA_DIR, 'operator.json');
    const { port, token } = JSON.parse(await readFile(file, 'utf8'));
    const statusWith = (authorization: string) =>
      fetch(`http://127.0.0.1:${port}`, {
        method: 'POST',
        headers: { authorization },
        body: JSON.stringify({ name: 'list-shops', args: [] }),
      }).then(({ status }) => status);

    expect((await stat(file)).mode & 0o777).toBe(0o600);
    expect(await Promise.all(['', '0'.repeat(64), token].map(statusWith))).toEqual([403, 403, 200]);

    await program.stop('SIGKILL');
    expect(await run(env, 'list-shops')).toEqual(prints(admin.session.staff.shopId));
  },
);

test.runIf(POSTGRES_URL)('beside PostgreSQL, a deleted data folder gets its key back', async () => {
  const { DATA_DIR } = (await serverForTest()).env;
  const readKey = () => readFile(join(DATA_DIR, 'secret.key'), 'utf8');
  const key = await readKey();
  await rm(DATA_DIR, { recursive: true });
  expect(await vi.waitFor(readKey, PATIENCE)).toBe(key);
});

test('with the key lost, the server says how to go on without the unlock codes', SLOW, async () => {
  const env = await settingsForTest();
  const { program, reveal } = await serveNewShop(env);
  expect(await run(env, 'forget-unlock-codes')).toEqual(refuses(/nothing was deleted/));
  await program.stop('SIGTERM');
  await rm(join(env.DATA_DIR, 'secret.key'));

  expect(await run(env)).toEqual(refuses(/secret\.key.*forget-unlock-codes/));
  expect(await run(env, 'forget-unlock-codes')).toEqual(prints('Unlock codes deleted: 1'));
  const { admin } = await serve(env);
  expect((await admin.call('POST', reveal)).body.code).toBe('no_unlock_code');
});

test.each(['', 'SECRET_KEY=abc', '0'.repeat(63)])('a key file of "%s" is refused', async (text) => {
  const env = await settingsForTest();
  await writeFile(join(env.DATA_DIR, 'secret.key'), text);
  expect(await run(env, 'forget-unlock-codes')).toEqual(refuses(/^\S+secret\.key must hold 64/));
});

test('with the wrong settings, a command that brings no data in makes no database', async () => {
  const env = await settingsForTest(createScratchDatabase(POSTGRES_URL));
  const others = commands.filter(({ name }) => !/^(import|restore)/.test(name));
  for (const { name, parameters } of others) {
    const args = parameters.map((parameter) => join(env.DATA_DIR, parameter));
    expect(await run(env, name, ...args), name).toEqual(refuses(/There is no data in/));
  }
  expect(await readdir(env.DATA_DIR)).toEqual([]);
});

test('a database that holds nothing is not backed up', async () => {
  const env = await settingsForTest();
  expect(await run(env, 'backup', join(env.DATA_DIR, 'a'))).toEqual(
    refuses(/^No backup.*holds nothing/),
  );
  expect(await readdir(env.DATA_DIR)).not.toContain('a');
});

test("neither the server nor a command runs on a later release's database", async () => {
  const env = await settingsForTest();
  const { pool, close } = await openConnection(readSettings(env), createLog('silent'));
  await pool.query('update drizzle.__drizzle_migrations set created_at = created_at + 1');
  await close();
  for (const args of [[], ['list-shops']])
    expect(await run(env, ...args)).toEqual(refuses(/upgraded by a later release/));
});
