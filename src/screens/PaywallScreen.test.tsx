import { act, screen, waitFor } from '@testing-library/react-native';
import { buildUser } from '../../test/builders';
import { FAKE_TRANSACTION } from '../../test/createFakeServices';
import {
  buildApiFailure,
  buildNetworkFailure,
  fakeApi,
} from '../../test/fakeApi';
import { pressButton } from '../../test/interactions';
import { renderWithProviders } from '../../test/renderWithProviders';
import { signInTestUser } from '../../test/signInTestUser';
import { getServices } from '../services/registry';
import { setUser, useSessionStore } from '../stores/sessionStore';
import { PaywallScreen } from './PaywallScreen';

const VERIFY_ROUTE = 'POST /purchases/verify';
const UNLOCK_LABEL = 'Unlock for €2.00';
const LIFETIME_USER = buildUser({ lifetime: true });

const getBilling = () => getServices().billing;
const isUnlocked = () => useSessionStore.getState().user.lifetime;

async function renderPaywall({ user = {}, capabilities = {}, language } = {}) {
  await signInTestUser({ user: { freeRemaining: 0, ...user }, capabilities });
  const navigation = { goBack: jest.fn(), isFocused: () => true };
  renderWithProviders(<PaywallScreen navigation={navigation} />, { language });
  await act(async () => {});
  return navigation;
}

beforeEach(() => fakeApi.on(VERIFY_ROUTE, LIFETIME_USER));

describe('offer', () => {
  it('shows the price in the store’s own format', async () => {
    getBilling().getStatus.mockResolvedValue({
      price: '2,49 $ CA',
      unfinishedTransactions: [],
    });

    await renderPaywall({ language: 'fr' });

    expect(
      screen.getByRole('button', { name: 'Débloquer pour 2,49 $ CA' }),
    ).toBeEnabled();
  });

  it('discloses the server’s fair-use limits', async () => {
    await renderPaywall({
      capabilities: { maxJobsPerHour: 25, maxRunningJobs: 2 },
    });

    expect(screen.getByText(/25 summaries an hour, 2 at a/)).toBeOnTheScreen();
  });

  it.each([
    [0, 'You’ve used your 3 free summaries.'],
    [1, 'You have 1 free summary left.'],
    [3, 'You have 3 free summaries left.'],
  ])('describes %i remaining free summaries', async (freeRemaining, text) => {
    await renderPaywall({ user: { freeRemaining } });

    expect(screen.getByText(text)).toBeOnTheScreen();
  });

  it('allows no purchase until the price is known', async () => {
    getBilling().getStatus.mockReturnValue(new Promise(() => {}));

    await renderPaywall();

    expect(screen.getByRole('button', { name: /Unlock/ })).toBeDisabled();
  });

  it('loads the price again after the store was unavailable', async () => {
    getBilling().getStatus.mockRejectedValueOnce(new Error('No store'));
    await renderPaywall();
    expect(screen.getByRole('alert')).toHaveTextContent(/isn’t available/);

    await pressButton('Try again');

    expect(screen.getByRole('button', { name: UNLOCK_LABEL })).toBeEnabled();
  });

  it('disables both actions offline', async () => {
    await renderPaywall();

    act(() => getServices().networkStatus.emit(false));

    expect(screen.getByRole('alert')).toHaveTextContent(/You’re offline/);
    expect(screen.getByRole('button', { name: UNLOCK_LABEL })).toBeDisabled();
    expect(screen.getByRole('button', { name: /Restore/ })).toBeDisabled();
  });

  it('offers no purchase to an unlocked account', async () => {
    await renderPaywall({ user: { lifetime: true } });

    expect(screen.getByText('Lifetime is yours')).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: /Unlock/ })).toBeNull();
  });

  it('closes when the account is unlocked from elsewhere', async () => {
    const navigation = await renderPaywall();

    act(() => setUser(LIFETIME_USER));

    expect(navigation.goBack).toHaveBeenCalledTimes(1);
  });
});

describe('purchase', () => {
  it('unlocks the account, shows a toast and goes back', async () => {
    const navigation = await renderPaywall();

    await pressButton(UNLOCK_LABEL);

    expect(await screen.findByText(/Lifetime unlocked/)).toBeOnTheScreen();
    expect(isUnlocked()).toBe(true);
    expect(navigation.goBack).toHaveBeenCalledTimes(1);
  });

  it('finishes the transaction only after the server grants it', async () => {
    const respond = fakeApi.defer(VERIFY_ROUTE);
    await renderPaywall();
    await pressButton(UNLOCK_LABEL);
    expect(getBilling().finishTransaction).not.toHaveBeenCalled();

    await act(async () => respond(LIFETIME_USER));

    expect(getBilling().finishTransaction).toHaveBeenCalledWith(
      FAKE_TRANSACTION,
    );
  });

  it('keeps the unlock when the store fails to finish the transaction', async () => {
    getBilling().finishTransaction.mockRejectedValue(new Error('No store'));
    await renderPaywall();

    await pressButton(UNLOCK_LABEL);

    expect(await screen.findByText(/Lifetime unlocked/)).toBeOnTheScreen();
  });

  it('closes and changes nothing when the payment sheet is cancelled', async () => {
    getBilling().purchaseLifetime.mockResolvedValue({ outcome: 'cancelled' });
    const navigation = await renderPaywall();

    await pressButton(UNLOCK_LABEL);

    expect(fakeApi.getRequests(VERIFY_ROUTE)).toEqual([]);
    expect(screen.queryByRole('alert')).toBeNull();
    expect(navigation.goBack).toHaveBeenCalledTimes(1);
  });

  it('says that an already owned purchase was not charged again', async () => {
    getBilling().purchaseLifetime.mockResolvedValue({
      outcome: 'alreadyOwned',
      transaction: FAKE_TRANSACTION,
    });
    await renderPaywall();

    await pressButton(UNLOCK_LABEL);

    expect(await screen.findByText(/weren’t charged again/)).toBeOnTheScreen();
  });

  it.each([
    ['pending', /waiting for approval/],
    ['refused', /declined the payment/],
  ])('explains the store outcome %s', async (outcome, message) => {
    getBilling().purchaseLifetime.mockResolvedValue({ outcome });
    await renderPaywall();

    await pressButton(UNLOCK_LABEL);

    expect(screen.getByRole('alert')).toHaveTextContent(message);
  });

  it.each([
    ['purchase_already_linked', /another Brefolio account/],
    ['purchase_refunded', /was refunded/],
    ['purchase_invalid', /didn’t recognize/],
    ['purchase_pending', /waiting for approval/],
    ['store_unavailable', /purchase is safe/],
  ])('leaves the transaction unfinished after %s', async (code, message) => {
    fakeApi.on(VERIFY_ROUTE, buildApiFailure(code));
    await renderPaywall();

    await pressButton(UNLOCK_LABEL);

    expect(screen.getByRole('alert')).toHaveTextContent(message);
    expect(getBilling().finishTransaction).not.toHaveBeenCalled();
  });

  it('offers no second payment while one awaits approval', async () => {
    getBilling().purchaseLifetime.mockResolvedValue({ outcome: 'pending' });
    await renderPaywall();

    await pressButton(UNLOCK_LABEL);

    expect(screen.queryByRole('button', { name: UNLOCK_LABEL })).toBeNull();
  });

  it('sends an unconfirmed purchase again without a second payment', async () => {
    fakeApi.on(VERIFY_ROUTE, buildNetworkFailure());
    await renderPaywall();
    await pressButton(UNLOCK_LABEL);
    fakeApi.on(VERIFY_ROUTE, LIFETIME_USER);

    await pressButton('Finish unlocking');

    await waitFor(() => expect(isUnlocked()).toBe(true));
    expect(getBilling().purchaseLifetime).toHaveBeenCalledTimes(1);
  });

  it('offers to finish an earlier unconfirmed purchase', async () => {
    getBilling().getStatus.mockResolvedValue({
      price: '€2.00',
      unfinishedTransactions: [FAKE_TRANSACTION],
    });
    fakeApi.on(VERIFY_ROUTE, buildNetworkFailure());

    await renderPaywall();

    expect(
      screen.getByRole('button', { name: 'Finish unlocking' }),
    ).toBeEnabled();
  });
});

describe('restore', () => {
  it('unlocks the account with the store’s purchase', async () => {
    getBilling().restorePurchase.mockResolvedValue(FAKE_TRANSACTION);
    const navigation = await renderPaywall();

    await pressButton('Restore purchase');

    expect(await screen.findByText(/Purchase restored/)).toBeOnTheScreen();
    expect(navigation.goBack).toHaveBeenCalledTimes(1);
  });

  it('says when there is nothing to restore', async () => {
    await renderPaywall();

    await pressButton('Restore purchase');

    expect(screen.getByRole('alert')).toHaveTextContent(/No purchase found/);
  });
});
