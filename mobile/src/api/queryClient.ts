import { DAY, SECOND } from '@service-tracking/domain/common/time';
import { createAsyncStoragePersister } from '@tanstack/query-async-storage-persister';
import { QueryClient, type Query } from '@tanstack/react-query';
import type {
  PersistedClient,
  PersistQueryClientOptions,
} from '@tanstack/react-query-persist-client';
import { currentStaffId, useSessionStore, type SessionState } from '../store/sessionStore';
import { textStore } from '../store/textStore';
import { ApiError } from './apiError';

/**
 * The first keys of the queries that are kept on disk, to be read offline, unless they set a shorter
 * `gcTime`. Codes and trails must never be among them.
 */
const KEPT_ON_DISK = ['jobs', 'tickets', 'positions', 'shop', 'staff', 'alerts', 'mapCoverage'];

const CACHE_KEY = 'queryCache';
export const MAX_AGE_MS = 7 * DAY;
const MAX_RETRIES = 2;

/** Android reads at most 2 MB as one value, and a character takes up to 3 bytes. */
export const MAX_CACHE_CHARACTERS = 500_000;

/** Whose answers the disk holds. Another role may see other things, so it does not get them. */
function cacheOwner({ identity }: SessionState = useSessionStore.getState()): string {
  return identity ? `${identity.staff.id}/${identity.staff.role}` : '';
}

/** Answers from before this were given to another role. */
let roleChangedAt = 0;

export function createQueryClient(): QueryClient {
  return new QueryClient({
    defaultOptions: {
      queries: {
        gcTime: MAX_AGE_MS,
        retry: (retries, error) =>
          retries < MAX_RETRIES && error instanceof ApiError && error.temporary,
      },
      // A save without a connection fails at once and says so. What may wait has its own queue.
      mutations: { networkMode: 'always' },
    },
  });
}

function isKeptOnDisk({ queryKey, gcTime, state }: Query): boolean {
  const isCurrent = state.dataUpdatedAt >= Math.max(Date.now() - MAX_AGE_MS, roleChangedAt);
  return isCurrent && KEPT_ON_DISK.includes(String(queryKey[0])) && gcTime === MAX_AGE_MS;
}

/** Keeps the newest answers that fit, each without the failure of a later refresh. */
function serializeNewest(client: PersistedClient): string {
  let room = MAX_CACHE_CHARACTERS;
  const queries = client.clientState.queries
    .map((query) => ({
      ...query,
      state: { ...query.state, status: 'success', error: null, fetchFailureReason: null },
    }))
    .sort((a, b) => b.state.dataUpdatedAt - a.state.dataUpdatedAt)
    .filter((query) => {
      const { length } = JSON.stringify(query);
      if (length > room) return false;
      room -= length;
      return true;
    });
  return JSON.stringify({
    ...client,
    buster: cacheOwner(),
    clientState: { queries, mutations: [] },
  });
}

/** For the cache of whoever is signed in now. */
export function createPersistence(): Omit<PersistQueryClientOptions, 'queryClient'> {
  const staffId = currentStaffId();
  const persister = createAsyncStoragePersister({
    key: CACHE_KEY,
    throttleTime: 2 * SECOND,
    serialize: serializeNewest,
    storage: {
      ...textStore,
      // Writes are throttled, so one can fall due after its owner has signed out.
      async setItem(key, text) {
        if (staffId && staffId === currentStaffId()) {
          await textStore.setItem(key, text);
        }
      },
    },
  });
  return {
    persister,
    buster: cacheOwner(),
    maxAge: MAX_AGE_MS,
    dehydrateOptions: { shouldDehydrateQuery: isKeptOnDisk },
  };
}

/**
 * What is on screen stays while it is asked for again, so that a form which the new role may send
 * keeps its text. Whatever the server does not give the new role is dropped.
 */
export async function dropAnswersOfOldRole(client: QueryClient): Promise<void> {
  const isAnswer = (query: Query): boolean => !query.isStatic();
  const predicate = (query: Query): boolean =>
    isAnswer(query) && query.state.data !== undefined && query.state.dataUpdatedAt < roleChangedAt;
  if (!client.getQueryCache().getAll().some(predicate)) return;

  await client.cancelQueries({ predicate: isAnswer });
  await client.resetQueries({ type: 'inactive', predicate });
  await client.invalidateQueries();
  await client.resetQueries({ predicate });
}

// A session can also end, and a role change, in the background task, with no screen mounted.
useSessionStore.subscribe((session, before) => {
  if (!before.identity || cacheOwner(session) === cacheOwner(before)) return;
  if (session.identity?.staff.id === before.identity.staff.id) roleChangedAt = Date.now();
  void textStore.removeItem(CACHE_KEY);
});
