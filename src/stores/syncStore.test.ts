import { buildChanges, buildSummary } from '../../test/builders';
import { buildNetworkFailure, fakeApi } from '../../test/fakeApi';
import { signInTestUser } from '../../test/signInTestUser';
import { readAllIds } from '../services/cache/reads';
import { syncSummaries, useSyncStore } from './syncStore';

const CHANGES = 'GET /summaries/changes';
const [first, second] = [buildSummary({ id: 'a' }), buildSummary({ id: 'b' })];
const PAGES = [
  buildChanges({ summaries: [first], cursor: 1, hasMore: true }),
  buildChanges({ summaries: [second], cursor: 2 }),
];

const listCursors = () =>
  fakeApi.getRequests(CHANGES).map(({ query }) => query.since);

it('stores every page', async () => {
  await signInTestUser();
  fakeApi.on(CHANGES, ({ query }) => PAGES[query.since]);

  await syncSummaries();

  expect(await readAllIds()).toEqual(['a', 'b']);
});

it('resumes an interrupted sync after the last stored page', async () => {
  await signInTestUser();
  fakeApi.on(CHANGES, ({ query }) =>
    query.since === 0 ? PAGES[0] : buildNetworkFailure(),
  );
  await syncSummaries();
  fakeApi.on(CHANGES, ({ query }) => PAGES[query.since]);

  await syncSummaries();

  expect(listCursors()).toEqual([0, 1, 1]);
});

it('removes summaries that were deleted on another phone', async () => {
  await signInTestUser({ summaries: [first, second] });
  fakeApi.on(CHANGES, buildChanges({ deletedIds: ['a'], cursor: 3 }));

  await syncSummaries();

  expect(await readAllIds()).toEqual(['b']);
});

it('shares one more pass among the calls made during a sync', async () => {
  await signInTestUser();

  await Promise.all([syncSummaries(), syncSummaries(), syncSummaries()]);

  expect(listCursors()).toEqual([0, 0]);
});

it('stores a failure instead of rejecting', async () => {
  await signInTestUser();
  fakeApi.on(CHANGES, buildNetworkFailure());

  await syncSummaries();

  expect(useSyncStore.getState().syncError.code).toBe('network_error');
});
