import AsyncStorage from '@react-native-async-storage/async-storage';
import { scopedToServer, storedKeys as keysOfServer, type TextStore } from './server';

/** The disk or the keychain refused. */
export class StorageError extends Error {
  override readonly name = 'StorageError';
}

function failAsStorage(cause: unknown): never {
  throw new StorageError(cause instanceof Error ? cause.message : String(cause));
}

export function withStorageErrors(store: TextStore): TextStore {
  return {
    getItem: (key) => store.getItem(key).catch(failAsStorage),
    setItem: (key, text) => store.setItem(key, text).catch(failAsStorage),
    removeItem: (key) => store.removeItem(key).catch(failAsStorage),
  };
}

/** Each server has keys of its own. Used directly by libraries that do their own serialising. */
export const textStore = withStorageErrors(scopedToServer(AsyncStorage));

export function storedKeys(start: string): Promise<string[]> {
  return keysOfServer(start).catch(failAsStorage);
}

/** Undefined for what is not JSON. */
export function parseText(text: string | null): unknown {
  try {
    return JSON.parse(text ?? '');
  } catch {
    return undefined;
  }
}
