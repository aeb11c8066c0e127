import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { buildSummary } from '../../test/builders';
import { buildNetworkFailure, fakeApi } from '../../test/fakeApi';
import { renderWithProviders } from '../../test/renderWithProviders';
import { signInTestUser } from '../../test/signInTestUser';
import { getServices } from '../services/registry';
import { deleteSummary } from '../stores/deletionStore';
import { usePreferencesStore } from '../stores/preferencesStore';
import { useSessionStore } from '../stores/sessionStore';
import { SettingsScreen } from './SettingsScreen';

async function renderSettings(account = {}) {
  fakeApi.on('GET /me/passkeys', [{ id: 'passkey-1' }]);
  await signInTestUser(account);
  renderWithProviders(<SettingsScreen />);
  await screen.findByText('1');
}

/** A sheet's button comes after the row that has the same name. */
async function pressLastButton(name) {
  fireEvent.press((await screen.findAllByRole('button', { name })).at(-1));
}

async function openSignOutWithPendingDeletion() {
  const summary = buildSummary();
  await renderSettings({ summaries: [summary] });
  fakeApi.on('DELETE /summaries/{id}', buildNetworkFailure());
  await act(() => deleteSummary(summary.id));
  await pressLastButton(/Sign out/);
  await screen.findByRole('heading', { name: 'Sign out?' });
}

function waitUntilSignedOut() {
  return waitFor(() =>
    expect(useSessionStore.getState().status).toBe('signedOut'),
  );
}

it.each([
  ['Lifetime · unlimited summaries', { lifetime: true }],
  ['1 free summary left', { freeRemaining: 1 }],
  ['No free summaries left', { freeRemaining: 0 }],
])('shows "%s" for %j', async (expectedText, user) => {
  await renderSettings({ user });

  expect(screen.getByText(expectedText)).toBeVisible();
});

it('does not offer Unlock after a purchase', async () => {
  await renderSettings({ user: { lifetime: true } });

  expect(screen.queryByRole('button', { name: /Unlock/ })).toBeNull();
});

it('asks the store for the purchase on Restore', async () => {
  await renderSettings();

  await pressLastButton('Restore purchase');

  await screen.findByRole('alert');
  expect(getServices().billing.restorePurchase).toHaveBeenCalled();
});

it('changes the theme', async () => {
  await renderSettings();
  await pressLastButton(/Theme/);

  fireEvent.press(await screen.findByRole('radio', { name: /Dark/ }));

  expect(usePreferencesStore.getState().theme).toBe('dark');
});

it('changes the interface language', async () => {
  await renderSettings();
  await pressLastButton(/Language/);

  fireEvent.press(await screen.findByRole('radio', { name: /Français/ }));

  expect(await screen.findByText('Réglages')).toBeOnTheScreen();
});

it('withdraws AI consent', async () => {
  await renderSettings();
  await pressLastButton(/AI consent/);

  await pressLastButton('Withdraw consent');

  expect(await screen.findByText(/^Not given/)).toBeOnTheScreen();
  expect(fakeApi.user.aiConsent).toBe(false);
});

it('has no AI consent row without an outside provider', async () => {
  await renderSettings({ capabilities: { providerName: null } });

  expect(screen.queryByText('AI consent')).toBeNull();
});

it('signs out after a confirmation', async () => {
  await renderSettings();
  await pressLastButton(/Sign out/);
  await screen.findByRole('heading', { name: 'Sign out?' });

  await pressLastButton('Sign out');

  await waitUntilSignedOut();
});

it('warns before signing out offline with a pending deletion', async () => {
  await openSignOutWithPendingDeletion();

  act(() => getServices().networkStatus.emit(false));

  expect(screen.getByText(/^1 deletion hasn’t reached/)).toBeOnTheScreen();
});

it('asks again when a pending deletion cannot be sent', async () => {
  await openSignOutWithPendingDeletion();
  await pressLastButton('Sign out');

  await pressLastButton('Sign out anyway');

  await waitUntilSignedOut();
});
