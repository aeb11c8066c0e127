import { getPlainText } from '../markdown/blocks';
import type { Section } from '../markdown/sections';
import { splitSentences, type TextRange } from './sentences';

/** About 170 words a minute, the default speed of both platforms. */
const CHARACTERS_PER_SECOND = 16;

/** One sentence, with its range in the text of its block. */
export interface Utterance extends TextRange {
  text: string;
  chapterIndex: number | null;
  /** Null for a chapter's title. */
  blockIndex: number | null;
}

function splitUtterances(
  text: string,
  location: Pick<Utterance, 'chapterIndex' | 'blockIndex'>,
): Utterance[] {
  return splitSentences(text).map(range => ({
    ...location,
    ...range,
    text: text.slice(range.start, range.end),
  }));
}

/** A translated quote is read from its translation, which is in the language of the voice. */
export function listUtterances(sections: Section[]): Utterance[] {
  return sections.flatMap(({ chapter, blocks, quotes }) => {
    const chapterIndex = chapter?.index ?? null;
    const title = chapter?.title ?? '';
    const titleUtterance = {
      chapterIndex,
      blockIndex: null,
      start: 0,
      end: title.length,
      text: title,
    };
    const sentences = blocks.flatMap((block, blockIndex) => {
      const translation =
        block.type === 'quote' && quotes[block.quoteIndex]?.translation;
      const text = translation || getPlainText(block.spans);
      return splitUtterances(text, { chapterIndex, blockIndex });
    });
    return title ? [titleUtterance, ...sentences] : sentences;
  });
}

export function estimateSeconds(utterances: Utterance[], rate: number): number {
  const characterCount = utterances.reduce(
    (count, utterance) => count + utterance.text.length,
    0,
  );
  return characterCount / CHARACTERS_PER_SECOND / rate;
}

/** Returns the index of the first utterance of the adjacent chapter, or null if there is none. */
export function findAdjacentChapter(
  utterances: Utterance[],
  utteranceIndex: number,
  step: 1 | -1,
): number | null {
  const chapterIndex = utterances[utteranceIndex]?.chapterIndex ?? null;
  if (chapterIndex === null) {
    return null;
  }
  const index = utterances.findIndex(
    utterance => utterance.chapterIndex === chapterIndex + step,
  );
  return index === -1 ? null : index;
}
