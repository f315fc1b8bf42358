import { subscribe } from 'node:diagnostics_channel';
import type { FastifyInstance } from 'fastify';
import { describe, expect, test } from 'vitest';
import { routes } from '../http/routes';
import { routeCases } from './routeCases';
import { EVERY_ROLE, type RouteCase, type Team } from './routeCases/routeCase';
import { TestMember, type TestClient } from './support/testClient';
import { serverForFile } from './support/testServer';

const WEB_APP_ROUTES = ['/', '/app', '/app/*', '/app/basemap.pmtiles'];
const OPEN_AFTER_SIGN_OUT = ['POST /shifts', 'POST /shifts/:id/end', 'POST /pings'];
const ANY_UUID = /[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}/g;

const registered: string[] = [];
subscribe('fastify.initialization', (message) => {
  (message as { fastify: FastifyInstance }).fastify.addHook('onRoute', ({ method, url }) => {
    if (method !== 'HEAD') registered.push(`${method} ${url}`);
  });
});
const server = await serverForFile({ env: { BILLING: 'local' } });
const [ourTeam, otherTeam] = await Promise.all([server.createTeam(), server.createTeam()]);

async function send(client: TestClient, name: string, routeCase: RouteCase, team: Team) {
  const [method, pattern] = name.split(' ');
  const { path = pattern, body } = (await routeCase.request?.(team)) ?? {};
  if (!path.endsWith('/stream')) return client.call(method, path, body);

  const stream = await client.openStream(path);
  if (stream.status === 200)
    await expect.poll(() => stream.events, { timeout: 20_000 }).not.toEqual([]);
  stream.close();
  return { status: stream.status, body: stream.events };
}

test('every registered route has a case, and every case a route', () => {
  const expected = [...Object.keys(routeCases), ...WEB_APP_ROUTES.map((url) => `GET ${url}`)];
  expect(registered.toSorted()).toEqual(expected.toSorted());
});

test('the OpenAPI document describes every route of the API', async () => {
  const { paths } = await server.anyone.ok('GET', '/openapi.json');
  const described = Object.entries<object>(paths).flatMap(([path, methods]) =>
    Object.keys(methods).map(
      (method) => `${method.toUpperCase()} ${path.replace(/{(\w+)}/g, ':$1')}`,
    ),
  );
  expect(described.toSorted()).toEqual(Object.keys(routeCases).toSorted());
  const { schema } = paths['/pings'].post.requestBody.content['application/json'];
  expect(schema.required).toEqual(['shiftId', 'pings']);
  expect(schema.properties.pings.items.required).toEqual(['lat', 'lng', 'at', 'id']);
});

describe.each(Object.entries(routeCases))('%s', (name, routeCase) => {
  const { allowed, notTheirs, namesRecord, usesUpAccount } = routeCase;
  const reply = routes.find(({ method, url }) => `${method} ${url}` === name)?.reply;
  const teamOr = async (usual: Team) => (usesUpAccount ? server.createTeam() : usual);

  test('signed out', async () => {
    const { status } = await send(server.anyone, name, routeCase, await teamOr(ourTeam));
    expect(allowed === 'public' ? [200, 204] : [401]).toContain(status);
  });

  test('as each role', async () => {
    const team = await teamOr(ourTeam);
    // The admin goes last, since some of these requests leave no shop behind.
    for (const role of EVERY_ROLE.toReversed()) {
      const { status, body } = await send(team[role], name, routeCase, team);
      const refusal = notTheirs?.includes(role) ? 404 : 403;
      const expected = allowed === 'public' || allowed.includes(role) ? [200, 204] : [refusal];
      expect(expected, `${role}: ${JSON.stringify(body)}`).toContain(status);
      // The server does not filter its replies, so a whole row would go out with its private columns.
      if (reply && status === 200) expect(body).toEqual(reply.parse(body));
    }
  });

  if (allowed === 'public') return;

  test('with a sign-out token', async () => {
    const team = await teamOr(ourTeam);
    const { session } = team.technician;
    const leaver = new TestMember(server.url, server.clock, {
      ...session,
      accessToken: session.signOutToken!,
    });
    const { status } = await send(leaver, name, routeCase, team);
    expect(status).toBe(OPEN_AFTER_SIGN_OUT.includes(name) ? 200 : 401);
  });

  test('as another shop', async () => {
    const [team, others] = await Promise.all([ourTeam, otherTeam].map(teamOr));
    for (const role of allowed.toReversed()) {
      const theirs = await send(others[role], name, routeCase, team);
      expect(namesRecord ? [404] : [200, 204]).toContain(theirs.status);
      if (namesRecord) continue;

      const ours = await send(team[role], name, routeCase, team);
      const ourIds = JSON.stringify(ours.body).match(ANY_UUID) ?? [];
      for (const id of ourIds) expect(JSON.stringify(theirs.body)).not.toContain(id);
    }
  });
});
