import { getButton, getHistoryRow } from '../../support/screens';
import { scene } from '../support/fixtures';
import { getSeededAccount, getSeededSummary } from '../support/seedAccount';
import { deferRequests, stubError, stubSummaries } from '../support/stubs';

scene('history', async ({ app, page, phone }) => {
  await phone.launchApp(getSeededAccount());
  await app.openTab('tabs.History');
  await app.captureScreen('filled', 'history:groups.yesterday');

  await page.getByRole('searchbox').fill('zebra');
  await app.captureScreen('no-result', 'history:noResult.title');

  await app.pressButton('history:noResult.action');
  await phone.setOnline(false);
  await app.captureScreen('offline', 'history:groups.yesterday');
});

scene('history-selection', async ({ app, page, phone }) => {
  const viewport = page.viewportSize();
  await page.setViewportSize({ width: 1180, height: 820 });
  await phone.launchApp(getSeededAccount());
  await app.openSummary(getSeededSummary('article'));
  await page.setViewportSize(viewport);
  await app.captureScreen('resized', page.getByRole('toolbar'));
});

scene('history-status', async ({ app, page, phone, account }) => {
  const article = {
    ...getSeededSummary('article'),
    publicSlug: 'sample',
    publicUrl: 'https://example.com/s/sample',
  };
  await stubSummaries(page, [
    article,
    { ...getSeededSummary('book'), status: 'running', finishedChapterCount: 2 },
    { ...getSeededSummary('text'), status: 'failed', errorCode: 'timeout' },
    { ...getSeededSummary('encyclopedia'), status: 'cancelled' },
  ]);
  await phone.launchApp(account);
  await app.openTab('tabs.History');
  const row = getHistoryRow(page, article.title);
  await app.captureScreen('badges', row);

  const { width, height } = await row.boundingBox();
  await row.dragTo(row, {
    targetPosition: { x: width / 2 - 120, y: height / 2 },
    steps: 10,
    force: true,
  });
  await app.captureScreen('swipe', getButton(page, app.t('history:delete')));

  await app.pressButton('history:delete');
  await app.captureScreen('undo', 'deletion.undo');
});

scene('history-first', async ({ app, page, phone, account }) => {
  await stubError(page, '/summaries/changes');
  const releaseRequests = await deferRequests(page, '/summaries/changes');
  await phone.launchApp(account);
  await app.openTab('tabs.History');
  await app.captureScreen('loading', page.getByRole('progressbar'));

  releaseRequests();
  await app.captureScreen('error', 'history:loadError.title');

  await phone.setOnline(false);
  await app.captureScreen('offline', 'history:offline');

  await page.unrouteAll();
  await phone.setOnline(true);
  await app.captureScreen('empty', 'history:empty.title');
});
