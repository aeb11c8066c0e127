import { fetchSummaries } from '../support/accounts';
import { expect, test } from '../support/fixtures';
import { getSampleUrl } from '../support/samples';
import {
  getChapterRows,
  getHeading,
  getText,
  openTab,
  pressButton,
  selectOption,
  submitText,
  waitForResult,
} from '../support/screens';
import { ESSAY, ESSAY_TITLE } from '../support/texts';

async function enterSampleLink(page, stack, name) {
  await page
    .getByRole('textbox', { name: 'Link to summarize' })
    .fill(getSampleUrl(stack, name));
}

test.beforeEach(async ({ phone, page, account }) => {
  await phone.launchApp(account);
  await openTab(page, 'Link');
});

for (const [name, title, expectedText] of [
  ['blog', 'Why You Forget What You Read', /reading/],
  ['encyclopedia', 'Lighthouse', /lighthouses/i],
  ['shared-document', 'Projet de bibliothèque de quartier', /bibliothèque/],
]) {
  test(`the ${name} link is previewed, then summarized`, async ({
    page,
    stack,
    account,
  }) => {
    await enterSampleLink(page, stack, name);
    await expect(getText(page, 'Ready')).toBeVisible();
    await expect(getText(page, title)).toBeVisible();

    await pressButton(page, 'Summarize');

    await waitForResult(page);
    await expect(getHeading(page, title)).toBeVisible();
    const [summary] = await fetchSummaries(account);
    expect(summary.body).toMatch(expectedText);
  });
}

test('the book link is previewed with its chapter count, then summarized by chapter', async ({
  page,
  stack,
}) => {
  await enterSampleLink(page, stack, 'book');
  await expect(getText(page, 'The Slow Garden')).toBeVisible();
  await expect(getText(page, '6 chapters')).toBeVisible();
  await selectOption(page, 'Chapters');

  await pressButton(page, 'Summarize');

  await waitForResult(page);
  await expect(getChapterRows(page)).toHaveText([
    /The Empty Plot/,
    /What the Soil Remembers/,
    /The Art of Waiting/,
    /Pruning/,
    /The Year of the Hail/,
    /Planting for Others/,
  ]);
});

test('a link behind a login wall is refused, and offers to paste the text', async ({
  page,
  stack,
}) => {
  await enterSampleLink(page, stack, 'login-wall');
  await expect(getText(page, 'This page needs a login')).toBeVisible();

  await pressButton(page, 'Paste the text');
  await submitText(page, ESSAY);

  await waitForResult(page);
  await expect(getHeading(page, ESSAY_TITLE)).toBeVisible();
});

test('a job for a link behind a login wall fails and uses no free summary', async ({
  page,
  stack,
  account,
}) => {
  await enterSampleLink(page, stack, 'login-wall');

  await pressButton(page, 'Summarize');

  await expect(getText(page, 'No free summary was used')).toBeVisible();
  await expect(getHeading(page, 'This page needs a login')).toBeVisible();
  expect(await fetchSummaries(account)).toMatchObject([
    { errorCode: 'url_unreadable', chargedFree: false },
  ]);
});

test('Paste the text on a failed link job opens the Text tab', async ({
  page,
  stack,
}) => {
  await enterSampleLink(page, stack, 'login-wall');
  await pressButton(page, 'Summarize');
  await expect(getText(page, 'No free summary was used')).toBeVisible();

  await pressButton(page, 'Paste the text');

  await expect(
    page.getByRole('textbox', { name: 'Text to summarize' }),
  ).toBeVisible();
});

test('a Philosophy quote opens its passage in the source', async ({
  page,
  stack,
  account,
}) => {
  await enterSampleLink(page, stack, 'blog');
  await selectOption(page, 'Philosophy');
  await pressButton(page, 'Summarize');
  await waitForResult(page);

  await page.getByRole('button', { name: 'See passage' }).first().click();

  const [summary] = await fetchSummaries(account);
  const [quote] = summary.quotes;
  const { data: sourceHtml } = await account.api.get('/dev/samples/blog');
  expect(sourceHtml).toContain(quote.text);
  await expect(page.getByRole('dialog')).toContainText(
    `${quote.contextBefore.slice(-20)}${quote.text}${quote.contextAfter.slice(0, 20)}`,
  );
});
