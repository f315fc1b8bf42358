import AsyncStorage from '@react-native-async-storage/async-storage';
import { toIso } from '@service-tracking/domain/common/time';
import { Mutex } from 'async-mutex';

// Plain lines on the raw store: the log must work when typed storage is what fails.
const KEY = 'log';
const MAX_LINES = 200;
const MAX_MESSAGE_LENGTH = 120;

/** Quoted text, JSON, addresses, decimals and long runs of characters: where data can hide. */
const DATA = /["'`{[].*|\S*[@/]\S*|\d+[.,]\d+|[\w.-]{24,}/gs;
const LINE = /^(\S+) (.*?)(?: \((\d+) times, until \S+\))?$/;

const lock = new Mutex();

export function readLog(): Promise<string> {
  return lock.runExclusive(async () => (await AsyncStorage.getItem(KEY)) ?? '');
}

/** Adds a line, which must hold no position or secret. A repeat is only counted. Never rejects. */
export function log(event: string): Promise<void> {
  const now = toIso(Date.now());
  return lock
    .runExclusive(async () => {
      const lines = (await AsyncStorage.getItem(KEY))?.split('\n') ?? [];
      const [, since, last, times = 1] = LINE.exec(lines.at(-1) ?? '') ?? [];
      if (last !== event) lines.push(`${now} ${event}`);
      else lines.splice(-1, 1, `${since} ${event} (${Number(times) + 1} times, until ${now})`);
      await AsyncStorage.setItem(KEY, lines.slice(-MAX_LINES).join('\n'));
    })
    .catch(() => {});
}

function describe(error: unknown): string {
  if (!(error instanceof Error)) return typeof error;
  const code = 'code' in error && typeof error.code === 'string' ? ` ${error.code}` : '';
  const message = error.message.replace(DATA, '…').replace(/\s+/g, ' ');
  const cause = error.cause ? `, from ${describe(error.cause)}` : '';
  return `${error.name}${code}: ${message.slice(0, MAX_MESSAGE_LENGTH)}${cause}`;
}

/** Logs an error by its name, with whatever could be data taken out of its message. */
export function logFailure(what: string, error: unknown): Promise<void> {
  return log(`${what} failed: ${describe(error)}`);
}

/** For the `catch` of something that may fail without harm. */
export function logAs(what: string): (error: unknown) => Promise<void> {
  return (error) => logFailure(what, error);
}
