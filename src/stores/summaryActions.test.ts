import { buildSummary } from '../../test/builders';
import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
} from '../../test/fakeApi';
import { signInTestUser } from '../../test/signInTestUser';
import { readAllIds, readSummary } from '../services/cache/reads';
import {
  cancelSummary,
  createSummary,
  deleteAllSummaries,
  renameSummary,
  retrySummary,
} from './summaryActions';

const summary = buildSummary();

beforeEach(() => signInTestUser({ summaries: [summary] }));

it.each([
  ['POST /summaries', () => createSummary({}, 'key')],
  ['POST /summaries/{id}/cancel', () => cancelSummary(summary.id)],
  ['POST /summaries/{id}/retry', () => retrySummary(summary.id, 'chapters')],
  ['PATCH /summaries/{id}', () => renameSummary(summary.id, 'Renamed')],
])('stores the response of %s', async (route, runAction) => {
  fakeApi.on(route, { ...summary, syncVersion: 2 });

  await runAction();

  expect((await readSummary(summary.id)).syncVersion).toBe(2);
});

it('removes a summary that the server no longer has', async () => {
  fakeApi.on('PATCH /summaries/{id}', buildApiFailure('not_found'));

  await expect(renameSummary(summary.id, 'Renamed')).rejects.toThrow();

  expect(await readAllIds()).toEqual([]);
});

it('empties the cache after deleting all summaries', async () => {
  fakeApi.on('DELETE /summaries');

  await deleteAllSummaries();

  expect(await readAllIds()).toEqual([]);
});

it('keeps the cache when deleting all summaries fails', async () => {
  fakeApi.on('DELETE /summaries', buildNetworkFailure());

  await expect(deleteAllSummaries()).rejects.toThrow();

  expect(await readAllIds()).toEqual([summary.id]);
});
