import { existsSync } from 'node:fs';
import { stat } from 'node:fs/promises';
import { basename, dirname, extname, join, normalize } from 'node:path';
import helmet from '@fastify/helmet';
import staticFiles from '@fastify/static';
import type { ErrorBody } from '@service-tracking/domain/common/errors';
import type { FastifyError, FastifyInstance } from 'fastify';
import { Failure, notFound } from '../common/failure';
import { BASEMAP_URL } from '../features/regions/coverage';
import { sendFailure } from './failures';

interface WebAppOptions {
  webDir: string;
  basemapFile: string | undefined;
}

/** The build names each file in this folder by its content. */
const HAS_CONTENT_HASH = /^[/\\]assets[/\\]/;
const NOT_BUILT = new Failure(
  'missing',
  'not_built',
  'The web app is not built. Run "npm run build"',
);

const hidden = { schema: { hide: true } };

const SELF = "'self'";
const OWN_ORIGIN_ONLY = {
  'default-src': [SELF],
  'style-src': [SELF, "'unsafe-inline'"],
  'font-src': [SELF, 'data:'],
  'img-src': [SELF, 'data:', 'blob:'],
  'worker-src': [SELF, 'blob:'],
  // A shop may serve its own network over plain HTTP.
  'upgrade-insecure-requests': null,
};

/** Read in ranges, so a compressed copy beside it must never be sent in its place. */
async function basemap(
  app: FastifyInstance,
  { basemapFile }: Pick<WebAppOptions, 'basemapFile'>,
): Promise<void> {
  await app.register(staticFiles, { serve: false });
  // A map reader takes 416 as the sign that the file was replaced.
  app.setErrorHandler<FastifyError & { headers: Record<string, string> }>((error, _, reply) => {
    if (error.statusCode !== 416) throw error;
    const body: ErrorBody = { code: 'bad_range', message: error.message };
    return reply.code(416).headers(error.headers).send(body);
  });
  app.get(BASEMAP_URL, hidden, (_, reply) =>
    basemapFile
      ? reply.sendFile(basename(basemapFile), dirname(basemapFile))
      : sendFailure(reply, notFound('base map')),
  );
}

/** A path that names no file is one of the app's screens, unless a page asked for it as a file. */
async function fileFor(webDir: string, asked: string, accept = ''): Promise<string | null> {
  const path = normalize(`/${asked}`);
  const found = await stat(join(webDir, path)).catch(() => null);
  if (found?.isFile()) return path;
  return !extname(path) || accept.includes('text/html') ? 'index.html' : null;
}

/** The app's web build and its base map. Both are public, and hold nothing of any shop. */
export async function webApp(
  app: FastifyInstance,
  { webDir, basemapFile }: WebAppOptions,
): Promise<void> {
  await app.register(helmet, { contentSecurityPolicy: { directives: OWN_ORIGIN_ONLY } });
  await app.register(basemap, { basemapFile });
  await app.register(staticFiles, { serve: false, preCompressed: true });

  for (const url of ['/', '/app']) app.get(url, hidden, (_, reply) => reply.redirect('/app/'));

  app.get<{ Params: { '*': string } }>('/app/*', hidden, async ({ params, headers }, reply) => {
    if (!existsSync(join(webDir, 'index.html'))) return sendFailure(reply, NOT_BUILT);
    const file = await fileFor(webDir, params['*'], headers.accept);
    if (!file) return sendFailure(reply, notFound('file'));
    const caching = HAS_CONTENT_HASH.test(file) ? { maxAge: '1y', immutable: true } : {};
    return reply.header('vary', 'accept-encoding').sendFile(file, webDir, caching);
  });
}
