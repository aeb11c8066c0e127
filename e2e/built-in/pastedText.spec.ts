import { fetchSummaries } from '../support/accounts';
import { expect, test } from '../support/fixtures';
import {
  getButton,
  getHeading,
  getText,
  openTab,
  pasteText,
  pressButton,
  selectChipOption,
  selectOption,
  submitText,
  waitForResult,
} from '../support/screens';
import {
  ARTICLE,
  getFirstParagraph,
  SPANISH_TEXT,
  SPANISH_TITLE,
} from '../support/texts';

const DANGER_COLOR = 'rgb(200, 23, 66)';

test.beforeEach(({ phone, account }) => phone.launchApp(account));

test('pasting 300,001 characters turns the counter red and disables Submit', async ({
  page,
}) => {
  await pasteText(page, ''.padEnd(300_001, ARTICLE));

  await expect(getText(page, '300,001 / 300,000')).toHaveCSS(
    'color',
    DANGER_COLOR,
  );
  await expect(getButton(page, 'Summarize')).toBeDisabled();
});

test('300,000 characters that include emoji are accepted by the app and the server', async ({
  page,
}) => {
  await pasteText(page, `${''.padEnd(299_999, ARTICLE)}📚`);
  await expect(getText(page, '300,000 / 300,000')).not.toHaveCSS(
    'color',
    DANGER_COLOR,
  );
  await pressButton(page, 'Summarize');

  await waitForResult(page);
});

test('a short overall summary of 5,000 characters is shown, and the badge drops to 2', async ({
  page,
  account,
}) => {
  await expect(getText(page, '3 free left')).toBeVisible();
  await selectOption(page, 'Overall');
  await selectOption(page, 'Paragraph');
  await selectChipOption(page, 'Length', 'Short');

  await submitText(page, ARTICLE);

  await waitForResult(page);
  const [summary] = await fetchSummaries(account);
  // The server fails an Overall job after 60 s, so `done` implies the time limit.
  expect(summary).toMatchObject({
    status: 'done',
    mode: 'overall',
    length: 'short',
    format: 'paragraph',
    chargedFree: true,
  });
  await expect(getText(page, getFirstParagraph(summary.body))).toBeVisible();
  await pressButton(page, 'Back');
  await expect(getText(page, '2 free left')).toBeVisible();
});

test.describe('on a French phone', () => {
  test.use({ locale: 'fr-FR' });

  test('an English interface with language Auto summarizes a Spanish text in Spanish', async ({
    page,
    account,
  }) => {
    await openTab(page, 'Réglages');
    await page.getByRole('button', { name: 'Langue' }).click();
    await selectOption(page, 'English');
    await openTab(page, 'New');
    await expect(getButton(page, 'Language: Auto')).toBeVisible();

    await submitText(page, SPANISH_TEXT);

    await expect(getButton(page, 'Listen')).toBeVisible();
    await expect(getHeading(page, SPANISH_TITLE)).toBeVisible();
    const [summary] = await fetchSummaries(account);
    expect(summary).toMatchObject({ language: 'auto', outputLanguage: 'es' });
    expect(summary.body).toContain('mercado');
    await expect(getText(page, getFirstParagraph(summary.body))).toBeVisible();
  });
});
