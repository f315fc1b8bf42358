import type { Role } from '@service-tracking/domain/accounts/schemas';
import { idParams } from '@service-tracking/domain/common/fields';
import type { FastifyReply, FastifyRequest } from 'fastify';
import type { z } from 'zod';
import type { Failure } from '../common/failure';
import type { Caller } from '../features/access/caller';
import type { LiveUpdates } from '../features/live/liveUpdates';
import type { Services } from '../features/services';
import { networkOf } from '../features/throttling/throttle';

/** Who may call a route. Anyone who is not named is refused. */
type Access = 'public' | readonly Role[];

export interface RouteInput<Who, Params = unknown, Query = unknown, Body = unknown> {
  services: Services;
  live: LiveUpdates;
  caller: Who;
  params: Params;
  query: Query;
  body: Body;
  request: FastifyRequest;
  reply: FastifyReply;
}

interface RouteDefinition<Allowed extends Access, Params, Query, Body, Reply> {
  summary: string;
  access: Allowed;
  /** A session's sign-out token is taken too, which no other route takes. */
  afterSignOut?: true;
  /** The handler checks the session as it writes, so its caller may be one from an earlier request. */
  checksSession?: true;
  /** Any web page can make a browser post a form, so only a route that asks for it takes one. */
  takesForms?: true;
  /** Needed only for a path with more than an `:id`, which is a UUID. */
  params?: z.ZodType<Params>;
  query?: z.ZodType<Query>;
  body?: z.ZodType<Body>;
  /** Without one, success is 204. */
  reply?: z.ZodType<Reply>;
  /** The reply is a file of this media type, or 204 if the handler gives none. */
  file?: string;
  handle: (
    input: RouteInput<Allowed extends 'public' ? null : Caller, NoInfer<Params>, Query, Body>,
  ) => Promise<NoInfer<Reply> | Failure>;
}

type AnyDefinition = RouteDefinition<Access, unknown, unknown, unknown, unknown>;
export type Route = AnyDefinition & { method: string; url: string };

/** Gives the handler the types of its route's schemas, and a caller unless the route is public. */
export function route<
  Name extends `${'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE'} /${string}`,
  Allowed extends Access,
  Query,
  Body,
  Params = Name extends `${string}/:id${string}` ? { id: string } : unknown,
  Reply = void | Buffer | string,
>(name: Name, definition: RouteDefinition<Allowed, Params, Query, Body, Reply>): Route {
  const [method = '', url = ''] = name.split(' ');
  const params = name.includes('/:id') ? idParams : undefined;
  return { method, url, params, ...(definition as AnyDefinition) };
}

/** The address by which limits count a request. A socket that has closed has none. */
export function addressOf(request: FastifyRequest): string {
  return networkOf(request.ip ?? '');
}
