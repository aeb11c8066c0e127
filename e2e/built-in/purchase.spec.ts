import { createSummary, fetchSummaries, fetchUser } from '../support/accounts';
import { setBillingOutcome } from '../support/billing';
import { expect, test } from '../support/fixtures';
import {
  confirmDeletion,
  declinePasskeyOffer,
  getButton,
  getText,
  openTab,
  pressButton,
  signInByCode,
  submitText,
  waitForResult,
} from '../support/screens';
import { ESSAY } from '../support/texts';

const UNLOCK_LABEL = 'Unlock for €2.00';

test.beforeEach(async ({ phone, page, account }) => {
  await Promise.all(
    [ESSAY, ESSAY, ESSAY].map(text => createSummary(account, { text })),
  );
  await phone.launchApp(account);
  await expect(getText(page, '0 free left')).toBeVisible();
  await submitText(page, ESSAY);
  await expect(
    getText(page, 'You’ve used your 3 free summaries.'),
  ).toBeVisible();
});

test('paying on the Paywall starts the pending job, and the badge shows Lifetime', async ({
  page,
  account,
}) => {
  await pressButton(page, UNLOCK_LABEL);

  await waitForResult(page);
  await pressButton(page, 'Back');
  await expect(getText(page, 'Lifetime')).toBeVisible();
  expect(await fetchSummaries(account)).toHaveLength(4);
});

test('cancelling the payment sheet leaves 0 free on Home and no paid purchase', async ({
  page,
  account,
}) => {
  await setBillingOutcome(page, 'cancelled');

  await pressButton(page, UNLOCK_LABEL);

  await expect(getText(page, '0 free left')).toBeVisible();
  await expect(getButton(page, UNLOCK_LABEL)).toBeHidden();
  await expect(page.getByRole('textbox')).toHaveValue(ESSAY);
  // `lifetime` is true exactly when a paid Purchase row references the user.
  expect(await fetchUser(account)).toMatchObject({
    lifetime: false,
    freeRemaining: 0,
  });
  expect(await fetchSummaries(account)).toHaveLength(3);
});

test('Restore attaches the purchase of a deleted account to the new account', async ({
  page,
  stack,
  account,
}) => {
  await pressButton(page, UNLOCK_LABEL);
  await waitForResult(page);
  await pressButton(page, 'Back');
  await confirmDeletion(page, 'Delete account');
  await signInByCode(page, stack, account.email);
  await declinePasskeyOffer(page);
  await openTab(page, 'Settings');
  await expect(getText(page, '3 free summaries left')).toBeVisible();

  await pressButton(page, 'Restore purchase');

  await expect(getText(page, 'Lifetime · unlimited summaries')).toBeVisible();
});
