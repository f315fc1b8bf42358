import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync } from 'node:fs';
import { delimiter, join } from 'node:path';
import { OperatorError } from '../server/src/operatorError';
import { fromRoot, ROOT } from './paths';

/** Each tool's script, so that Node can run it with no shell on any system. */
const TOOLS = {
  'drizzle-kit': 'drizzle-kit/bin.cjs',
  eslint: 'eslint/bin/eslint.js',
  expo: 'expo/bin/cli',
  jest: 'jest/bin/jest.js',
  prettier: 'prettier/bin/prettier.cjs',
  // TypeScript 7 is much faster. ESLint still needs the library of 6.
  tsc: 'typescript-native/bin/tsc',
  vite: 'vite/bin/vite.js',
  vitest: 'vitest/vitest.mjs',
};

interface ToolOptions {
  cwd?: string;
  /** Adds to this process's environment. */
  env?: NodeJS.ProcessEnv;
  /** Takes what the tool prints, in place of the terminal. */
  onOutput?: (text: string) => void;
}

/** Runs an installed tool to its end. */
export async function runTool(
  tool: keyof typeof TOOLS,
  args: string[],
  { cwd = ROOT, env, onOutput }: ToolOptions = {},
): Promise<void> {
  const child = spawn(process.execPath, [fromRoot('node_modules', TOOLS[tool]), ...args], {
    cwd,
    stdio: onOutput ? ['ignore', 'pipe', 'pipe'] : 'inherit',
    env: { ...process.env, ...env },
  });
  if (onOutput) {
    for (const stream of [child.stdout, child.stderr]) {
      stream?.setEncoding('utf8').on('data', onOutput);
    }
  }
  const [code, signal] = await once(child, 'close');
  if (code !== 0) throw new OperatorError(`${tool} failed (${signal ?? `exit code ${code}`}).`);
}

/** The first of `names` that is on PATH or in one of `otherFolders`. */
export function findProgram(names: string[], otherFolders: string[] = []): string | undefined {
  const folders = [...(process.env.PATH ?? '').split(delimiter), ...otherFolders];
  return names.flatMap((name) => folders.map((folder) => join(folder, name))).find(existsSync);
}

/** The headless shell comes first: it has no windows or profiles to set up, so it is the quickest. */
const BROWSERS = ['chromium-headless-shell', 'chromium', 'chromium-browser', 'google-chrome'];

export function findChromium(): string | undefined {
  return process.env.CHROMIUM_PATH || findProgram(BROWSERS);
}
