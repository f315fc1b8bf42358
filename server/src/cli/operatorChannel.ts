// Only one process can open the embedded database, so a running server carries out the operator's
// commands itself. It listens on loopback, and asks for a token that it keeps in the data folder.
import { randomBytes, timingSafeEqual } from 'node:crypto';
import { once } from 'node:events';
import { readFile, rm, writeFile } from 'node:fs/promises';
import { createServer, request, type IncomingMessage, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { json } from 'node:stream/consumers';
import type { Services } from '../features/services';
import { OperatorError } from '../operatorError';
import type { Settings } from '../settings';
import { refuseStorageFault, type Terminal } from './command';
import { commands } from './commands';

const HOST = '127.0.0.1';

interface Invocation {
  name: string;
  args: string[];
}

/** One line of the server's answer. The last is `done` or `failed`. */
type Report = [kind: keyof Terminal | 'done' | 'failed', text: string];

const channelFile = ({ DATA_DIR }: Settings): string => join(DATA_DIR, 'operator.json');

async function answer(services: Services, asked: IncomingMessage, reply: ServerResponse) {
  const report = (...line: Report): void => void reply.write(`${JSON.stringify(line)}\n`);
  reply.flushHeaders();
  try {
    const { name, args } = (await json(asked)) as Invocation;
    const command = commands.find((each) => each.name === name);
    if (!command) throw new OperatorError(`Restart the server: it is too old to know "${name}".`);
    services.log.info({ command: name }, "Running an operator's command");
    await command
      .run(services, args, {
        print: (line) => report('print', line),
        progress: (line) => report('progress', line),
      })
      .catch(refuseStorageFault);
    report('done', '');
  } catch (error) {
    const isRefusal = error instanceof OperatorError;
    if (!isRefusal) services.log.error({ err: error }, "An operator's command failed");
    report('failed', isRefusal ? error.message : "The command failed. See the server's log.");
  }
  reply.end();
}

/** Resolves with the way to close it. PostgreSQL takes many processes, and needs no channel. */
export async function openOperatorChannel(services: Services): Promise<() => Promise<void>> {
  if (services.settings.DATABASE_URL) return async () => {};

  const token = randomBytes(32).toString('hex');
  const server = createServer((asked, reply) => {
    const given = Buffer.from(asked.headers.authorization ?? '');
    if (given.length === token.length && timingSafeEqual(given, Buffer.from(token)))
      void answer(services, asked, reply);
    else reply.writeHead(403).end();
  });
  await once(server.listen(0, HOST).unref(), 'listening');

  const file = channelFile(services.settings);
  const { port } = server.address() as AddressInfo;
  await writeFile(file, JSON.stringify({ port, token }), { mode: 0o600 });
  return async () => {
    await rm(file, { force: true });
    server.close().closeAllConnections();
  };
}

async function ask(settings: Settings, invocation: Invocation): Promise<IncomingMessage> {
  const { port, token } = JSON.parse(await readFile(channelFile(settings), 'utf8'));
  const headers = { authorization: token };
  const sent = request({ host: HOST, port, method: 'POST', headers, agent: false });
  const [reply] = await once(sent.end(JSON.stringify(invocation)), 'response');
  return reply as IncomingMessage;
}

/** False if no server answers for this data folder: none runs, or a crashed one left its file. */
export async function runInServer(
  settings: Settings,
  invocation: Invocation,
  terminal: Terminal,
): Promise<boolean> {
  const reply = settings.DATABASE_URL ? null : await ask(settings, invocation).catch(() => null);
  if (reply?.statusCode !== 200) {
    reply?.destroy();
    return false;
  }

  try {
    for await (const line of createInterface({ input: reply })) {
      const [kind, text] = JSON.parse(line) as Report;
      if (kind === 'done') return true;
      if (kind === 'failed') throw new OperatorError(text);
      terminal[kind](text);
    }
  } catch (error) {
    if (error instanceof OperatorError) throw error;
  }
  throw new OperatorError('The server stopped before the command had finished.');
}
