import { getHistoryRow } from '../../support/screens';
import { scene } from '../support/fixtures';
import { getSeededAccount, getSeededSummary } from '../support/seedAccount';
import { deferRequests, stubError, stubSummaries } from '../support/stubs';

const SOURCE_KINDS = ['article', 'text', 'encyclopedia', 'cover', 'book'];

scene('summary', async ({ app, page, phone }) => {
  await phone.launchApp(getSeededAccount());
  for (const sourceKind of SOURCE_KINDS) {
    await app.openSummary(getSeededSummary(sourceKind));
    await app.captureScreen(sourceKind, page.getByRole('toolbar'));
  }
});

scene('summary-long', async ({ app, page, phone, account }) => {
  const summary = {
    ...getSeededSummary('article'),
    title:
      'Why You Forget What You Read, and What a Century of Research on Memory Says You Can Do About It',
    siteName: 'The Quarterly Review of Reading, Learning and Remembering',
    modelName: 'example-model-large',
  };
  summary.quotes = summary.quotes.map(quote => ({
    ...quote,
    translation: 'On ne retient bien que ce que l’on a cherché à retrouver.',
  }));
  await stubSummaries(page, [summary]);
  await phone.launchApp(account);
  await app.openSummary(summary);
  await app.captureScreen('title', page.getByRole('toolbar'));

  const translation = page.getByText(summary.quotes[0].translation).last();
  await translation.scrollIntoViewIfNeeded();
  await app.captureScreen('translation', translation);
});

scene('summary-sheet', async ({ app, phone }) => {
  await phone.launchApp(getSeededAccount());
  await app.openSummary(getSeededSummary('article'));
  await app.pressButton('summary:menu.textSize');
  await app.captureScreen('text-size', 'summary:textSizes.medium');
  await app.closeSheet();

  await app.pressButton('summary:menu.more');
  await app.captureScreen('menu', 'summary:menu.copy');

  await app.pressRow('summary:menu.rename');
  await app.captureScreen('rename', 'summary:rename.save');
  await app.closeSheet();

  await app.pressButton('summary:menu.more');
  await app.pressRow('summary:recoveries.summarizeAgain');
  await app.captureScreen('again', 'summary:again.subtitle');
  await app.closeSheet();

  await app.pressRow('summary:quote.seePassage');
  await app.captureScreen('passage', 'summary:quote.copy');
  await app.closeSheet();

  await phone.setOnline(false);
  await app.pressButton('summary:menu.more');
  await app.captureScreen('menu-offline', 'summary:unavailableOffline');
});

scene('summary-uncached', async ({ app, page, phone }) => {
  const summary = getSeededSummary('article');
  await stubError(page, `/summaries/${summary.id}`);
  const releaseRequests = await deferRequests(page, `/summaries/${summary.id}`);
  await phone.launchApp(getSeededAccount());
  await app.openTab('tabs.History');
  const row = getHistoryRow(page, summary.title);
  await row.waitFor();
  // History keeps the rows that it has read, and the app fetches a summary that the cache lacks.
  await page.evaluate(() =>
    window.devDatabase.execute('DELETE FROM summaries'),
  );
  await row.click();
  await app.captureScreen('loading', page.getByRole('progressbar'));

  releaseRequests();
  await app.captureScreen('error', 'summary:loadFailed');
});

scene('summary-deleted', async ({ app, page, phone, account }) => {
  const summary = { ...getSeededSummary('text'), status: 'queued' };
  // An empty History would close the detail pane.
  await stubSummaries(page, [summary, getSeededSummary('article')]);
  await stubError(page, `/summaries/${summary.id}`, 'not_found');
  const releaseRequests = await deferRequests(page, `/summaries/${summary.id}`);
  await phone.launchApp(account);
  await app.openSummary(summary);
  releaseRequests();
  await app.captureScreen('elsewhere', 'summary:deleted.title');
});
