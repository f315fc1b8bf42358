import AsyncStorage from '@react-native-async-storage/async-storage';
import { DAY } from '@service-tracking/domain/common/time';
import { QueryObserver } from '@tanstack/react-query';
import {
  persistQueryClientRestore,
  persistQueryClientSave,
} from '@tanstack/react-query-persist-client';
import { useSessionStore } from '../../store/sessionStore';
import {
  createPersistence,
  createQueryClient,
  dropAnswersOfOldRole,
  MAX_CACHE_CHARACTERS,
} from '../queryClient';

const clients = [];

function signInAs(id, role = 'admin') {
  useSessionStore.setState({ status: 'signedIn', identity: { staff: { id, role } } });
  const queryClient = createQueryClient();
  clients.push(queryClient);
  const options = { queryClient, ...createPersistence() };
  return {
    queryClient,
    save: () => persistQueryClientSave(options),
    async restoredKeys() {
      await persistQueryClientRestore(options);
      return queryClient.getQueriesData({}).map(([key]) => key.at(-1));
    },
  };
}

afterEach(async () => {
  clients.splice(0).forEach((client) => client.clear());
  await AsyncStorage.clear();
});

test('the newest answers that fit are kept', async () => {
  const { queryClient, save } = signInAs('ada');
  const put = (key, share, age) =>
    queryClient.setQueryData(['jobs', key], 'x'.repeat(MAX_CACHE_CHARACTERS * share), {
      updatedAt: Date.now() - age,
    });
  put('older', 0.6, 2000);
  put('newer', 0.6, 1000);
  put('too large', 2, 0);
  put('small', 0.01, 3000);
  put('last month', 0.01, 30 * DAY);
  await save();
  expect(await signInAs('ada').restoredKeys()).toEqual(['newer', 'small']);
});

test('an answer outlasts a failed refresh, and one that is unlisted or short-lived is never stored', async () => {
  const { queryClient, save } = signInAs('ada');
  queryClient.setQueryData(['staff'], ['Ada']);
  await queryClient.prefetchQuery({ queryKey: ['staff'], queryFn: () => Promise.reject(Error()) });
  await queryClient.prefetchQuery({ queryKey: ['invites'], queryFn: () => 1 });
  await queryClient.prefetchQuery({ queryKey: ['jobs', 'proof'], queryFn: () => 1, gcTime: DAY });
  await save();
  expect(await signInAs('ada').restoredKeys()).toEqual(['staff']);
});

test.each([
  ['Another user signs in on the phone', 'sam', 'admin'],
  ['the same user has another role', 'ada', 'technician'],
])('%s: the cache is not shown', async (_case, id, role) => {
  const { queryClient, save } = signInAs('ada');
  queryClient.setQueryData(['staff'], ['Ada']);
  await save();
  expect(await signInAs(id, role).restoredKeys()).toEqual([]);
});

test('signing out empties the disk, and a late write does not fill it again', async () => {
  const { queryClient, save } = signInAs('ada');
  queryClient.setQueryData(['staff'], ['Ada']);
  await save();
  expect(await AsyncStorage.getAllKeys()).toHaveLength(1);
  useSessionStore.setState({ status: 'signedOut', identity: null });
  await save();
  expect(await AsyncStorage.getAllKeys()).toEqual([]);
});

test('a new role keeps only what the server gives it again, in memory and on disk', async () => {
  const { queryClient, save } = signInAs('ada');
  for (const key of ['allowed', 'refused', 'off screen']) {
    queryClient.setQueryData(['jobs', key], 'old', { updatedAt: Date.now() - 1 });
  }
  const seen = [];
  const watch = (key, queryFn) =>
    new QueryObserver(queryClient, { queryKey: ['jobs', key], queryFn, staleTime: DAY }).subscribe(
      ({ data }) => key === 'allowed' && seen.push(data),
    );
  const stops = [
    watch('allowed', async () => 'new'),
    watch('refused', () => Promise.reject(Error())),
  ];
  await save();

  useSessionStore.setState({ identity: { staff: { id: 'ada', role: 'counter' } } });
  expect(await signInAs('ada', 'counter').restoredKeys()).toEqual([]);
  await dropAnswersOfOldRole(queryClient);
  expect(queryClient.getQueriesData({}).filter(([, data]) => data)).toEqual([
    [['jobs', 'allowed'], 'new'],
  ]);
  expect(seen).not.toContain(undefined);
  await save();
  expect(await signInAs('ada', 'counter').restoredKeys()).toEqual(['allowed']);
  stops.forEach((stop) => stop());
});
