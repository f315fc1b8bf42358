import { QueryClient, QueryClientProvider, useInfiniteQuery } from '@tanstack/react-query';
import { act, render, screen } from '@testing-library/react-native';
import { FlatList, Text } from 'react-native';
import { BY_CURSOR, rowsOf } from '../../../hooks/queries';
import { QueryList } from '../QueryList';

const REPLY_MS = 100;
let client;
let status;

async function getPage({ pageParam: id = 'Oven' }) {
  const page = { items: [{ id, status }], nextCursor: id === 'Oven' ? 'Freezer' : 'Hob' };
  await new Promise((resolve) => setTimeout(resolve, REPLY_MS));
  return page;
}

function Jobs() {
  const query = useInfiniteQuery({ queryKey: ['jobs'], queryFn: getPage, ...BY_CURSOR });
  return (
    <QueryList
      query={query}
      rows={query.data && rowsOf(query.data)}
      renderItem={({ item }) => <Text testID="row">{`${item.id} ${item.status}`}</Text>}
      empty={null}
    />
  );
}

const pass = (ms) => act(() => jest.advanceTimersByTimeAsync(ms));
const reachEnd = () => screen.UNSAFE_getByType(FlatList).props.onEndReached();

function finishJobs() {
  status = 'done';
  void client.invalidateQueries();
}

beforeEach(async () => {
  jest.useFakeTimers();
  client = new QueryClient();
  status = 'open';
  render(
    <QueryClientProvider client={client}>
      <Jobs />
    </QueryClientProvider>,
  );
  await pass(2 * REPLY_MS);
});

test.each([
  ['the end is reached during a refresh', [finishJobs, reachEnd]],
  ['a refresh begins while the next page loads', [reachEnd, finishJobs]],
])('the rows are current, and one page longer, when %s', async (_, steps) => {
  for (const step of steps) {
    act(() => void step());
    await pass(1);
  }
  for (let reply = 0; reply < 4; reply++) await pass(2 * REPLY_MS);
  const rows = screen.getAllByTestId('row').map(({ props }) => props.children);
  expect(rows).toEqual(['Oven done', 'Freezer done']);
});
