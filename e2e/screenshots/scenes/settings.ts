import { buildCapabilities } from '../../../test/builders';
import { scene } from '../support/fixtures';
import { getSeededAccount } from '../support/seedAccount';
import { stubError, stubResponse } from '../support/stubs';

/** The row that opens each sheet, and a text of that sheet. */
const SHEETS = {
  theme: ['settings:theme.title', 'settings:theme.dark'],
  language: ['settings:language.title', 'settings:language.subtitle'],
  consent: ['settings:aiConsent.title', 'settings:aiConsent.question'],
  'sign-out': ['settings:signOut.title', 'settings:signOut.cancel'],
};

scene('settings', async ({ app, page, phone, account }) => {
  await stubResponse(page, '/capabilities', buildCapabilities());
  await stubResponse(page, '/me', { ...account.user, aiConsent: true });
  await phone.launchApp(account);
  await app.openTab('tabs.Settings');
  await app.captureScreen('free', 'settings:purchase.unlock');

  for (const [state, [rowKey, sheetKey]] of Object.entries(SHEETS)) {
    await app.pressRow(rowKey);
    await app.captureScreen(state, sheetKey);
    await app.closeSheet();
  }

  await phone.setOnline(false);
  await page.getByText(app.t('settings:offline')).scrollIntoViewIfNeeded();
  await app.captureScreen('offline', 'settings:offline');

  await app.pressRow('settings:defaultOptions.title');
  await app.captureScreen('default-options', 'settings:defaultOptions.message');
});

scene('settings-restore', async ({ app, phone, account }) => {
  await phone.launchApp(account);
  await app.openTab('tabs.Settings');
  await app.pressButton('settings:purchase.restoreLabel');
  await app.captureScreen('no-purchase', 'paywall:outcomes.nothingToRestore');
});

scene('settings-lifetime', async ({ app, page, phone }) => {
  await phone.launchApp(getSeededAccount());
  await app.openTab('tabs.Settings');
  await app.captureScreen('top', 'settings:purchase.lifetime');

  await app.pressRow('settings:deleteAccount.title');
  await app.captureScreen('delete-account', 'settings:deleteAccount.cancel');
  await app.closeSheet();

  await stubError(page, '/summaries');
  await app.pressRow('settings:deleteAll.title');
  await page.getByRole('textbox').fill(app.t('settings:deletion.word'));
  await app.captureScreen('delete-all', 'settings:deleteAll.cancel');

  await app.pressButton('settings:deleteAll.confirm');
  await app.captureScreen('delete-failed', page.getByRole('alert'));
});
