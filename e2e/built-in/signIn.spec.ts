import { fetchSignInCode, generateEmail } from '../support/accounts';
import { expect, test } from '../support/fixtures';
import { getSampleUrl } from '../support/samples';
import {
  declinePasskeyOffer,
  enterCode,
  getText,
  openTab,
  pressButton,
  requestCode,
  signInByCode,
  signOut,
} from '../support/screens';

async function addVirtualAuthenticator(page) {
  const session = await page.context().newCDPSession(page);
  await session.send('WebAuthn.enable');
  await session.send('WebAuthn.addVirtualAuthenticator', {
    options: {
      protocol: 'ctap2',
      transport: 'internal',
      hasResidentKey: true,
      hasUserVerification: true,
      isUserVerified: true,
    },
  });
}

test.beforeEach(({ phone }) => phone.launchApp());

test('a code signs a new user in with 3 free summaries', async ({
  page,
  stack,
}) => {
  await signInByCode(page, stack, generateEmail());
  await declinePasskeyOffer(page);

  await expect(getText(page, '3 free left')).toBeVisible();
});

test('the session survives a restart', async ({ page, stack }) => {
  await signInByCode(page, stack, generateEmail());
  await declinePasskeyOffer(page);

  await page.reload();

  await expect(getText(page, '3 free left')).toBeVisible();
});

test('a wrong code is refused', async ({ page, stack }) => {
  const email = generateEmail();
  await requestCode(page, email);
  const code = await fetchSignInCode(stack, email);

  await enterCode(page, code === '000000' ? '111111' : '000000');

  await expect(page.getByRole('alert')).toContainText('That code isn’t right');
});

test('a passkey added after sign-in signs the same user in', async ({
  page,
  stack,
}) => {
  const email = generateEmail();
  await addVirtualAuthenticator(page);
  await signInByCode(page, stack, email);
  await pressButton(page, 'Add a passkey');
  await expect(page.getByRole('dialog')).toBeHidden();
  await signOut(page);

  await pressButton(page, 'Use a passkey');

  await openTab(page, 'Settings');
  await expect(getText(page, email)).toBeVisible();
});

test('an incoming link fills Home after sign-in', async ({
  phone,
  page,
  stack,
}) => {
  const sourceUrl = getSampleUrl(stack, 'encyclopedia');
  await phone.shareSource('url', sourceUrl);

  await signInByCode(page, stack, generateEmail());
  await declinePasskeyOffer(page);

  await expect(page.getByRole('textbox')).toHaveValue(sourceUrl);
  await expect(getText(page, 'Lighthouse')).toBeVisible();
});
