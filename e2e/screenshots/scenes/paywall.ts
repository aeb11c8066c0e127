import { setBillingOutcome } from '../../support/billing';
import { scene } from '../support/fixtures';
import { stubError, stubResponse } from '../support/stubs';

/** The server's error code, and the key of its message in `paywall:outcomes`. */
const VERIFICATION_ERRORS = {
  'already-linked': ['purchase_already_linked', 'alreadyLinked'],
  refunded: ['purchase_refunded', 'refunded'],
  invalid: ['purchase_invalid', 'invalid'],
  unconfirmed: ['store_unavailable', 'unconfirmed'],
} as const;

function getUnlockButton(page) {
  return page.getByRole('button', { name: '€' });
}

scene.beforeEach(async ({ app, page, phone, account }) => {
  await stubResponse(page, '/me', { ...account.user, freeRemaining: 0 });
  await phone.launchApp(account);
  await app.openTab('tabs.Settings');
});

scene('paywall', async ({ app, page, phone }) => {
  await app.pressButton('settings:purchase.unlock');
  await app.captureScreen('offer', getUnlockButton(page));

  await phone.setOnline(false);
  await app.captureScreen('offline', 'paywall:offline');

  await phone.setOnline(true);
  await app.pressButton('paywall:restore');
  await app.captureScreen('no-purchase', 'paywall:outcomes.nothingToRestore');

  for (const outcome of ['refused', 'pending'] as const) {
    await setBillingOutcome(page, outcome);
    await getUnlockButton(page).click();
    await app.captureScreen(outcome, `paywall:outcomes.${outcome}`);
  }
});

scene('paywall-verification', async ({ app, page }) => {
  await app.pressButton('settings:purchase.unlock');
  for (const [state, [code, key]] of Object.entries(VERIFICATION_ERRORS)) {
    await stubError(page, '/purchases/verify', code);
    await getUnlockButton(page).click();
    await app.captureScreen(state, `paywall:outcomes.${key}`);
  }
});

scene('paywall-store', async ({ app, page, phone }) => {
  phone.allowErrors(/billingOutcome is "unavailable"/);
  await setBillingOutcome(page, 'unavailable');
  await app.pressButton('settings:purchase.unlock');
  await app.captureScreen('unavailable', 'paywall:outcomes.storeUnavailable');
});
