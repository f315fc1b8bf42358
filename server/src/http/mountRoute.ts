import { errorSchema } from '@service-tracking/domain/common/errors';
import type { FastifyInstance, FastifyRequest, FastifySchema } from 'fastify';
import { z } from 'zod';
import { Failure, type Outcome } from '../common/failure';
import { authenticate, recallCaller, WRONG_ROLE, type Caller } from '../features/access/caller';
import { keyFault } from '../features/access/watchKey';
import type { LiveUpdates } from '../features/live/liveUpdates';
import type { Services } from '../features/services';
import { Backlog } from './backlog';
import { sendFailure } from './failures';
import type { Route } from './route';
import { EVENT_STREAM } from './streamEvents';

declare module 'fastify' {
  interface FastifyRequest {
    caller: Caller | null;
  }
}

function successOf({ reply, file }: Route): object {
  if (file) return { 200: { content: { [file]: { schema: z.string() } } } };
  return reply ? { 200: reply } : { 204: z.undefined().describe('Done') };
}

function schemaOf(route: Route): FastifySchema {
  const { summary, access, params, query, body } = route;
  return {
    summary,
    description: access === 'public' ? 'Needs no sign-in.' : `For: ${access.join(', ')}.`,
    security: access === 'public' ? [] : [{ accessToken: [] }],
    ...(params && { params }),
    ...(query && { querystring: query }),
    ...(body && { body }),
    response: { ...successOf(route), default: errorSchema },
  };
}

export function mountRoute(
  app: FastifyInstance,
  route: Route,
  services: Services,
  live: LiveUpdates,
): void {
  const backlog = new Backlog();

  async function admit(request: FastifyRequest): Outcome<Caller | null> {
    if (route.access === 'public') return null;
    const token = /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? '')?.[1] ?? '';
    const known = route.checksSession && recallCaller(services, token);
    const caller =
      known ?? (await backlog.run(request, () => authenticate(services, token, route)));
    return caller instanceof Failure || route.access.includes(caller.role) ? caller : WRONG_ROLE;
  }

  app.route({
    method: route.method,
    url: route.url,
    schema: schemaOf(route),
    exposeHeadRoute: route.file !== EVENT_STREAM,

    // Before the body is read, so that a stranger's is never parsed.
    async onRequest(request, reply) {
      reply.header('cache-control', 'no-store').header('x-content-type-options', 'nosniff');
      const caller = keyFault(services) ?? (await admit(request));
      if (caller instanceof Failure) return sendFailure(reply, caller);
      request.caller = caller;
    },

    async handler(request, reply) {
      const { caller, params, query, body } = request;
      const result = await backlog.run(request, () =>
        route.handle({ services, live, caller, params, query, body, request, reply }),
      );
      if (result instanceof Failure) return sendFailure(reply, result);
      if (route.file === EVENT_STREAM) return reply;
      if (route.file && result !== undefined) return reply.type(route.file).send(result);
      return reply.code(route.reply ? 200 : 204).send(result);
    },
  });
}
