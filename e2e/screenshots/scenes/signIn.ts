import { fetchSignInCode, generateEmail } from '../../support/accounts';
import { scene } from '../support/fixtures';
import { deferRequests } from '../support/stubs';

scene('splash', async ({ app, page, phone }) => {
  // The splash lasts until the cache is open, which needs sql.js.
  await page.route('**/*.wasm', () => {});
  await phone.launchApp();
  await app.captureScreen('loading', 'appName');
});

scene('sign-in', async ({ app, page, phone, stack }) => {
  const email = generateEmail();
  const field = page.getByRole('textbox');
  await phone.launchApp();
  await app.captureScreen('empty', 'signIn:tagline');

  await field.fill('reader');
  await app.pressButton('signIn:email.submit');
  await app.captureScreen('invalid', 'signIn:email.invalid');

  await field.fill(email);
  await app.pressButton('signIn:email.submit');
  await app.captureScreen('code', 'signIn:code.title');

  const code = await fetchSignInCode(stack, email);
  const releaseRequests = await deferRequests(page, '/auth/code/verify');
  await field.fill(code === '481902' ? '481903' : '481902');
  await app.captureScreen('code-loading', 'signIn:code.verifying');

  releaseRequests();
  await app.captureScreen('code-wrong', 'errors:code_invalid');

  await field.fill(code);
  await app.captureScreen('passkey-offer', 'passkeys:offer.title');
});

scene('sign-in-error', async ({ app, page, phone, account }) => {
  await phone.launchApp(account);
  await account.api.delete('/auth/session');
  await page.reload();
  await app.captureScreen('session-expired', 'signIn:notices.expired');

  await phone.setOnline(false);
  await page.getByRole('textbox').fill(account.email);
  await app.pressButton('signIn:email.submit');
  await app.captureScreen('offline', 'errors:network_error');
});
