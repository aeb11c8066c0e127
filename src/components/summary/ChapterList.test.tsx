import { act, screen } from '@testing-library/react-native';
import { buildChapter, buildSummary } from '../../../test/builders';
import { pressButton } from '../../../test/interactions';
import { emitEvents, renderSummary } from '../../../test/renderSummary';
import { saveSummary } from '../../stores/summaryStore';

const mockRenderedIndexes = new Set();

// The Profiler is inside the memoized row, so it reports only that row's own commits.
jest.mock('./ChapterRow', () => {
  const { Profiler } = require('react');
  const { ChapterRow } = jest.requireActual('./ChapterRow');
  return {
    ChapterRow: props => (
      <Profiler
        id="row"
        onRender={() => mockRenderedIndexes.add(props.chapter.index)}
      >
        <ChapterRow {...props} />
      </Profiler>
    ),
  };
});

function buildBook(chapterCount, overrides = {}) {
  const chapters = Array.from({ length: chapterCount }, (_value, index) =>
    buildChapter({
      index,
      title: `Title ${index + 1}`,
      body: `Text ${index + 1}.`,
      coversRemainder: index === 39,
    }),
  );
  return buildSummary({
    mode: 'chapters',
    body: null,
    chapters,
    chapterCount,
    ...overrides,
  });
}

const listEvents = ({ index, title, body }) => [
  { type: 'chapter_start', index, title },
  { type: 'chapter_delta', index, text: body },
  { type: 'chapter_done', index },
];

const listVisibleTexts = () =>
  screen.queryAllByText(/^Text \d+\.$/).map(text => text.props.children);

async function startBook(chapterCount) {
  await renderSummary(buildBook(0, { status: 'running' }));
  await emitEvents({ type: 'stage', stage: 'summarizing', chapterCount });
  return buildBook(chapterCount).chapters;
}

it('expands only the first row at first', async () => {
  await renderSummary(buildBook(3));

  expect(listVisibleTexts()).toEqual(['Text 1.']);
});

it('expands a row on press', async () => {
  await renderSummary(buildBook(3));

  await pressButton(/Title 3/);

  expect(listVisibleTexts()).toEqual(['Text 1.', 'Text 3.']);
});

it('expands all rows', async () => {
  await renderSummary(buildBook(3));

  await pressButton('Expand all');

  expect(listVisibleTexts()).toHaveLength(3);
});

it('collapses all rows', async () => {
  await renderSummary(buildBook(3));
  await pressButton('Expand all');

  await pressButton('Collapse all');

  expect(listVisibleTexts()).toEqual([]);
});

it('says that row 40 covers the rest', async () => {
  await renderSummary(buildBook(40));

  expect(screen.getByRole('button', { name: /Title 40/ })).toHaveTextContent(
    /Also covers the rest of the text/,
  );
});

it('shows the streaming row as busy, with the overall progress', async () => {
  const [first, second] = await startBook(4);

  await emitEvents(...listEvents(first), listEvents(second)[0]);

  expect(await screen.findByRole('button', { name: /Title 2/ })).toBeBusy();
  expect(screen.getByText('Summarizing 2 of 4')).toBeVisible();
  expect(screen.getByRole('progressbar')).toHaveAccessibilityValue({ now: 25 });
});

it('renders only the active row of a 40-chapter stream', async () => {
  const chapters = await startBook(40);
  await emitEvents(...chapters.slice(0, 39).flatMap(listEvents));
  await screen.findByText('Summarizing 40 of 40');
  mockRenderedIndexes.clear();
  const [start, delta, done] = listEvents(chapters[39]);

  await emitEvents(start);
  await pressButton(/Title 40/);
  await emitEvents(delta);
  await screen.findByText('Text 40.');
  await emitEvents(done);
  await screen.findByRole('button', { name: /Title 40/, busy: false });

  expect([...mockRenderedIndexes]).toEqual([39]);
});

it('renders no finished row when a sync updates the running summary', async () => {
  const summary = buildBook(2, { status: 'running', chapterCount: 3 });
  await renderSummary(summary);
  mockRenderedIndexes.clear();

  await act(() => saveSummary({ ...summary, syncVersion: 2 }));

  expect([...mockRenderedIndexes]).toEqual([]);
});

it('keeps finished chapters readable after a failure', async () => {
  const summary = buildBook(2, { status: 'failed', errorCode: 'timeout' });
  summary.chapters[1] = { ...summary.chapters[1], status: 'failed', body: '' };

  await renderSummary(summary);

  expect(screen.getByText('Text 1.')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: /Not summarized/ })).toBeDisabled();
  expect(screen.getByRole('button', { name: 'Try again' })).toBeEnabled();
});
