import { cp, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { build } from 'esbuild';
import { dependencies } from '../../package.json';
import { packTowns } from '../../server/src/features/addresses/towns/packTowns';
import { fromRoot, ROOT } from '../paths';

/** Bundled CommonJS packages still call `require` for Node's own modules. */
const PREAMBLE = `#!/usr/bin/env node
import { createRequire as createBundleRequire } from 'node:module';
const require = createBundleRequire(import.meta.url);`;

/** The root package's `dependencies` bring files of their own, so they stay out of the bundle. */
export async function buildServer(outDir: string): Promise<void> {
  await build({
    absWorkingDir: ROOT,
    entryPoints: {
      main: 'server/src/main.ts',
      reader: 'server/src/features/regions/osm/reader.ts',
      roads: 'server/src/features/roads/worker.ts',
      worker: 'server/src/persistence/embedded/worker.ts',
    },
    outdir: outDir,
    outExtension: { '.js': '.mjs' },
    bundle: true,
    platform: 'node',
    format: 'esm',
    target: 'node20.19',
    external: Object.keys(dependencies),
    banner: { js: PREAMBLE },
  });
  await cp(fromRoot('server/src/persistence/migrations'), join(outDir, 'migrations'), {
    recursive: true,
  });
  await writeFile(join(outDir, 'towns.bin'), await packTowns());
}
