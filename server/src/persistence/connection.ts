import type { Pool } from 'pg';

export interface ChannelListener {
  onMessage: (payload: string) => void;
  /** Listening was cut off, so messages may be missed until it is back. */
  onInterrupted: () => void;
}

/** What PostgreSQL and the embedded database have in common. */
export interface Connection {
  /** The embedded pool holds one client: using the pool inside a transaction would deadlock. */
  pool: Pool;
  /** Brings the schema up to date. */
  migrate: () => Promise<void>;
  /** For one channel. Resolves once its NOTIFYs are being delivered, and listens again after a cut. */
  listen: (channel: string, listener: ChannelListener) => Promise<void>;
  /** Whether NOTIFYs are being delivered at this moment. */
  isListening: () => boolean;
  close: () => Promise<void>;
}
