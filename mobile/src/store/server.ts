import AsyncStorage from '@react-native-async-storage/async-storage';
import { RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { Mutex } from 'async-mutex';
import { Platform } from 'react-native';
import { create } from 'zustand';

/** The web build talks only to the server that served it. A phone's user chooses. */
export const SERVER_IS_FIXED = Platform.OS === 'web';

const BUILT_IN = SERVER_IS_FIXED
  ? window.location.origin
  : (process.env.EXPO_PUBLIC_API_URL ?? '').trim().replace(/\/+$/, '');

// Plain texts, which unlike a record cannot become unreadable: all else on disk is found by them.
const CHOSEN = 'server.chosen';
const FIRST_BUILT_IN = 'server.firstBuiltIn';
const LEFT_AT = 'server.leftAt.';

/** Owns the keys that name no server, as 0.1.0 wrote them, even if a later build has another. */
let firstBuiltIn = SERVER_IS_FIXED ? BUILT_IN : null;
const changes = new Mutex();

/** The address has no closing slash. It is empty while there is no server, or it is not yet read. */
export const useServer = create(() => ({ url: SERVER_IS_FIXED ? BUILT_IN : '' }));

export const serverUrl = (): string => useServer.getState().url;

/** Spelled in the few characters that a keychain allows, and unlike any other server's. */
function prefixOf(url: string): string {
  if (url && url === firstBuiltIn) return '';
  return `at-${url.replace(/[^a-z\d]/gi, (sign) => `_${sign.charCodeAt(0)}_`)}.`;
}

/** Nothing else looks at what waits for another server, and no position may outlast its 30 days. */
async function forgetOldPositions(): Promise<void> {
  const keys = await AsyncStorage.getAllKeys();
  for (const left of keys.filter((key) => key.startsWith(LEFT_AT))) {
    const url = left.slice(LEFT_AT.length);
    const leftAt = Number(await AsyncStorage.getItem(left));
    if (url === serverUrl() || Date.now() - leftAt < RETENTION_MS) continue;
    for (const key of keys) {
      if (key.startsWith(`${prefixOf(url)}location.`)) await AsyncStorage.removeItem(key);
    }
  }
}

async function load(): Promise<void> {
  if (firstBuiltIn !== null) return;
  const chosen = await AsyncStorage.getItem(CHOSEN);
  const first = await AsyncStorage.getItem(FIRST_BUILT_IN);
  firstBuiltIn = first || BUILT_IN;
  useServer.setState({ url: chosen ?? BUILT_IN });
  // Both can wait for the next start, and a full disk must not keep the queue from emptying.
  if (!first && BUILT_IN) await AsyncStorage.setItem(FIRST_BUILT_IN, BUILT_IN).catch(() => {});
  await forgetOldPositions().catch(() => {});
}

/** Only while nobody is signed in. What is stored for the last server waits for a return to it. */
export function chooseServer(url: string): Promise<void> {
  return changes.runExclusive(async () => {
    await load();
    await AsyncStorage.setItem(LEFT_AT + serverUrl(), String(Date.now()));
    await AsyncStorage.setItem(CHOSEN, url);
    useServer.setState({ url });
  });
}

/** Rejects if another server was chosen meanwhile, so that what `work` read cannot reach that one. */
export async function withPrefix<Result>(
  work: (prefix: string) => Promise<Result>,
): Promise<Result> {
  if (firstBuiltIn === null) await changes.runExclusive(load);
  const url = serverUrl();
  const result = await work(prefixOf(url));
  if (url !== serverUrl()) throw new Error('Another server has been chosen');
  return result;
}
