import { applyStreamEvent, EMPTY_CONTENT } from './liveContent';

const reduceEvents = (...events) =>
  events.reduce(applyStreamEvent, EMPTY_CONTENT);
const startChapter = index => ({
  type: 'chapter_start',
  index,
  title: `Chapter ${index + 1}`,
});

it('appends deltas to the body', () => {
  const content = reduceEvents(
    { type: 'delta', text: 'One ' },
    { type: 'delta', text: 'two' },
  );

  expect(content.body).toBe('One two');
});

it('takes the title and chapter count from the stage', () => {
  const fields = { stage: 'summarizing', title: 'Tides', chapterCount: 3 };

  expect(reduceEvents({ type: 'stage', ...fields })).toMatchObject(fields);
});

it('discards all text on a reset', () => {
  const content = reduceEvents(
    { type: 'delta', text: 'One' },
    startChapter(0),
    { type: 'stage', stage: 'queued', reset: true },
  );

  expect(content).toEqual(EMPTY_CONTENT);
});

it('builds each chapter from its own events', () => {
  const { chapters } = reduceEvents(
    startChapter(0),
    { type: 'chapter_delta', index: 0, text: 'First' },
    { type: 'chapter_done', index: 0 },
    startChapter(1),
    { type: 'chapter_delta', index: 1, text: 'Sec' },
  );

  expect(chapters).toMatchObject([
    { title: 'Chapter 1', body: 'First', status: 'done' },
    { title: 'Chapter 2', body: 'Sec', status: 'streaming' },
  ]);
});

it('clears a chapter that starts again', () => {
  const { chapters } = reduceEvents(
    startChapter(0),
    { type: 'chapter_delta', index: 0, text: 'Partial' },
    startChapter(0),
  );

  expect(chapters).toMatchObject([{ index: 0, body: '' }]);
});
