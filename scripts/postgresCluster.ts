import { execFileSync, spawn } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { chownSync, existsSync, mkdtempSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { findProgram } from './programs';
import { freePort, ServerProgram } from './serverProgram';

/** `SIGINT` stops it cleanly, and `SIGQUIT` like a crash. `remove` also deletes its data. */
type PostgresCluster = ServerProgram & { url: string; remove: () => Promise<void> };

interface ClusterOptions {
  /** The folder to keep its data under. */
  parent?: string;
  /** PostgreSQL's own, each as `name=value`. */
  settings?: string[];
}

const DEBIAN_VERSIONS = '/usr/lib/postgresql';
const NOBODY = { uid: 65534, gid: 65534 };

/** The folder of PostgreSQL's server programs, which Debian keeps off PATH. */
export function findPostgres(): string | undefined {
  const versions = existsSync(DEBIAN_VERSIONS) ? readdirSync(DEBIAN_VERSIONS) : [];
  const newestFirst = versions.sort((a, b) => Number(b) - Number(a));
  const folders = newestFirst.map((version) => join(DEBIAN_VERSIONS, version, 'bin'));
  const server = findProgram(['postgres'], folders);
  return server && dirname(server);
}

/** Starts a throw-away server on loopback, from the programs in `binDir`. */
export async function startCluster(
  binDir: string,
  { parent = tmpdir(), settings = [] }: ClusterOptions = {},
): Promise<PostgresCluster> {
  const folder = mkdtempSync(join(parent, 'service-tracking-postgres-'));
  // PostgreSQL refuses to run as root.
  const user = process.getuid?.() === 0 ? NOBODY : undefined;
  if (user) chownSync(folder, user.uid, user.gid);
  const options = { cwd: folder, ...user };

  const password = randomUUID();
  writeFileSync(join(folder, 'password'), password);
  const login = ['--username=postgres', '--auth=scram-sha-256', '--pwfile=password'];
  const format = ['--encoding=UTF8', '--no-locale', '--no-sync'];
  execFileSync(join(binDir, 'initdb'), ['-D', 'data', ...login, ...format], options);

  const port = await freePort();
  const address = ['-h', '127.0.0.1', '-p', port, '-k', ''];
  const args = ['-D', 'data', ...address, ...settings.map((setting) => `--${setting}`)];
  const launch = () =>
    spawn(join(binDir, 'postgres'), args, { ...options, stdio: ['ignore', 'ignore', 'pipe'] });
  const server = new ServerProgram(launch, 'ready to accept connections');
  const remove = () => server.stop().then(() => rmSync(folder, { recursive: true, force: true }));
  await server.start().catch(async (error: unknown) => {
    await remove();
    throw error;
  });
  const url = `postgres://postgres:${password}@127.0.0.1:${port}/postgres`;
  return Object.assign(server, { url, remove });
}
