import { EventEmitter, once } from 'node:events';
import { mkdirSync, mkdtempSync, renameSync, rmSync, utimesSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { afterEach, beforeEach, describe, expect, test, vi } from 'vitest';
import { OperatorError } from '../../server/src/operatorError';
import { fingerprint } from '../build/fingerprint';
import { choose } from '../commandLine';
import { isInstalled } from '../install.mjs';
import { runSuites } from '../test/runSuites';

let root;

function write(path, content) {
  mkdirSync(dirname(join(root, path)), { recursive: true });
  writeFileSync(join(root, path), content);
}

beforeEach(() => {
  root = mkdtempSync(join(tmpdir(), 'service-tracking-scripts-'));
});

afterEach(() => {
  rmSync(root, { recursive: true });
  vi.restoreAllMocks();
});

describe('isInstalled', () => {
  const wanted = {
    '': { version: '0.1.0' },
    'node_modules/needed': { version: '2.0.0' },
    'node_modules/for-another-system': { version: '1.0.0', optional: true },
  };

  test.each([
    ['a fresh clone', undefined, false],
    ['a missing package', {}, false],
    ['an outdated package', { 'node_modules/needed': { version: '1.0.0' } }, false],
    ['all but an optional package', { 'node_modules/needed': { version: '2.0.0' } }, true],
  ])('%s', (_, packages, expected) => {
    write('package-lock.json', JSON.stringify({ packages: wanted }));
    if (packages) write('node_modules/.package-lock.json', JSON.stringify({ packages }));

    expect(isInstalled(root)).toBe(expected);
  });
});

describe('fingerprint', () => {
  test.each([
    ['an edit', () => write('app/a.ts', 'two'), true],
    ['a new file', () => write('app/deep/b.ts', ''), true],
    ['a new name', () => renameSync(join(root, 'app/a.ts'), join(root, 'app/b.ts')), true],
    ['a new date', () => utimesSync(join(root, 'app/a.ts'), 0, 0), false],
    ['a new test', () => write('app/__tests__/a.test.ts', 'test'), false],
  ])('%s', (_, change, rebuilds) => {
    write('app/a.ts', 'one');
    const before = fingerprint(root, ['app']);
    change();

    expect(fingerprint(root, ['app']) !== before).toBe(rebuilds);
  });
});

test.each([
  [true, 'skipped'],
  [false, 'FAILED'],
])('with skipping allowed = %s, a suite that cannot run has %s', async (maySkip, status) => {
  vi.spyOn(console, 'log').mockReturnValue();
  vi.spyOn(console, 'error').mockReturnValue();
  const suites = {
    broken: () => Promise.reject(new OperatorError('broken')),
    unable: async () => ({ missing: 'a browser' }),
    sound: async () => {},
  };

  expect(await runSuites(Object.entries(suites), { maySkip })).toMatchObject([
    { name: 'broken', status: 'FAILED' },
    { name: 'unable', status, reason: 'a browser' },
    { name: 'sound', status: 'passed' },
  ]);
});

test('suites run side by side, and each prints its output in one piece', async () => {
  const log = vi.spyOn(console, 'log').mockReturnValue();
  const steps = new EventEmitter();
  const suites = {
    async slow({ onOutput }) {
      onOutput('one ');
      await once(steps, 'other suite ran');
      onOutput('two');
    },
    async brief({ onOutput }) {
      onOutput('three');
      setImmediate(() => steps.emit('other suite ran'));
    },
  };
  await runSuites(Object.entries(suites), { maySkip: false });

  expect(log.mock.calls.flat().slice(-2)).toEqual([
    '\n── brief ──\nthree',
    '\n── slow ──\none two',
  ]);
});

test('a mistyped name is refused with the names that exist', () => {
  expect(() => choose(['web', 'sever'], { server: 1, web: 2 })).toThrow(
    '"sever" is not one of: server, web.',
  );
});
