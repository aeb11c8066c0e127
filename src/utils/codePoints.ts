const MAX_SINGLE_UNIT_CODE_POINT = 0xffff;

function getNextIndex(text: string, index: number): number {
  const codePoint = text.codePointAt(index) ?? 0;
  return index + (codePoint > MAX_SINGLE_UNIT_CODE_POINT ? 2 : 1);
}

/** Counts characters as the server does. Unlike `[...text]`, it allocates nothing. */
export function countCodePoints(text: string): number {
  let count = 0;
  for (let index = 0; index < text.length; index = getNextIndex(text, index)) {
    count += 1;
  }
  return count;
}

/** Returns the first `maxCount` code points, without splitting a surrogate pair. */
export function truncateCodePoints(text: string, maxCount: number): string {
  let index = 0;
  for (let count = 0; count < maxCount && index < text.length; count += 1) {
    index = getNextIndex(text, index);
  }
  return text.slice(0, index);
}
