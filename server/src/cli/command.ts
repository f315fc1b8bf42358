import type { Services } from '../features/services';
import { OperatorError } from '../operatorError';
import { storageFault } from '../persistence/database';

export interface Terminal {
  /** A line of the command's result. */
  print: (line: string) => void;
  /** A line that only says how far the command has come. */
  progress: (line: string) => void;
}

/** Something that the operator runs. It throws an OperatorError to refuse. */
export interface Command {
  name: string;
  /** The names of its arguments. A `FILE` arrives as a full path, and a last `[NAME]` takes the rest. */
  parameters: string[];
  summary: string;
  /** It also runs on a database that was made with another secret key. */
  checksKeyItself?: true;
  /** It brings data in, so it may be the first to run. Any other refuses where there is no data. */
  mayCreateDatabase?: true;
  run: (services: Services, args: string[], terminal: Terminal) => Promise<void>;
}

/** A name must not pass for another line or steer the terminal, and JSON escapes only some ways. */
export function printable(name: string): string {
  return JSON.stringify(name).replace(/[\p{Cc}\p{Zl}\p{Zp}\p{Bidi_Control}]/gu, '\ufffd');
}

/** A full disk or a lost database is the operator's to mend, so it is told in words. */
export function refuseStorageFault(error: unknown): never {
  const fault = error instanceof OperatorError ? null : storageFault(error);
  throw fault ? new OperatorError(`The command failed. ${fault}.`, { cause: error }) : error;
}
