import { exec, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, readdir, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { expect, onTestFinished, test } from 'vitest';
import { dependencies, name, version } from '../../package.json';
import { ROOT } from '../../scripts/paths';
import server from '../../server/package.json';
import { TestClient } from '../../server/src/__tests__/support/testClient';
import { TestClock } from '../../server/src/__tests__/support/testClock';
import { runProgram } from '../../server/src/__tests__/support/testProgram';
import { newShopRequest } from '../../server/src/__tests__/support/testServer';

const shell = (command, cwd) => promisify(exec)(command, { cwd });

test('what stays outside the bundle has the version that the tests ran on', () => {
  expect(server.dependencies).toMatchObject(dependencies);
});

test('the packed program serves the API and the web app outside the checkout', async () => {
  const folder = await mkdtemp(join(tmpdir(), 'service-tracking-package-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  await shell(`npm pack "${ROOT}"`, folder);
  await shell(`npm install --prefix . --prefer-offline --no-audit ${name}-${version}.tgz`, folder);

  const program = join(folder, 'node_modules/.bin/service-tracking');
  const url = await runProgram({ DATA_DIR: join(folder, 'data') }, [], program).ready();

  const anyone = new TestClient(url, new TestClock(Date.now));
  const session = await anyone.ok('POST', '/auth/create-shop', newShopRequest());
  expect(session.staff.role).toBe('admin');

  const found = await fetch(`${url}/geo/search?q=Vaduz`, {
    headers: { authorization: `Bearer ${session.accessToken}` },
  });
  expect((await found.json()).items[0].address).toContain('Vaduz');

  const page = await (await fetch(`${url}/app/`)).text();
  const [, script] = /<script [^>]*src="([^"]+)"/.exec(page);
  for (const path of [script, '/app/maplibre/maplibre-gl-worker.mjs']) {
    const { status, headers } = await fetch(url + path, { headers: { 'accept-encoding': 'br' } });
    expect([path, status, headers.get('content-encoding')]).toEqual([path, 200, 'br']);
  }
}, 600_000);

test('SIGTERM to `npm start` stops the server cleanly', async () => {
  const DATA_DIR = await mkdtemp(join(tmpdir(), 'service-tracking-start-'));
  onTestFinished(() => rm(DATA_DIR, { recursive: true }));
  const npm = spawn('npm', ['start'], { cwd: ROOT, env: { ...process.env, PORT: '0', DATA_DIR } });
  onTestFinished(() => void npm.kill());
  let log = '';
  npm.stdout.on('data', (chunk) => (log += chunk));
  await expect.poll(() => log, { timeout: 500_000 }).toContain('Ready: open');

  npm.kill('SIGTERM');

  expect(await once(npm, 'exit')).toEqual([0, null]);
  expect(await readdir(DATA_DIR)).toEqual(['database', 'database.lock', 'secret.key']);
  await expect.poll(() => log).toContain('"msg":"Stopped"');
}, 600_000);
