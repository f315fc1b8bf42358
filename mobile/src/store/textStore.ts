import AsyncStorage from '@react-native-async-storage/async-storage';
import { withPrefix } from './server';

export interface TextStore {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, text: string): Promise<void>;
  removeItem(key: string): Promise<void>;
}

/** The disk or the keychain refused. */
export class StorageError extends Error {
  override readonly name = 'StorageError';
}

function onDisk<Result>(work: (prefix: string) => Promise<Result>): Promise<Result> {
  return withPrefix(work).catch((cause: unknown) => {
    throw new StorageError(cause instanceof Error ? cause.message : String(cause));
  });
}

/** The part of a store that belongs to the server in use. It fails only with StorageError. */
export function scopedToServer(store: TextStore): TextStore {
  return {
    getItem: (key) => onDisk((prefix) => store.getItem(prefix + key)),
    setItem: (key, text) => onDisk((prefix) => store.setItem(prefix + key, text)),
    removeItem: (key) => onDisk((prefix) => store.removeItem(prefix + key)),
  };
}

/** Used directly by libraries that do their own serialising. */
export const textStore = scopedToServer(AsyncStorage);

/** This server's keys that begin so. */
export function storedKeys(start: string): Promise<string[]> {
  return onDisk(async (prefix) =>
    (await AsyncStorage.getAllKeys())
      .filter((key) => key.startsWith(prefix + start))
      .map((key) => key.slice(prefix.length)),
  );
}

/** Undefined for what is not JSON. */
export function parseText(text: string | null): unknown {
  try {
    return JSON.parse(text ?? '');
  } catch {
    return undefined;
  }
}
