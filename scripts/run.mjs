// Every `npm run` command starts here, perhaps in a fresh clone, so this file and install.mjs
// import nothing that has to be installed. Progress goes to stderr: stdout is the command's own.
import { spawn, spawnSync } from 'node:child_process';
import { join, resolve } from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { installIfNeeded } from './install.mjs';

const ROOT = resolve(fileURLToPath(import.meta.url), '../..');
const SERVER = 'dist/server/main.mjs';
const BUILD = ['--import', 'tsx', 'scripts/build/main.ts'];
/** @type {import('node:child_process').SpawnOptions} */
const TO_STDERR = { cwd: ROOT, stdio: ['ignore', 2, 2] };

/** @type {Record<string, { builds?: string[], buildsMeanwhile?: string[], entry: string }>} */
const COMMANDS = {
  start: { builds: ['server', 'web'], entry: SERVER },
  cli: { builds: ['server'], entry: SERVER },
  // The demo's shop takes several times as long to set up as the web app to build.
  demo: { buildsMeanwhile: ['web'], entry: 'demo/main.ts' },
  bench: { builds: ['server', 'web'], entry: 'bench/main.ts' },
  'bench:trails': { builds: ['server'], entry: 'bench/trails.ts' },
  'bench:addresses': { entry: 'bench/addresses.ts' },
  build: { entry: 'scripts/build/main.ts' },
  prepare: { entry: 'scripts/build/main.ts' },
  test: { entry: 'scripts/test/main.ts' },
  'db:generate': { entry: 'scripts/generateMigration.ts' },
};

/** @param {string[]} args @returns {void} */
function runNode(args) {
  const { status } = spawnSync(process.execPath, args, TO_STDERR);
  if (status !== 0) process.exit(status ?? 1);
}

const [name = '', ...args] = process.argv.slice(2);
const command = COMMANDS[name];
if (!command) throw new Error(`Name one of: ${Object.keys(COMMANDS).join(', ')}`);

const [major = 0, minor = 0] = process.versions.node.split('.').map(Number);
if (major < 20 || (major === 20 && minor < 19)) {
  console.error(`This needs Node.js 20.19 or later, and found ${process.versions.node}.`);
  process.exit(1);
}

// npm moves to the package's root, and notes where the command was typed.
const typedIn = process.env.INIT_CWD ?? process.cwd();

// `prepare` is the only hook that npm runs for a git URL, but it also follows a plain install.
const { env } = process;
if (name === 'prepare' && /^(install|ci)$/.test(env.npm_command ?? '') && typedIn === ROOT) {
  if (!env.npm_config_global) process.exit(0);
  if (ROOT.includes('git-clone') && !env.npm_config_install_links) {
    // npm would report success, and leave a link to a temporary clone that it then deletes.
    console.error('To install globally from a git URL, add --install-links to the command.');
    process.exit(1);
  }
}

installIfNeeded(ROOT, runNode);
if (command.builds) runNode([...BUILD, ...command.builds]);
if (command.buildsMeanwhile) {
  const builder = spawn(process.execPath, [...BUILD, ...command.buildsMeanwhile], TO_STDERR);
  builder.on('exit', (code) => code && process.exit(code));
}

// A checkout has one data folder, whichever subfolder the command was typed in.
if (command.entry === SERVER) env.DATA_DIR ||= join(ROOT, 'data');
process.chdir(typedIn);

// The command runs in this very process, so signals and the exit code need no passing on.
// For the same reason package.json has the shell `exec` it: sh would not pass on a SIGTERM.
const entry = join(ROOT, command.entry);
process.argv = [process.execPath, entry, ...args];
if (entry.endsWith('.ts')) (await import('tsx/esm/api')).register();
await import(pathToFileURL(entry).href);
