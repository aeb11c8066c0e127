import { setBillingOutcome } from '../../support/billing';
import { scene } from '../support/fixtures';
import { stubError, stubResponse } from '../support/stubs';

scene('paywall', async ({ app, page, phone, account }) => {
  async function purchaseWithOutcome(outcome) {
    await setBillingOutcome(page, outcome);
    await page.getByRole('button', { name: '€' }).click();
  }

  await stubResponse(page, '/me', { ...account.user, freeRemaining: 0 });
  await phone.launchApp(account);
  await app.openTab('tabs.Settings');
  await app.pressButton('settings:purchase.unlock');
  await app.captureScreen('offer', page.getByRole('button', { name: '€' }));

  await phone.setOnline(false);
  await app.captureScreen('offline', 'paywall:offline');

  await phone.setOnline(true);
  await app.pressButton('paywall:restore');
  await app.captureScreen('no-purchase', 'paywall:outcomes.nothingToRestore');

  await purchaseWithOutcome('refused');
  await app.captureScreen('refused', 'paywall:outcomes.refused');

  await purchaseWithOutcome('pending');
  await app.captureScreen('pending', 'paywall:outcomes.pending');

  await app.pressButton('paywall:continue');
  await app.pressButton('settings:purchase.unlock');
  await stubError(page, '/purchases/verify', 'store_unavailable');
  await purchaseWithOutcome('purchased');
  await app.captureScreen('unconfirmed', 'paywall:outcomes.unconfirmed');
});
