import type { ChildProcess } from 'node:child_process';
import { on, once } from 'node:events';
import { type AddressInfo, createServer } from 'node:net';
import type { Readable } from 'node:stream';
import { OperatorError } from '../server/src/operatorError';

export async function freePort(): Promise<string> {
  const probe = createServer().listen(0, '127.0.0.1');
  await once(probe, 'listening');
  const { port } = probe.address() as AddressInfo;
  await once(probe.close(), 'close');
  return String(port);
}

/** A server in another process, which can be started again, and ends with this one at the latest. */
export class ServerProgram {
  child?: ChildProcess;
  private ended?: Promise<unknown>;

  constructor(
    private readonly launch: () => ChildProcess,
    /** What it prints once it is ready, on the first of its outputs that is piped. */
    private readonly readyText: string,
  ) {}

  readonly start = async (): Promise<void> => {
    const child = this.launch();
    const stopWithUs = (): boolean => child.kill('SIGINT');
    process.once('exit', stopWithUs);
    this.child = child;
    this.ended = once(child, 'close').then(() => process.off('exit', stopWithUs));

    let output = '';
    const log = (child.stdout ?? child.stderr) as Readable;
    for await (const [chunk] of on(log, 'data', { close: ['end'] })) {
      output += chunk;
      if (output.includes(this.readyText)) return;
    }
    throw new OperatorError(`${child.spawnfile} did not start:\n${output}`);
  };

  readonly stop = async (signal: NodeJS.Signals = 'SIGINT'): Promise<void> => {
    this.child?.kill(signal);
    await this.ended;
  };
}
