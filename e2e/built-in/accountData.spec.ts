import { randomUUID } from 'node:crypto';
import {
  createSummary,
  fetchUser,
  generateEmail,
  signInThroughApi,
} from '../support/accounts';
import { expect, test } from '../support/fixtures';
import {
  confirmDeletion,
  declinePasskeyOffer,
  getHeading,
  getHistoryRow,
  getText,
  openTab,
  pasteText,
  signInByCode,
  signOut,
} from '../support/screens';
import { isStoredOnDevice } from '../support/storage';
import { ESSAY, ESSAY_TITLE } from '../support/texts';

test.beforeEach(async ({ phone, page, account }) => {
  await createSummary(account, { text: ESSAY });
  await phone.launchApp(account);
  await expect.poll(() => isStoredOnDevice(page, ESSAY_TITLE)).toBe(true);
});

test('after account deletion, signing in again gives an empty History, 3 free and no Lifetime', async ({
  page,
  stack,
  account,
}) => {
  await account.api.post('/purchases/verify', {
    store: 'apple',
    receipt: `dev-receipt:${randomUUID()}`,
  });

  await confirmDeletion(page, 'Delete account');
  await expect(
    getText(page, 'Your account and all its summaries have been deleted.'),
  ).toBeVisible();
  await signInByCode(page, stack, account.email);
  await declinePasskeyOffer(page);

  await expect(getText(page, '3 free left')).toBeVisible();
  await openTab(page, 'History');
  await expect(getHeading(page, 'No summaries yet')).toBeVisible();
  const newAccount = await signInThroughApi(stack, account.email);
  expect(await fetchUser(newAccount)).toMatchObject({
    freeRemaining: 3,
    lifetime: false,
  });
});

test('account deletion erases a second phone when it reconnects', async ({
  page,
  secondPhone,
  stack,
  account,
}) => {
  const secondPage = secondPhone.page;
  await secondPhone.launchApp(await signInThroughApi(stack, account.email));
  await expect.poll(() => isStoredOnDevice(secondPage, ESSAY_TITLE)).toBe(true);
  await secondPhone.setOnline(false);
  await expect(getText(secondPage, /^You’re offline/)).toBeVisible();

  await confirmDeletion(page, 'Delete account');
  await secondPhone.setOnline(true);

  await expect(getText(secondPage, /^This account was deleted/)).toBeVisible();
  for (const text of [ESSAY_TITLE, account.email]) {
    await expect.poll(() => isStoredOnDevice(secondPage, text)).toBe(false);
  }
});

test('a second account on the same phone sees nothing of the first', async ({
  page,
  stack,
}) => {
  await pasteText(page, 'A private draft.');
  await openTab(page, 'History');
  await expect(getHistoryRow(page, ESSAY_TITLE)).toBeVisible();

  await signOut(page);
  await signInByCode(page, stack, generateEmail());
  await declinePasskeyOffer(page);

  await expect(page.getByRole('textbox')).toHaveValue('');
  await openTab(page, 'History');
  await expect(getHeading(page, 'No summaries yet')).toBeVisible();
  await expect.poll(() => isStoredOnDevice(page, ESSAY_TITLE)).toBe(false);
});
