import { createHash } from 'node:crypto';
import { cp, readdir, readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, gzip } from 'node:zlib';
import { build } from 'esbuild';
import { fromRoot } from '../paths';
import { runTool } from '../programs';

const MAP_WORKER = 'maplibre-gl-worker.mjs';
const COMPRESSIBLE = /\.(html|m?js|css|svg)$/;
const NEEDED_OFFLINE = /\.(html|m?js|css|png)$/;

/** The server sends these twins as they are, and compresses nothing itself. */
async function writeCompressedTwins(file: string): Promise<void> {
  const content = await readFile(file);
  await writeFile(`${file}.br`, await promisify(brotliCompress)(content));
  await writeFile(`${file}.gz`, await promisify(gzip)(content, { level: 9 }));
}

/** The worker carries a hash of all the files, so a browser takes any change for a new release. */
export async function writeServiceWorker(outDir: string): Promise<void> {
  const files = (await readdir(outDir, { recursive: true })).filter((file) =>
    NEEDED_OFFLINE.test(file),
  );
  const hash = createHash('sha256');
  for (const file of files.sort()) hash.update(await readFile(join(outDir, file)));
  const paths = files.map((file) => `/app/${file.replaceAll('\\', '/')}`);
  await build({
    entryPoints: [fromRoot('mobile/serviceWorker.ts')],
    outdir: outDir,
    bundle: true,
    minify: true,
    target: 'safari15',
    banner: { js: `// ${hash.digest('hex')}` },
    define: { RELEASE_PATHS: JSON.stringify(paths) },
  });
}

export async function buildWeb(outDir: string): Promise<void> {
  await runTool('vite', ['build', '--logLevel=error', '--outDir', outDir], {
    cwd: fromRoot('mobile'),
    env: { NODE_ENV: 'production' },
  });
  // MapLibre loads its worker by address, so the bundler never sees it.
  await cp(
    fromRoot('node_modules/maplibre-gl/dist', MAP_WORKER),
    join(outDir, 'maplibre', MAP_WORKER),
  );
  await writeServiceWorker(outDir);
  const files = await readdir(outDir, { recursive: true });
  const compressible = files.filter((file) => COMPRESSIBLE.test(file));
  await Promise.all(compressible.map((file) => writeCompressedTwins(join(outDir, file))));
}
