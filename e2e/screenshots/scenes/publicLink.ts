import { createSummary } from '../../support/accounts';
import { ESSAY } from '../../support/texts';
import { scene } from '../support/fixtures';

scene('public-link', async ({ app, phone, account }) => {
  const summary = await createSummary(account, { text: ESSAY });
  await phone.launchApp(account);
  await app.openSummary(summary);
  await app.pressButton('summary:toolbar.shareLink');
  await app.captureScreen('confirmation', 'sharing:link.confirmTitle');

  await app.pressButton('sharing:link.publish');
  await app.captureScreen('live', 'sharing:link.liveTitle');

  await phone.setOnline(false);
  await app.captureScreen('offline', 'sharing:link.offline');
});
