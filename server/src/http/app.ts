import { maxHeaderSize } from 'node:http';
import forms from '@fastify/formbody';
import swagger from '@fastify/swagger';
import { SECOND } from '@service-tracking/domain/common/time';
import Fastify, { LogController, type FastifyBaseLogger, type FastifyInstance } from 'fastify';
import { jsonSchemaTransform, validatorCompiler } from 'fastify-type-provider-zod';
import { notFound } from '../common/failure';
import type { LiveUpdates } from '../features/live/liveUpdates';
import type { Services } from '../features/services';
import { isLoopback, type Settings } from '../settings';
import { handleError, MAX_BODY_BYTES, refuseUnreadable, sendFailure } from './failures';
import { mountRoute } from './mountRoute';
import { routes } from './routes';
import { webApp } from './webApp';

/** Others can reach a server on loopback only through a proxy there. */
export function trustedProxies({ TRUSTED_PROXIES, HOST }: Settings): string[] | false {
  return TRUSTED_PROXIES ?? (isLoopback(HOST) && ['loopback']);
}

export async function buildApp(
  services: Services,
  live: LiveUpdates,
  webDir: string,
): Promise<FastifyInstance> {
  const log: FastifyBaseLogger = services.log;
  const app = Fastify({
    loggerInstance: log,
    // Fastify's own lines hold the URL, and with it coordinates, searches and tracking numbers.
    logController: new LogController({ disableRequestLogging: true }),
    childLoggerFactory: () => log,
    bodyLimit: MAX_BODY_BYTES,
    requestTimeout: 60 * SECOND,
    trustProxy: trustedProxies(services.settings),
    // Routes judge their own parameters: an overlong tracking number must get the usual 404.
    routerOptions: { maxParamLength: maxHeaderSize },
    frameworkErrors: handleError,
    clientErrorHandler: refuseUnreadable,
    // A request that arrives during a stop is still served, and not given Fastify's own error body.
    return503OnClosing: false,
  });

  app.setValidatorCompiler(validatorCompiler);
  // Handlers are typed by their reply schemas, so replies are not checked a second time.
  app.setSerializerCompiler(() => (reply) => JSON.stringify(reply));
  app.setErrorHandler(handleError);
  app.setNotFoundHandler((_, reply) => sendFailure(reply, notFound('route')));
  app.decorateRequest('caller', null);
  acceptEmptyJsonBodies(app);

  app.addHook('onResponse', (request, { statusCode: status, elapsedTime }, done) => {
    const level = status >= 400 ? 'info' : 'debug';
    if (services.log.isLevelEnabled(level)) {
      const { method, routeOptions } = request;
      log[level](
        { method, route: routeOptions.url, status, ms: Math.round(elapsedTime) },
        'Request',
      );
    }
    done();
  });

  await app.register(swagger, {
    transform: jsonSchemaTransform,
    openapi: {
      openapi: '3.1.0',
      info: { title: 'Service Tracking', version: '1' },
      components: { securitySchemes: { accessToken: { type: 'http', scheme: 'bearer' } } },
    },
  });
  for (const route of routes) {
    await app.register(async (scope) => {
      if (route.takesForms) await scope.register(forms);
      mountRoute(scope, route, services, live);
    });
  }
  await app.register(webApp, { webDir, basemapFile: services.settings.BASEMAP_FILE });
  return app;
}

/** Many clients name JSON on every request, also on a DELETE that has no body. */
function acceptEmptyJsonBodies(app: FastifyInstance): void {
  const parseJson = app.getDefaultJsonParser('error', 'error');
  app.addContentTypeParser<string>(
    'application/json',
    { parseAs: 'string' },
    (request, text, done) =>
      text === '' ? done(null, undefined) : void parseJson(request, text, done),
  );
}
