import { createSummary } from '../support/accounts';
import { expect, test } from '../support/fixtures';
import { extractPdfText, printPdf } from '../support/pdf';
import { getSampleUrl } from '../support/samples';
import {
  getButton,
  getHeading,
  openSummary,
  pressButton,
} from '../support/screens';
import { ESSAY, ESSAY_TITLE, getFirstParagraph } from '../support/texts';

test('a public link shows the summary with og:title, and returns 404 once unpublished', async ({
  phone,
  page,
  account,
  browser,
}) => {
  const summary = await createSummary(account, { text: ESSAY });
  await phone.launchApp(account);
  await openSummary(page, ESSAY_TITLE);
  const desktopPage = await browser.newPage({
    viewport: { width: 1280, height: 800 },
  });

  await pressButton(page, 'Share link');
  await pressButton(page, 'Create link');
  await pressButton(page, 'Copy');
  await expect(getButton(page, 'Copied')).toBeVisible();
  const publicUrl = await page.evaluate(() => navigator.clipboard.readText());
  await desktopPage.goto(publicUrl);

  await expect(getHeading(desktopPage, ESSAY_TITLE)).toBeVisible();
  await expect(desktopPage.getByRole('main')).toContainText(
    getFirstParagraph(summary.body),
  );
  await expect(
    desktopPage.locator('meta[property="og:title"]'),
  ).toHaveAttribute('content', ESSAY_TITLE);

  await pressButton(page, 'Unpublish');
  await expect(page.getByRole('dialog')).toBeHidden();

  expect((await desktopPage.goto(publicUrl)).status()).toBe(404);
  await desktopPage.close();
});

test('the PDF of a Chapters summary contains the title and every chapter heading', async ({
  phone,
  page,
  account,
  stack,
  context,
}) => {
  const { title, chapters } = await createSummary(account, {
    sourceType: 'url',
    sourceUrl: getSampleUrl(stack, 'book'),
    mode: 'chapters',
  });
  await phone.launchApp(account);
  await openSummary(page, title);
  await phone.setOnline(false);

  await pressButton(page, 'PDF');

  const html = await page.locator('#print-frame').getAttribute('srcdoc');
  const pdf = await printPdf(context, html);
  const pdfText = extractPdfText(pdf).replace(/\s+/g, ' ');
  expect(pdfText).toContain('The Slow Garden');
  expect(chapters).toHaveLength(6);
  for (const chapter of chapters) {
    // The table of contents also has each title, but without the chapter's text.
    expect(pdfText).toContain(`${chapter.title} ${chapter.body.slice(0, 20)}`);
  }
});
