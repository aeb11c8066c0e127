import { findLink } from './findLink';

export interface SharedSource {
  sourceType: 'text' | 'url';
  value: string;
}

/** Share sheets add a title or a short message to a link. More than this is a text to summarize. */
const MAX_LINK_CAPTION_LENGTH = 200;

/** Reads a `brefolio://new?url=` or `?text=` link. Returns null if it carries neither. */
export function parseIncomingLink(link: string): SharedSource | null {
  const url = readParameter(link, 'url');
  if (url) {
    return { sourceType: 'url', value: findLink(url) ?? url };
  }
  const text = readParameter(link, 'text');
  if (!text) {
    return null;
  }
  const sharedLink = findSoleLink(text);
  return sharedLink
    ? { sourceType: 'url', value: sharedLink }
    : { sourceType: 'text', value: text };
}

function findSoleLink(text: string): string | null {
  const link = findLink(text);
  if (link === null || text.length - link.length > MAX_LINK_CAPTION_LENGTH) {
    return null;
  }
  const wordsWithScheme = text
    .split(/\s+/)
    .filter(word => word.includes('://'));
  // Among other words, a name such as "Node.js" is not enough to make a link.
  const isUnambiguous =
    wordsWithScheme.length === 1 || link === `https://${text}`;
  return isUnambiguous ? link : null;
}

function readParameter(link: string, name: 'url' | 'text'): string {
  const encodedValue = new RegExp(`[?&]${name}=([^&]*)`).exec(link)?.[1] ?? '';
  // A link's own "+" is significant, whereas in a text it is a form-encoded space.
  const value =
    name === 'text' ? encodedValue.replaceAll('+', ' ') : encodedValue;
  try {
    return decodeURIComponent(value).trim();
  } catch {
    // The sender did not encode the value, so a "%" in it is literal.
    return value.trim();
  }
}
