// A browser keeps the app's files and compiled code by origin. So each server takes a port that an
// earlier one has left, and finds that one's profiles warm.
import { createServer } from 'node:net';
import * as servers from '../../../server/src/__tests__/support/testServer';

const usedPorts = new Set<string>();

function isFree(port: string): Promise<boolean> {
  return new Promise((resolve) => {
    const probe = createServer().on('error', () => resolve(false));
    probe.listen(Number(port), '127.0.0.1', () => probe.close(() => resolve(true)));
  });
}

async function choosePort(): Promise<string> {
  for (const port of usedPorts) if (await isFree(port)) return port;
  return '0';
}

function onUsedPort(start: typeof servers.serverForFile): typeof start {
  return async (options = {}) => {
    const server = await start({ ...options, env: { PORT: await choosePort(), ...options.env } });
    usedPorts.add(new URL(server.url).port);
    return server;
  };
}

export const serverForFile = onUsedPort(servers.serverForFile);
export const serverForTest = onUsedPort(servers.serverForTest);
