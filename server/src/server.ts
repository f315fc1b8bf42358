import { once } from 'node:events';
import { createServer, type AddressInfo } from 'node:net';
import { fileURLToPath } from 'node:url';
import { SECOND } from '@service-tracking/domain/common/time';
import type { FastifyInstance } from 'fastify';
import type { Logger } from 'pino';
import { chores } from './background/chores';
import { startChores } from './background/scheduler';
import { systemClock, type Clock } from './common/clock';
import { LiveUpdates } from './features/live/liveUpdates';
import type { Services } from './features/services';
import { buildApp } from './http/app';
import { createLog } from './log';
import { openServices } from './openServices';
import { OperatorError } from './operatorError';
import type { Settings } from './settings';

/** The same path from `server/src/` and from the bundle in `dist/server/`. */
const WEB_DIR = fileURLToPath(new URL('../../dist/web', import.meta.url));

/** How long requests in flight get to finish when the server stops. */
const STOP_GRACE_MS = 5 * SECOND;

interface ServerOptions {
  settings: Settings;
  clock?: Clock;
  log?: Logger;
  webDir?: string;
}

interface RunningServer {
  url: string;
  services: Services;
  close: () => Promise<void>;
}

function cannotListen({ HOST, PORT }: Settings): (error: NodeJS.ErrnoException) => never {
  return ({ code }) => {
    throw new OperatorError(
      code === 'EADDRINUSE'
        ? `Port ${PORT} is in use. Stop the program that holds it, or set PORT to another.`
        : `Cannot listen on ${HOST} port ${PORT} (${code}). Check HOST and PORT.`,
    );
  };
}

/** Asked first, or a start that fails would migrate the database under the server that runs. */
async function checkPort(settings: Settings): Promise<void> {
  const probe = createServer((socket) => socket.destroy()).listen(settings.PORT, settings.HOST);
  await once(probe, 'listening').catch(cannotListen(settings));
  await once(probe.close(), 'close');
}

async function listen(app: FastifyInstance, settings: Settings): Promise<string> {
  const { HOST, PORT } = settings;
  await app.ready();
  await app.listen({ host: HOST, port: PORT }).catch(cannotListen(settings));
  const { port } = app.server.address() as AddressInfo;
  return `http://${HOST.includes(':') ? `[${HOST}]` : HOST}:${port}`;
}

export async function startServer({
  settings,
  clock = systemClock,
  log = createLog(settings.LOG_LEVEL),
  webDir = WEB_DIR,
}: ServerOptions): Promise<RunningServer> {
  await checkPort(settings);
  const { services, connection } = await openServices(settings, clock, log);
  const live = new LiveUpdates(services, connection);
  const app = await buildApp(services, live, webDir);
  let stopChores: (() => Promise<void>) | undefined;

  async function close(): Promise<void> {
    live.stop();
    const cutOff = setTimeout(() => app.server.closeAllConnections(), STOP_GRACE_MS);
    await Promise.all([app.close(), stopChores?.()]);
    clearTimeout(cutOff);
    await connection.close();
  }

  try {
    await live.start();
    const url = await listen(app, settings);
    stopChores = startChores(services, chores);
    return { url, services, close };
  } catch (error) {
    await close();
    throw error;
  }
}
