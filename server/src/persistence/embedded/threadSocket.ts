import { Duplex } from 'node:stream';
import type { DatabaseThread } from './databaseThread';
import { joinBytes } from './messages';

type Done = (error?: Error | null) => void;

/** What the pg driver takes for a TCP socket. Its bytes go to the database's thread. */
export class ThreadSocket extends Duplex {
  private readonly onLost = (cause: Error): void => void this.destroy(cause);

  constructor(private readonly thread: DatabaseThread) {
    super();
    thread.once('lost', this.onLost);
  }

  connect(): void {
    if (this.thread.failure) this.destroy(this.thread.failure);
    else process.nextTick(() => this.emit('connect'));
  }

  // The driver calls these on any socket.
  setNoDelay(): void {}
  ref(): void {}

  /** The driver corks the stream around a query, so a whole query is one message. */
  override _writev(writes: { chunk: Buffer }[], done: Done): void {
    this.thread.send(joinBytes(writes.map(({ chunk }) => chunk)), (reply) => {
      if (reply.length > 0) this.push(reply);
    });
    done();
  }

  override _read(): void {}

  override _final(done: Done): void {
    this.push(null);
    done();
  }

  override _destroy(error: Error | null, done: Done): void {
    this.thread.off('lost', this.onLost);
    done(error);
  }
}
