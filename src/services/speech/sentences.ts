export interface TextRange {
  start: number;
  end: number;
}

/** Keeps an utterance far below Android's limit of 4,000 characters, and Pause precise. */
export const MAX_SENTENCE_LENGTH = 400;

// Hermes has no Intl.Segmenter. A boundary is a terminator, its closing marks, and a space that
// no lowercase letter follows. Chinese and Japanese terminators need no space.
const SENTENCE_END =
  /[.!?…।؟](?:\s?»|["”“’)\]]){0,3}(?=\s+[^\s\p{Ll}»])|[。！？][」』”]?/gu;

/** An initial, a German ordinal, or a title or reference that precedes a name or a number. */
const ABBREVIATION =
  /(?<![\p{L}\p{N}’'])(?:\p{L}|\d{1,2}|Mrs?|Ms|MM|Mme|Mlle|Dra?|Dott|Prof|Sra?|Sig|Ste?|Hr|Fr|Nr|[Vv]ol|[Ff]ig|pp|cf|vs|ca|bzw)\.$/u;
const MAX_ABBREVIATION_LENGTH = 6;

function findSentenceEnds(text: string): number[] {
  return [...text.matchAll(SENTENCE_END)]
    .map(match => match.index + match[0].length)
    .filter(end => {
      const start = Math.max(0, end - MAX_ABBREVIATION_LENGTH);
      return !ABBREVIATION.test(text.slice(start, end));
    });
}

/** Returns the offset at which to split a sentence: after a clause, or else after a word. */
function findSplitOffset(text: string, start: number): number {
  const candidate = text.slice(start, start + MAX_SENTENCE_LENGTH);
  const clauseLength =
    Math.max(candidate.lastIndexOf(', '), candidate.lastIndexOf('; ')) + 1;
  const wordsLength = Math.max(0, candidate.lastIndexOf(' '));
  return start + (clauseLength || wordsLength || MAX_SENTENCE_LENGTH);
}

/** Returns ranges that cover all of `text` except the whitespace between sentences. */
export function splitSentences(text: string): TextRange[] {
  const ranges: TextRange[] = [];
  let start = 0;
  for (const sentenceEnd of [
    ...findSentenceEnds(text),
    text.trimEnd().length,
  ]) {
    while (start < sentenceEnd) {
      if (/\s/.test(text.charAt(start))) {
        start += 1;
        continue;
      }
      const isTooLong = sentenceEnd - start > MAX_SENTENCE_LENGTH;
      const end = isTooLong ? findSplitOffset(text, start) : sentenceEnd;
      ranges.push({ start, end });
      start = end;
    }
  }
  return ranges;
}
