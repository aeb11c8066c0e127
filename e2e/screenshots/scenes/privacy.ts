import { scene } from '../support/fixtures';
import { deferRequests, stubError } from '../support/stubs';

scene('privacy', async ({ app, page, phone }) => {
  await stubError(page, '/privacy/statement');
  const releaseRequests = await deferRequests(page, '/privacy/statement');
  await phone.launchApp();
  await page.getByRole('link').click();
  await app.captureScreen('loading', page.getByRole('progressbar'));

  releaseRequests();
  await app.captureScreen('error', 'settings:privacy.error.title');

  await phone.setOnline(false);
  await app.captureScreen('offline', 'settings:privacy.offline');

  await page.unrouteAll();
  await phone.setOnline(true);
  await app.captureScreen('filled', page.getByRole('heading').nth(2));
});
