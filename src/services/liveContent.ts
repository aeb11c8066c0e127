import { shallow } from 'zustand/shallow';
import type { Chapter, Stage, StreamEvent, Summary } from '../api/types';

/** What the stream of a queued or running job has delivered so far. */
export interface LiveContent {
  stage: Stage;
  title: string | null;
  body: string;
  /** The expected number of chapters, or 0 when unknown or not in Chapters mode. */
  chapterCount: number;
  /** The chapters that have started, in order. */
  chapters: Chapter[];
}

export const EMPTY_CONTENT: LiveContent = {
  stage: 'queued',
  title: null,
  body: '',
  chapterCount: 0,
  chapters: [],
};

/** The content to show until the stream connects. */
export function createInitialContent(summary: Summary): LiveContent {
  const chapters = summary.chapters.filter(({ status }) => status === 'done');
  return {
    ...EMPTY_CONTENT,
    stage: chapters.length > 0 ? 'summarizing' : 'queued',
    chapterCount: summary.chapterCount,
    chapters,
  };
}

function startChapter(content: LiveContent, event: StreamEvent): LiveContent {
  const chapter: Chapter = {
    index: event.index ?? 0,
    title: event.title ?? '',
    coversRemainder: event.coversRemainder ?? false,
    status: 'streaming',
    body: '',
  };
  const others = content.chapters.filter(
    ({ index }) => index !== chapter.index,
  );
  return {
    ...content,
    chapters: [...others, chapter].sort((a, b) => a.index - b.index),
  };
}

function updateChapter(
  content: LiveContent,
  { index }: StreamEvent,
  getChanges: (chapter: Chapter) => Partial<Chapter>,
): LiveContent {
  return {
    ...content,
    chapters: content.chapters.map(chapter =>
      chapter.index === index
        ? { ...chapter, ...getChanges(chapter) }
        : chapter,
    ),
  };
}

export function applyStreamEvent(
  content: LiveContent,
  event: StreamEvent,
): LiveContent {
  const text = event.text ?? '';
  switch (event.type) {
    case 'stage':
      return {
        ...(event.reset ? EMPTY_CONTENT : content),
        stage: event.stage ?? content.stage,
        title: event.title ?? content.title,
        chapterCount: event.chapterCount ?? content.chapterCount,
      };
    case 'delta':
      return { ...content, body: content.body + text };
    case 'chapter_start':
      return startChapter(content, event);
    case 'chapter_delta':
      return updateChapter(content, event, ({ body }) => ({
        body: body + text,
      }));
    case 'chapter_done':
      return updateChapter(content, event, () => ({ status: 'done' }));
    default:
      return content;
  }
}

export function countCharacters({ body, chapters }: LiveContent): number {
  return chapters.reduce(
    (count, chapter) => count + chapter.body.length,
    body.length,
  );
}

/** Returns `next` with the objects of `previous` for equal chapters, so that their rows do not render. */
export function reuseEqualChapters(
  previous: LiveContent,
  next: LiveContent,
): LiveContent {
  return {
    ...next,
    chapters: next.chapters.map((chapter, index) => {
      const previousChapter = previous.chapters[index];
      return previousChapter && shallow(previousChapter, chapter)
        ? previousChapter
        : chapter;
    }),
  };
}
