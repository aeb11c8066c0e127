import { createSummary, fetchSummaries } from '../support/accounts';
import { expect, test } from '../support/fixtures';
import {
  confirmDeletion,
  getButton,
  getHeading,
  getHistoryRow,
  openSummary,
  openTab,
  pressButton,
} from '../support/screens';
import { isStoredOnDevice } from '../support/storage';
import { ESSAY, ESSAY_TITLE } from '../support/texts';

const ONE_MINUTE_MS = 60_000;
const TOAST_ANIMATION_MS = 500;

async function swipeRowOpen(page) {
  const row = getHistoryRow(page, ESSAY_TITLE);
  await row.hover();
  const { x, y, width, height } = await row.boundingBox();
  await page.mouse.down();
  await page.mouse.move(x + width / 2 - 150, y + height / 2, { steps: 10 });
  await page.mouse.up();
  await getButton(page, 'Delete').hover();
}

test.beforeEach(async ({ phone, page, account }) => {
  await createSummary(account, { text: ESSAY });
  await page.clock.install();
  await phone.launchApp(account);
});

test('Undo after a swipe to delete keeps the summary', async ({
  page,
  account,
}) => {
  await openTab(page, 'History');
  await swipeRowOpen(page);
  // The Undo period must not end between two steps of the test.
  await page.clock.pauseAt(Date.now() + ONE_MINUTE_MS);
  await pressButton(page, 'Delete');
  await expect(getHistoryRow(page, ESSAY_TITLE)).toBeHidden();
  await page.clock.runFor(TOAST_ANIMATION_MS);

  await pressButton(page, 'Undo');
  await page.clock.fastForward(ONE_MINUTE_MS);
  await page.clock.resume();

  await expect(getHistoryRow(page, ESSAY_TITLE)).toBeVisible();
  expect(await fetchSummaries(account)).toHaveLength(1);
});

test('Delete in the toolbar erases the summary from the server and the phone', async ({
  page,
  account,
}) => {
  await openSummary(page, ESSAY_TITLE);
  await expect.poll(() => isStoredOnDevice(page, ESSAY_TITLE)).toBe(true);

  await pressButton(page, 'Delete');
  await expect(getHeading(page, 'No summaries yet')).toBeVisible();
  await page.clock.fastForward(ONE_MINUTE_MS);

  await expect.poll(() => fetchSummaries(account)).toEqual([]);
  await expect.poll(() => isStoredOnDevice(page, ESSAY_TITLE)).toBe(false);
});

test('a deletion made offline completes when the phone reconnects', async ({
  phone,
  page,
  account,
}) => {
  await openSummary(page, ESSAY_TITLE);
  await phone.setOnline(false);
  await pressButton(page, 'Delete');
  await expect(getButton(page, 'Delete')).toBeHidden();
  await page.clock.fastForward(ONE_MINUTE_MS);
  await expect(getButton(page, 'Undo')).toBeHidden();
  await expect(getHistoryRow(page, ESSAY_TITLE)).toBeHidden();
  expect(await fetchSummaries(account)).toHaveLength(1);

  await phone.setOnline(true);

  await expect.poll(() => fetchSummaries(account)).toEqual([]);
});

test('Delete all summaries empties History', async ({ page, account }) => {
  await confirmDeletion(page, 'Delete all summaries');

  await openTab(page, 'History');
  await expect(getHeading(page, 'No summaries yet')).toBeVisible();
  expect(await fetchSummaries(account)).toEqual([]);
});
