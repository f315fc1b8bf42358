import { pathToFileURL } from 'node:url';
import { defineConfig, type Plugin, type TestProjectInlineConfiguration } from 'vitest/config';
import { findTestData, fromRoot } from './scripts/paths.ts';
import { BRIEF_WASM } from './scripts/test/nodeFlags.ts';

const SUPPORT = 'server/src/__tests__/support';

const common = {
  // A worker's files share its modules, its compiled database and its browser.
  isolate: false,
  execArgv: BRIEF_WASM,
  // Only there to end a hang: a test that imports a region shares its cores with two other suites.
  testTimeout: 180_000,
  hookTimeout: 180_000,
  env: { TEST_DATA_DIR: findTestData() ?? '' },
};

/** From source, each thread and process would start a TypeScript compiler, and the towns be packed anew. */
const builtEntries: Plugin = {
  name: 'built-entries',
  transform(code) {
    const built = pathToFileURL(fromRoot('dist/server/')).href;
    const changed = code.replace(
      /(?<=new URL\(["'])\.\/(?=(worker|reader|roads)\.mjs|towns\.bin)/,
      built,
    );
    return changed === code ? null : { code: changed, map: null };
  },
};

function withServer(name: string, folder: string): TestProjectInlineConfiguration {
  return {
    plugins: [builtEntries],
    test: {
      name,
      include: [`${folder}/**/*.test.ts`],
      ...common,
      globalSetup: `${SUPPORT}/globalSetup.ts`,
      alias: { '@node-rs/argon2': fromRoot(SUPPORT, 'argon2.ts') },
    },
  };
}

export default defineConfig({
  test: {
    projects: [
      { test: { name: 'unit', include: ['{domain,demo,bench,scripts}/**/*.test.ts'], ...common } },
      withServer('api', 'server'),
      withServer('simulation', 'e2e/simulation'),
      withServer('browser', 'e2e/browser'),
      withServer('phones', 'e2e/phones'),
      { test: { name: 'package', include: ['e2e/package/**/*.test.ts'], ...common } },
    ],
  },
});
