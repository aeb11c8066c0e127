import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { buildSummary } from '../../../test/builders';
import { buildNetworkFailure, fakeApi } from '../../../test/fakeApi';
import { renderWithProviders } from '../../../test/renderWithProviders';
import { signInTestUser } from '../../../test/signInTestUser';
import { readAllIds } from '../../services/cache/reads';
import { getServices } from '../../services/registry';
import { useSessionStore } from '../../stores/sessionStore';
import { DeletionGroup } from './DeletionGroup';

async function renderGroup(language = 'en') {
  const summaries = [buildSummary(), buildSummary({ publicSlug: 'slug' })];
  await signInTestUser({ summaries });
  renderWithProviders(<DeletionGroup hasLifetime={false} />, { language });
  await act(readAllIds);
}

/** Opens a sheet, types `text` and returns the confirmation button. */
async function typeConfirmation(name, text) {
  fireEvent.press(screen.getByRole('button', { name }));
  fireEvent.changeText(
    await screen.findByLabelText(/to confirm|pour confirmer/),
    text,
  );
  return screen.getAllByRole('button', { name }).at(-1);
}

it.each([/Delete all summaries/, /Delete account/])(
  'counts what %s will erase',
  async name => {
    await renderGroup();

    await typeConfirmation(name, '');

    expect(
      screen.getByText(/2\ssummaries and 1\spublic link/),
    ).toBeOnTheScreen();
  },
);

it('states no count when the cache could not be synced', async () => {
  fakeApi.on('GET /summaries/changes', buildNetworkFailure());
  await renderGroup();

  await typeConfirmation(/Delete account/, '');

  expect(await screen.findByText(/all your summaries/)).toBeOnTheScreen();
});

it.each([
  ['en', /Delete account/, 'DELETE', false],
  ['en', /Delete account/, ' delete ', false],
  ['en', /Delete account/, 'DELET', true],
  ['en', /Delete account/, '', true],
  ['fr', /Supprimer le compte/, 'Supprimer', false],
  ['fr', /Supprimer le compte/, 'DELETE', true],
])(
  'in %s, %s with "%s" typed has disabled=%s',
  async (language, name, text, isDisabled) => {
    await renderGroup(language);

    const button = await typeConfirmation(name, text);

    expect(button.props.accessibilityState.disabled).toBe(isDisabled);
  },
);

it('deletes all summaries', async () => {
  fakeApi.on('DELETE /summaries');
  await renderGroup();

  fireEvent.press(await typeConfirmation(/Delete all summaries/, 'delete'));

  await screen.findByText('All summaries deleted');
  expect(await readAllIds()).toEqual([]);
});

it('deletes the account and signs out', async () => {
  fakeApi.on('DELETE /me');
  await renderGroup();

  fireEvent.press(await typeConfirmation(/Delete account/, 'delete'));

  await waitFor(() =>
    expect(useSessionStore.getState().notice).toBe('deletedHere'),
  );
});

it('cannot be cancelled while the deletion is in progress', async () => {
  fakeApi.defer('DELETE /me');
  await renderGroup();

  fireEvent.press(await typeConfirmation(/Delete account/, 'delete'));

  expect(screen.getByRole('button', { name: 'Deleting…' })).toBeBusy();
  expect(screen.getByRole('button', { name: /Keep my/ })).toBeDisabled();
});

it('keeps the summaries and says so when the request fails', async () => {
  fakeApi.on('DELETE /summaries', buildNetworkFailure());
  await renderGroup();

  fireEvent.press(await typeConfirmation(/Delete all summaries/, 'delete'));

  expect(await screen.findByRole('alert')).toHaveTextContent(
    /may not have gone through/,
  );
  expect(await readAllIds()).toHaveLength(2);
});

it('disables both deletions offline, with the reason', async () => {
  await renderGroup();

  act(() => getServices().networkStatus.emit(false));

  expect(
    screen.getAllByRole('button', {
      disabled: true,
    }),
  ).toHaveLength(2);
  expect(screen.getByText(/needs a connection/)).toBeVisible();
});

it('disables an open confirmation when the connection drops', async () => {
  await renderGroup();
  const button = await typeConfirmation(/Delete account/, 'delete');

  act(() => getServices().networkStatus.emit(false));

  expect(button).toBeDisabled();
});
