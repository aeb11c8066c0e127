import { fetchSummaries } from '../support/accounts';
import { expect, test } from '../support/fixtures';
import { printPdf } from '../support/pdf';
import {
  getText,
  openTab,
  pickFile,
  pressButton,
  waitForResult,
} from '../support/screens';
import { ESSAY } from '../support/texts';

test('an uploaded PDF is summarized', async ({
  phone,
  page,
  account,
  context,
}) => {
  const html = ESSAY.split('\n\n')
    .map(paragraph => `<p>${paragraph}</p>`)
    .join('');
  const buffer = await printPdf(context, html);
  await phone.launchApp(account);
  await openTab(page, 'File');
  await pickFile(page, 'Choose a file', {
    name: 'essay.pdf',
    mimeType: 'application/pdf',
    buffer,
  });

  await pressButton(page, 'Summarize');

  await waitForResult(page);
  await expect(getText(page, 'essay.pdf')).toBeVisible();
  const [summary] = await fetchSummaries(account);
  // The built-in summarizer selects sentences of the source.
  expect(ESSAY).toContain(summary.body.match(/^[^.]+\./)[0]);
});
