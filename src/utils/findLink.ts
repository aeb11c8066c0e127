// These rules mirror server/brefolio/sources/links.py, which also normalizes the link.
import { MAX_URL_LENGTH } from '../constants/limits';

export const MAX_PASTED_LINK_LENGTH = 4 * MAX_URL_LENGTH;

const INVISIBLE_CHARACTERS =
  /[\u200b\u200e\u200f\u202a-\u202e\u2060\u2066-\u2069\ufeff]/g;
const URL_WITH_SCHEME = /(?<![\w:/=])https?:\/\/[^\s<>"“”«»]+/i;
const URL_WITHOUT_SCHEME =
  /^(?:[\p{L}\p{N}_-]+\.)+\p{L}[\p{L}\p{N}_-]+(?::\d+)?(?:[/?#]\S*)?$/u;
const HOST_NAME = /^(?:[\p{L}\p{M}\p{N}_-]{1,63}(?:\.|$))+$/u;
const IPV6_HOST = /^\[[\da-f:.]+\]$/i;
const AUTHORITY = /^https?:\/\/(\[[^\]]*\]|[^/?#:]*)(?::(\d*))?(?:[/?#]|$)/i;
const CONTROL_OR_LONE_SURROGATE = /[\p{Cc}\p{Cs}]/u;
const OPENING_PUNCTUATION = /^[([<"'“‘«]+/;
const CLOSING_PUNCTUATION = '.,;:!?>"\'”’»…。';
const MAX_PORT = 65_535;

/** Returns the http or https link in `pasted`, with its scheme, or null if it has no usable one. */
export function findLink(pasted: string): string | null {
  if (pasted.length > MAX_PASTED_LINK_LENGTH) {
    return null;
  }
  const link = findCandidate(pasted.replace(INVISIBLE_CHARACTERS, '').trim());
  return link !== null && isValidUrl(link) ? link : null;
}

function findCandidate(text: string): string | null {
  const match = URL_WITH_SCHEME.exec(text)?.[0];
  if (match !== undefined) {
    // A link pasted on its own is complete, even if it ends as in /wiki/Apple_Inc.
    return match === text ? text : trimClosingPunctuation(match);
  }
  if (URL_WITHOUT_SCHEME.test(text)) {
    return `https://${text}`;
  }
  const candidates = text
    .split(/\s+/)
    .map(word => trimClosingPunctuation(word.replace(OPENING_PUNCTUATION, '')))
    .filter(word => URL_WITHOUT_SCHEME.test(word));
  // A page title may mention a name such as "Node.js" before the link itself.
  const link = candidates.find(word => word.includes('/')) ?? candidates.at(-1);
  return link === undefined ? null : `https://${link}`;
}

function trimClosingPunctuation(link: string): string {
  const countOccurrences = (character: string) =>
    link.split(character).length - 1;
  const unmatchedCounts: Record<string, number> = {
    ')': countOccurrences(')') - countOccurrences('('),
    ']': countOccurrences(']') - countOccurrences('['),
  };
  let end = link.length;
  for (; end > 0; end -= 1) {
    const character = link.charAt(end - 1);
    const unmatchedCount = unmatchedCounts[character] ?? 0;
    if (unmatchedCount > 0) {
      unmatchedCounts[character] = unmatchedCount - 1;
    } else if (!CLOSING_PUNCTUATION.includes(character)) {
      break;
    }
  }
  return link.slice(0, end);
}

function isValidUrl(url: string): boolean {
  const [, host = '', port] = AUTHORITY.exec(url) ?? [];
  return (
    (HOST_NAME.test(host) || IPV6_HOST.test(host)) &&
    (!port || (Number(port) > 0 && Number(port) <= MAX_PORT)) &&
    !CONTROL_OR_LONE_SURROGATE.test(url) &&
    getEncodedLength(url) <= MAX_URL_LENGTH
  );
}

/** The length of `url` as it is requested: percent-encoded, and without its fragment. */
function getEncodedLength(url: string): number {
  return url.replace(/#.*/, '').replace(/\P{ASCII}+/gu, encodeURI).length;
}
