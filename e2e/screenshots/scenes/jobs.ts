import type { Summary } from '../../../src/api/types';
import { buildSummary } from '../../../test/builders';
import { scene } from '../support/fixtures';
import { getSeededAccount, getSeededSummary } from '../support/seedAccount';
import { stubError, stubStream, stubSummaries } from '../support/stubs';

const RUNNING = { status: 'running', body: null, chapters: [] } as const;

function listChapterEvents({ chapters }: Summary, finishedCount: number) {
  const finishedEvents = chapters
    .slice(0, finishedCount)
    .flatMap(({ index, title, body }) => [
      { type: 'chapter_start', index, title },
      { type: 'chapter_delta', index, text: body },
      { type: 'chapter_done', index },
    ]);
  const { index, title } = chapters[finishedCount];
  return [
    { type: 'stage', stage: 'summarizing', chapterCount: chapters.length },
    ...finishedEvents,
    { type: 'chapter_start', index, title },
  ];
}

scene('job-stages', async ({ app, page, phone }) => {
  const book = { ...getSeededSummary('book'), ...RUNNING };
  await stubSummaries(page, [book]);
  await stubStream(page, book.id, [
    { type: 'stage', stage: 'detecting_chapters' },
  ]);
  await phone.launchApp(getSeededAccount());
  await app.openSummary(book);
  await app.captureScreen('running', 'summary:progress.canLeave');

  await stubError(page, `/summaries/${book.id}/stream`);
  await page.reload();
  await app.openSummary(book);
  await app.captureScreen('reconnecting', 'summary:progress.reconnecting');
});

scene('job-text', async ({ app, page, phone }) => {
  const essay = getSeededSummary('text');
  const text = essay.body.slice(0, 280);
  await stubSummaries(page, [{ ...essay, ...RUNNING }]);
  await stubStream(page, essay.id, [
    { type: 'stage', stage: 'summarizing' },
    { type: 'delta', text },
  ]);
  await phone.launchApp(getSeededAccount());
  await app.openSummary(essay);
  await app.captureScreen('streaming', page.getByText(text.slice(0, 20)));

  await phone.setOnline(false);
  await app.captureScreen('offline', 'summary:progress.offline');
});

scene('job-chapters', async ({ app, page, phone }) => {
  const book = getSeededSummary('book');
  const finishedChapterCount = 2;
  await stubSummaries(page, [{ ...book, ...RUNNING, finishedChapterCount }]);
  await stubStream(
    page,
    book.id,
    listChapterEvents(book, finishedChapterCount),
  );
  await phone.launchApp(getSeededAccount());
  await app.openSummary(book);
  await app.captureScreen('arriving', page.getByText(book.chapters[2].title));
});

scene('job-stopped', async ({ app, page, phone, account }) => {
  const book = getSeededSummary('book');
  const cancelled = buildSummary({ status: 'cancelled', body: null });
  const partial = {
    ...book,
    status: 'failed',
    errorCode: 'provider_unavailable',
    chapters: book.chapters.map(chapter =>
      chapter.index < 1 ? chapter : { ...chapter, status: 'failed', body: '' },
    ),
  };
  await stubSummaries(page, [cancelled, partial]);
  await phone.launchApp(account);
  await app.openSummary(cancelled);
  await app.captureScreen('cancelled', 'summary:cancelled.title');

  await app.openSummary(partial);
  await app.captureScreen('partial', 'summary:chapters.kept');
});
