import { QueryObserver } from '@tanstack/react-query';
import { PREFETCH_OPTIONS } from '../../src/constants/query.constants';
import { createQueryClient } from '../../src/services/query-client';
import { discardScreenQueries } from '../../src/services/screen-cache';

/** Oldest first. */
const CACHED_KEYS = ['guide/lisbon', 'guide/vienna', 'places/1', 'event/1'];

test.each([
  ['Home', ['guide/lisbon', 'guide/vienna']],
  ['Guide', ['guide/lisbon', 'places/1']],
  ['EventDetail', ['guide/lisbon', 'guide/vienna', 'places/1']],
])('discarding the queries of %s keeps %j', (screenName, expectedKeys) => {
  const queryClient = createQueryClient();
  CACHED_KEYS.forEach((key, index) =>
    queryClient.setQueryData(key.split('/'), {}, { updatedAt: index }),
  );

  discardScreenQueries(queryClient, screenName);

  const queries = queryClient.getQueryCache().getAll();
  expect(queries.map(query => query.queryKey.join('/'))).toEqual(expectedKeys);
});

describe('a query that only the prefetch observes', () => {
  const queryKey = ['savedEvents'];
  let queryClient;

  beforeEach(() => {
    queryClient = createQueryClient();
    queryClient.setQueryData(queryKey, []);
    new QueryObserver(queryClient, {
      queryKey,
      queryFn: async () => ['new'],
      ...PREFETCH_OPTIONS,
    }).subscribe(() => {});
  });

  test('loses its data', () => {
    discardScreenQueries(queryClient, 'Saved');

    expect(queryClient.getQueryData(queryKey)).toBeUndefined();
  });

  test('is fetched again', async () => {
    discardScreenQueries(queryClient, 'Saved');
    await jest.advanceTimersByTimeAsync(1);

    expect(queryClient.getQueryData(queryKey)).toEqual(['new']);
  });
});
