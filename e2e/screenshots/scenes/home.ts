import { MAX_PASTED_CHARACTERS } from '../../../src/constants/limits';
import { buildCapabilities } from '../../../test/builders';
import { getSampleCoverPath, getSampleUrl } from '../../support/samples';
import { pickFile } from '../../support/screens';
import { ESSAY, SPANISH_TEXT } from '../../support/texts';
import { scene } from '../support/fixtures';
import { deferRequests, stubError, stubResponse } from '../support/stubs';

function createFile(name: string) {
  return {
    name,
    mimeType: 'application/octet-stream',
    buffer: Buffer.from(ESSAY),
  };
}

scene('home-text', async ({ app, page, phone, account }) => {
  await phone.launchApp(account);
  await app.captureScreen('empty', 'home:submit');

  await page.getByRole('textbox').fill(ESSAY);
  await app.captureScreen('filled', 'home:actions.clear');

  await app.pressButton('home:actions.clear');
  await page.evaluate(
    text => navigator.clipboard.writeText(text),
    ESSAY.padEnd(MAX_PASTED_CHARACTERS + 1200, ESSAY),
  );
  await app.pressButton('home:actions.paste');
  await app.captureScreen('too-long', page.getByRole('alert'));

  await app.pressButton('home:actions.clear');
  await phone.setOnline(false);
  await app.captureScreen('offline', 'offline');
});

scene('home-shared', async ({ app, page, phone, account }) => {
  await phone.launchApp(account);
  await page.getByRole('textbox').fill(ESSAY);
  await phone.shareSource('text', SPANISH_TEXT);
  await app.captureScreen('replace-text', 'home:share.title');
});

scene('home-provider', async ({ app, page, phone, account }) => {
  const capabilities = buildCapabilities({ canScanCovers: false });
  await stubResponse(page, '/capabilities', capabilities);
  await stubResponse(page, '/me', { ...account.user, aiConsent: false });
  await phone.launchApp(account);
  for (const name of ['length', 'language', 'model']) {
    await app.pressRow(`optionNames.${name}`);
    await app.captureScreen(name, page.getByRole('dialog'));
    await app.closeSheet();
  }

  await page.getByRole('textbox').fill(ESSAY);
  await app.pressButton('home:submit');
  await app.captureScreen('consent', 'home:consent.confirm');

  await app.closeSheet();
  await app.openTab('home:sourceTypes.cover');
  await app.captureScreen('no-book-scan', 'home:cover.unavailable.title');
});

scene('home-link', async ({ app, page, phone, account, stack }) => {
  const field = page.getByRole('textbox');
  await phone.launchApp(account);
  await app.openTab('home:sourceTypes.url');
  await app.captureScreen('empty', 'home:link.kinds.book');

  await field.fill('hello');
  await app.captureScreen('invalid', 'home:link.invalid');

  const releaseRequests = await deferRequests(page, '/sources/preview');
  await field.fill(getSampleUrl(stack, 'book'));
  const loadingLabel = app.t('home:link.loading');
  await app.captureScreen('loading', page.getByLabel(loadingLabel));

  releaseRequests();
  await app.captureScreen('preview', 'home:link.ready');

  await field.fill(getSampleUrl(stack, 'login-wall'));
  await app.captureScreen('login', 'jobErrors:login_required.title');

  await stubError(page, '/sources/preview');
  await field.fill('example.com/article');
  await app.captureScreen('no-preview', 'home:link.previewUnavailable');

  await stubResponse(page, '/sources/preview', {
    url: 'https://example.com/origin-of-species',
    title: 'On the Origin of Species by Means of Natural Selection',
    author: 'Charles Darwin',
    siteName: 'Sample Library',
    sourceKind: 'book',
    language: 'en',
    characterCount: 900_000,
    readingMinutes: 650,
    chapterCount: 14,
  });
  await field.fill('example.com/origin-of-species');
  await app.captureScreen('long-book', page.getByText('Charles Darwin'));
});

scene('home-file', async ({ app, page, phone, account }) => {
  const chooseLabel = app.t('home:file.choose');
  await phone.launchApp(account);
  await app.openTab('home:sourceTypes.file');
  await app.captureScreen('empty', 'home:file.title');

  await pickFile(page, chooseLabel, createFile('slides.pptx'));
  await app.captureScreen('unsupported', 'home:file.refusals.unsupported');

  const file = createFile('Reading notes, second term (final version).txt');
  await pickFile(page, chooseLabel, file);
  await app.captureScreen('filled', page.getByText(file.name));

  await stubError(page, '/assets', 'storage_unavailable');
  const releaseRequests = await deferRequests(page, '/assets');
  await app.pressButton('home:submit');
  await app.captureScreen('uploading', page.getByRole('progressbar'));

  releaseRequests();
  await app.captureScreen('upload-failed', 'home:upload.failed');
});

scene('home-cover', async ({ app, page, phone, account }) => {
  await phone.launchApp(account);
  await app.openTab('home:sourceTypes.cover');
  await app.captureScreen('denied', 'home:cover.permissions.refused.title');

  await pickFile(
    page,
    app.t('home:cover.gallery'),
    getSampleCoverPath('candide.jpg'),
  );
  await app.captureScreen('photo', 'home:cover.knowledge');
});
