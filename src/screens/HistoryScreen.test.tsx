import {
  act,
  fireEvent,
  screen,
  waitForElementToBeRemoved,
} from '@testing-library/react-native';
import { RefreshControl } from 'react-native';
import { buildChanges, buildSummary } from '../../test/builders';
import { buildApiFailure, fakeApi } from '../../test/fakeApi';
import { pressControl } from '../../test/interactions';
import { fireDeleteAction, renderHistory } from '../../test/renderHistory';
import { getServices } from '../services/registry';

const CHANGES_ROUTE = 'GET /summaries/changes';

function findButton(name) {
  return screen.findByRole('button', { name });
}

function pullToRefresh() {
  return act(screen.UNSAFE_getByType(RefreshControl).props.onRefresh);
}

it('groups summaries under date headings', async () => {
  await renderHistory(
    { createdAt: new Date().toISOString() },
    { createdAt: '2020-03-15T10:00:00Z' },
  );

  expect(await screen.findByRole('heading', { name: 'Today' })).toBeVisible();
  expect(screen.getByRole('heading', { name: 'March 2020' })).toBeVisible();
});

it('opens a summary on press', async () => {
  const [summary] = await renderHistory({ title: 'Walden' });

  fireEvent.press(await findButton(/Walden/));

  expect(await screen.findByText(`Summary ${summary.id}`)).toBeOnTheScreen();
});

it('filters by title, ignoring case and accents', async () => {
  await renderHistory({ title: 'Émile' }, { title: 'Walden' });
  await findButton(/Walden/);

  fireEvent.changeText(screen.getByRole('searchbox'), 'emile');

  await waitForElementToBeRemoved(() => screen.queryByText('Walden'));
  expect(screen.getByText('Émile')).toBeVisible();
});

it('returns to the whole list from a search with no result', async () => {
  await renderHistory({ title: 'Walden' });
  fireEvent.changeText(await screen.findByRole('searchbox'), 'candide');

  fireEvent.press(await findButton('Show all summaries'));

  expect(await findButton(/Walden/)).toBeVisible();
});

it('leads from an empty History to the New tab', async () => {
  await renderHistory();

  fireEvent.press(await findButton('New summary'));

  expect(await screen.findByText('Main New')).toBeOnTheScreen();
});

it('hides a deleted summary at once', async () => {
  await renderHistory({ title: 'Walden' }, { title: 'Candide' });

  await fireDeleteAction(await findButton(/Walden/));

  expect(screen.queryByText('Walden')).toBeNull();
  expect(screen.getByText('Candide')).toBeVisible();
});

it('restores a deleted summary on Undo', async () => {
  await renderHistory({ title: 'Walden' });
  await fireDeleteAction(await findButton(/Walden/));

  await pressControl('Undo');

  expect(await findButton(/Walden/)).toBeVisible();
});

it('adds summaries from another phone when it is opened', async () => {
  const summaries = [buildSummary({ title: 'Candide' })];
  fakeApi.on(CHANGES_ROUTE, buildChanges({ summaries, cursor: 1 }));

  await renderHistory();

  expect(await findButton(/Candide/)).toBeVisible();
});

it('adds summaries from another phone on pull to refresh', async () => {
  await renderHistory({ title: 'Walden' });
  await findButton(/Walden/);
  const summaries = [buildSummary({ title: 'Candide' })];
  fakeApi.on(CHANGES_ROUTE, buildChanges({ summaries, cursor: 1 }));

  await pullToRefresh();

  expect(await findButton(/Candide/)).toBeVisible();
});

it('lists cached summaries below a banner when offline', async () => {
  await renderHistory({ title: 'Walden' });

  act(() => getServices().networkStatus.emit(false));

  expect(await findButton(/Walden/)).toBeVisible();
  expect(screen.getByRole('alert')).toHaveTextContent(/offline/);
});

it('removes the sync error after a successful retry', async () => {
  fakeApi.on(CHANGES_ROUTE, buildApiFailure('internal_error'));
  await renderHistory({ title: 'Walden' });
  await pullToRefresh();
  fakeApi.on(CHANGES_ROUTE, buildChanges());

  fireEvent.press(screen.getByRole('button', { name: 'Try again' }));

  await waitForElementToBeRemoved(() => screen.queryByRole('alert'));
});

it('shows an error, not the empty state, when an empty cache cannot sync', async () => {
  fakeApi.on(CHANGES_ROUTE, buildApiFailure('internal_error'));
  await renderHistory();

  await pullToRefresh();

  expect(await screen.findByText('Your history didn’t load')).toBeVisible();
});
