import { buildChanges, buildSummary } from '../../test/builders';
import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
} from '../../test/fakeApi';
import { signInTestUser } from '../../test/signInTestUser';
import { readAllIds, readListItems } from '../services/cache/reads';
import { useToastStore } from '../utils/toast';
import { deleteSummaryWithUndo } from './deleteSummaryWithUndo';
import {
  deleteSummary,
  flushDeletions,
  RETRY_DELAY_MS,
  sendDeletionsWithRetry,
  UNDO_DURATION_MS,
  undoDeletion,
} from './deletionStore';
import { loadFromCache, useSummaryStore } from './summaryStore';
import { syncSummaries } from './syncStore';

const DELETE = 'DELETE /summaries/{id}';
const summary = buildSummary();

const listTitles = async () =>
  (await readListItems('', 10)).map(({ title }) => title);

function syncRenamedSummary() {
  fakeApi.on(
    'GET /summaries/changes',
    buildChanges({
      summaries: [{ ...summary, title: 'Renamed', syncVersion: 2 }],
      cursor: 2,
    }),
  );
  return syncSummaries();
}

beforeEach(() => signInTestUser({ summaries: [summary] }));

it('keeps the summary hidden when an earlier cache read completes', async () => {
  const earlierRead = loadFromCache();
  const deletion = deleteSummary(summary.id);

  await earlierRead;

  expect(useSummaryStore.getState().pendingDeletionIds).toEqual([summary.id]);
  await deletion;
});

it('sends nothing during the Undo period', async () => {
  await deleteSummary(summary.id);

  await jest.advanceTimersByTimeAsync(UNDO_DURATION_MS - 1);
  await sendDeletionsWithRetry();

  expect(fakeApi.getRequests(DELETE)).toEqual([]);
});

it.each([
  ['succeeds', undefined],
  ['finds nothing', buildApiFailure('not_found')],
])('removes the local copy when the request %s', async (_name, response) => {
  fakeApi.on(DELETE, response);
  await deleteSummary(summary.id);

  await jest.advanceTimersByTimeAsync(UNDO_DURATION_MS);

  expect(await readAllIds()).toEqual([]);
});

it('keeps the summary when Undo is pressed in the toast', async () => {
  deleteSummaryWithUndo(summary.id);

  useToastStore.getState().toast.action.onPress();
  await jest.advanceTimersByTimeAsync(UNDO_DURATION_MS);

  expect(await listTitles()).toEqual([summary.title]);
  expect(fakeApi.getRequests(DELETE)).toEqual([]);
});

it('keeps the summary hidden after a sync', async () => {
  await deleteSummary(summary.id);

  await syncRenamedSummary();

  expect(await listTitles()).toEqual([]);
});

it('restores the latest copy on Undo', async () => {
  await deleteSummary(summary.id);
  await syncRenamedSummary();

  await undoDeletion(summary.id);

  expect(await listTitles()).toEqual(['Renamed']);
});

it('retries after a network failure', async () => {
  fakeApi.on(DELETE, jest.fn().mockReturnValueOnce(buildNetworkFailure()));
  await deleteSummary(summary.id);

  await jest.advanceTimersByTimeAsync(UNDO_DURATION_MS + RETRY_DELAY_MS);

  expect(await readAllIds()).toEqual([]);
});

it('retries a deletion whose failure prevented a sign-out', async () => {
  fakeApi.on(DELETE, jest.fn().mockReturnValueOnce(buildNetworkFailure()));
  await deleteSummary(summary.id);
  await expect(flushDeletions()).rejects.toThrow();

  await jest.advanceTimersByTimeAsync(RETRY_DELAY_MS);

  expect(await readAllIds()).toEqual([]);
});

it('completes in the next session a deletion that was not sent', async () => {
  await deleteSummary(summary.id);
  await signInTestUser();

  await sendDeletionsWithRetry();

  expect(fakeApi.getRequests(DELETE)).toHaveLength(1);
});
