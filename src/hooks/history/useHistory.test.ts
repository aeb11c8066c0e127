import { act, renderHook, waitFor } from '@testing-library/react-native';
import { buildChanges, buildSummary, buildUser } from '../../../test/builders';
import { fakeApi } from '../../../test/fakeApi';
import { signInTestUser } from '../../../test/signInTestUser';
import { INITIAL_ITEM_LIMIT } from '../../stores/historyStore';
import { completeSignIn } from '../../stores/sessionActions';
import { saveSummary } from '../../stores/summaryStore';
import { syncSummaries } from '../../stores/syncStore';
import { useHistory } from './useHistory';

async function renderHistory(summaries) {
  await signInTestUser({ summaries });
  const { result } = renderHook(useHistory);
  await waitFor(() => expect(result.current.isLoading).toBe(false));
  return result;
}

it('reads the rows beyond the first page on demand', async () => {
  const result = await renderHistory(
    Array.from({ length: INITIAL_ITEM_LIMIT + 1 }, () => buildSummary()),
  );
  expect(result.current.items).toHaveLength(INITIAL_ITEM_LIMIT);

  act(() => result.current.loadMore());

  await waitFor(() =>
    expect(result.current.items).toHaveLength(INITIAL_ITEM_LIMIT + 1),
  );
});

it('filters by title', async () => {
  const result = await renderHistory([
    buildSummary({ title: 'Tides' }),
    buildSummary(),
  ]);

  act(() => result.current.setQuery('tide'));

  await waitFor(() =>
    expect(result.current.items).toMatchObject([{ title: 'Tides' }]),
  );
});

it('keeps the object of an unchanged row when a summary is added', async () => {
  const result = await renderHistory([buildSummary()]);
  const [item] = result.current.items;

  await act(() =>
    saveSummary(buildSummary({ createdAt: '2026-04-01T00:00:00Z' })),
  );

  await waitFor(() => expect(result.current.items[1]).toBe(item));
});

it('never reports an empty history before the first sync is listed', async () => {
  await completeSignIn({ token: 'token', user: buildUser() });
  fakeApi.on(
    'GET /summaries/changes',
    buildChanges({ summaries: [buildSummary()], cursor: 1 }),
  );
  const renders = [];
  renderHook(() => renders.push(useHistory()));

  await act(syncSummaries);

  await waitFor(() => expect(renders.at(-1).items).toHaveLength(1));
  expect(
    renders.filter(({ isLoading, items }) => !isLoading && items.length === 0),
  ).toEqual([]);
});
