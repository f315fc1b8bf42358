/** PostgreSQL's wire protocol, in a buffer of its own so that it can move between threads. */
export type WireBytes = Uint8Array<ArrayBuffer>;

export type ToWorker = WireBytes | 'close';

/** The worker says `ready` once, then answers each message in order, until it has `failed`. */
export type FromWorker = 'ready' | WireBytes | { failed: string };

export interface WorkerSettings {
  folder: string;
  /** Makes a new database, says `ready` and waits to be closed. */
  onlyCreate?: true;
}

/** A copy, since the result of Buffer.concat may share its memory with other buffers. */
export const joinBytes = (parts: Uint8Array[]): WireBytes => new Uint8Array(Buffer.concat(parts));
