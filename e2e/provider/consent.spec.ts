import { fetchSummaries, fetchUser } from '../support/accounts';
import { PROVIDER_NAME } from '../support/environment';
import {
  getHeading,
  pressButton,
  submitText,
  waitForResult,
} from '../support/screens';
import { ESSAY } from '../support/texts';
import { expect, LAST_PARAGRAPH, test } from './fixtures';

test.use({ hasConsent: false });

test.beforeEach(async ({ phone, page, account }) => {
  await phone.launchApp(account);
  await submitText(page, ESSAY);
  await expect(
    getHeading(page, `Summarize with ${PROVIDER_NAME}?`),
  ).toBeVisible();
});

test('declining consent sends nothing to the provider and keeps the text', async ({
  page,
  provider,
  account,
}) => {
  await pressButton(page, 'Not now');

  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(page.getByRole('textbox')).toHaveValue(ESSAY);
  expect(await fetchSummaries(account)).toEqual([]);
  expect(provider.pendingCalls).toEqual([]);
});

test('giving consent starts the pending job', async ({
  page,
  provider,
  account,
}) => {
  await pressButton(page, 'Agree and summarize');
  (await provider.waitForCall()).finishReply(LAST_PARAGRAPH);

  await waitForResult(page);
  expect(await fetchUser(account)).toMatchObject({ aiConsent: true });
});
