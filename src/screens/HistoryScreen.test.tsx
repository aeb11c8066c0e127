import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { RefreshControl } from 'react-native';
import { buildChanges, buildSummary } from '../../test/builders';
import { apiFailure, fakeApi } from '../../test/fakeApi';
import { openTab } from '../../test/openTab';
import { signInTestUser } from '../../test/signInTestUser';
import { getServices } from '../services/registry';

const CHANGES_ROUTE = 'GET /summaries/changes';

async function openHistory(...summaryFields) {
  const summaries = summaryFields.map(buildSummary);
  await signInTestUser({ summaries });
  await openTab('History');
  return summaries;
}

function findRow(name) {
  return screen.findByRole('button', { name });
}

async function deleteRow(name) {
  fireEvent(await findRow(name), 'accessibilityAction', {
    nativeEvent: { actionName: 'delete' },
  });
}

it('groups summaries under date headings', async () => {
  await openHistory(
    { createdAt: new Date().toISOString() },
    { createdAt: '2020-03-15T10:00:00Z' },
  );

  expect(await screen.findByRole('heading', { name: 'Today' })).toBeVisible();
  expect(screen.getByRole('heading', { name: 'March 2020' })).toBeVisible();
});

it.each([
  ['Queued', { status: 'queued' }],
  ['In progress', { status: 'running' }],
  [
    '12 of 30',
    { status: 'running', finishedChapterCount: 12, chapterCount: 30 },
  ],
  ['Failed', { status: 'failed' }],
  ['Cancelled', { status: 'cancelled' }],
  ['Public', { publicSlug: 'abcdefghij' }],
  ['Voltaire · Wikisource', { author: 'Voltaire', siteName: 'Wikisource' }],
  ['thesis.pdf', { sourceType: 'file', fileName: 'thesis.pdf' }],
  ['Untitled', { sourceType: 'cover', sourceKind: 'cover', title: '' }],
])('shows "%s" in the row of %j', async (expectedText, fields) => {
  await openHistory(fields);

  expect(await screen.findByText(expectedText)).toBeVisible();
});

it('opens a summary on press', async () => {
  const [summary] = await openHistory({ title: 'Walden' });

  fireEvent.press(await findRow(/Walden/));

  expect(await screen.findByText(summary.body)).toBeOnTheScreen();
});

it('filters by title, ignoring case and accents', async () => {
  await openHistory({ title: 'Émile' }, { title: 'Walden' });
  await findRow(/Walden/);

  fireEvent.changeText(screen.getByRole('searchbox'), 'emile');

  await waitFor(() => expect(screen.queryByText('Walden')).toBeNull());
  expect(screen.getByText('Émile')).toBeVisible();
});

it('returns to the whole list from a search with no result', async () => {
  await openHistory({ title: 'Walden' });
  fireEvent.changeText(await screen.findByRole('searchbox'), 'candide');

  fireEvent.press(await findRow('Show all summaries'));

  expect(await findRow(/Walden/)).toBeVisible();
});

it('leads from an empty History to the New tab', async () => {
  await openHistory();

  fireEvent.press(await findRow('New summary'));

  expect(screen.getByRole('tab', { name: 'New' })).toBeSelected();
});

it('hides a deleted summary at once', async () => {
  await openHistory({ title: 'Walden' }, { title: 'Candide' });

  await deleteRow(/Walden/);

  expect(screen.queryByText('Walden')).toBeNull();
  expect(await findRow(/Candide/)).toBeVisible();
});

it('restores a deleted summary on Undo', async () => {
  await openHistory({ title: 'Walden' });
  await deleteRow(/Walden/);

  fireEvent.press(await findRow('Undo'));

  expect(await findRow(/Walden/)).toBeVisible();
});

it('adds summaries from another phone on pull to refresh', async () => {
  await openHistory({ title: 'Walden' });
  await findRow(/Walden/);
  const summaries = [buildSummary({ title: 'Candide' })];
  fakeApi.on(CHANGES_ROUTE, buildChanges({ summaries, cursor: 1 }));

  fireEvent(screen.UNSAFE_getByType(RefreshControl), 'refresh');

  expect(await findRow(/Candide/)).toBeVisible();
});

it('lists cached summaries below a banner when offline', async () => {
  await openHistory({ title: 'Walden' });

  act(() => getServices().networkStatus.emit(false));

  expect(await findRow(/Walden/)).toBeVisible();
  expect(screen.getByRole('alert')).toHaveTextContent(/offline/);
});

it('removes the sync error after a successful retry', async () => {
  fakeApi.on(CHANGES_ROUTE, apiFailure('internal_error'));
  await openHistory({ title: 'Walden' });
  await screen.findByText('History couldn’t be updated.');
  fakeApi.on(CHANGES_ROUTE, buildChanges());

  fireEvent.press(screen.getByRole('button', { name: 'Try again' }));

  await waitFor(() => expect(screen.queryByRole('alert')).toBeNull());
});

it('shows an error, not the empty state, when an empty cache cannot sync', async () => {
  fakeApi.on(CHANGES_ROUTE, apiFailure('internal_error'));

  await openHistory();

  expect(await screen.findByText('History couldn’t be loaded')).toBeVisible();
});
