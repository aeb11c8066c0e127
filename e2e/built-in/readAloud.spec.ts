import { createSummary } from '../support/accounts';
import { expect, test } from '../support/fixtures';
import {
  getHistoryRow,
  getText,
  openSummary,
  openTab,
  pressButton,
} from '../support/screens';
import {
  finishUtterance,
  getSpokenText,
  installSpeechSynthesis,
  waitForSpokenText,
} from '../support/speech';
import { isStoredOnDevice } from '../support/storage';
import {
  ESSAY,
  ESSAY_TITLE,
  SPANISH_TEXT,
  SPANISH_TITLE,
} from '../support/texts';

/** Listens until the second sentence is being spoken, and returns both sentences. */
async function playSecondSentence(page) {
  await pressButton(page, 'Listen');
  const firstSentence = await waitForSpokenText(page);
  await finishUtterance(page);
  return [firstSentence, await waitForSpokenText(page)];
}

test.beforeEach(({ page }) => installSpeechSynthesis(page));

test('offline, History lists cached summaries, and reading aloud resumes where it paused', async ({
  phone,
  page,
  account,
}) => {
  const summary = await createSummary(account, { text: ESSAY });
  await createSummary(account, { text: SPANISH_TEXT });
  await phone.launchApp(account);
  await expect.poll(() => isStoredOnDevice(page, SPANISH_TITLE)).toBe(true);
  await phone.setOnline(false);

  await page.reload();
  await expect(getText(page, /^You’re offline/)).toBeVisible();
  await openTab(page, 'History');
  await expect(getHistoryRow(page, SPANISH_TITLE)).toBeVisible();
  await getHistoryRow(page, ESSAY_TITLE).click();
  const [firstSentence, secondSentence] = await playSecondSentence(page);
  await pressButton(page, 'Pause');
  await expect.poll(() => getSpokenText(page)).toBeNull();
  await pressButton(page, 'Play');

  expect(await waitForSpokenText(page)).toBe(secondSentence);
  expect(summary.body.replace(/\s+/g, ' ')).toContain(
    `${firstSentence} ${secondSentence}`,
  );
});

test.describe('while a summary is open', () => {
  test.beforeEach(async ({ phone, page, account }) => {
    await createSummary(account, { text: ESSAY });
    await phone.launchApp(account);
    await openSummary(page, ESSAY_TITLE);
  });

  test('Stop then Play starts again from the first sentence', async ({
    page,
  }) => {
    const [firstSentence] = await playSecondSentence(page);

    await pressButton(page, 'Stop');
    await pressButton(page, 'Play');

    await expect.poll(() => getSpokenText(page)).toBe(firstSentence);
  });

  test('leaving the screen ends playback', async ({ page }) => {
    await playSecondSentence(page);

    await pressButton(page, 'Back');

    await expect.poll(() => getSpokenText(page)).toBeNull();
  });
});
