import { scene } from '../support/fixtures';
import { deferRequests, stubError, stubResponse } from '../support/stubs';

const PASSKEYS = [
  { id: 'a', createdAt: '2026-03-02T09:12Z', lastUsedAt: '2026-05-20T18:40Z' },
  { id: 'b', createdAt: '2026-04-17T20:05Z', lastUsedAt: null },
];

scene('passkeys', async ({ app, page, phone, account }) => {
  await stubError(page, '/me/passkeys');
  const releaseRequests = await deferRequests(page, '/me/passkeys');
  await phone.launchApp(account);
  await app.openTab('tabs.Settings');
  await app.pressRow('settings:passkeys');
  await app.captureScreen('loading', page.getByRole('progressbar'));

  releaseRequests();
  await app.captureScreen('error', 'passkeys:loadFailedTitle');

  await stubResponse(page, '/me/passkeys', []);
  await app.pressButton('actions.retry');
  await app.captureScreen('empty', 'passkeys:emptyTitle');

  await stubResponse(page, '/me/passkeys', PASSKEYS);
  await app.pressButton('actions.back');
  await app.pressRow('settings:passkeys');
  await app.captureScreen('filled', 'passkeys:row.neverUsed');

  await page.getByRole('button', { name: /2026/ }).first().click();
  await app.captureScreen('removal', 'passkeys:removal.title');
  await app.closeSheet();

  await phone.setOnline(false);
  await app.captureScreen('offline', 'passkeys:offline');
});
