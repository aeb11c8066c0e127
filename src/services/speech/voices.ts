import type { Voice } from '../types';

/** iOS lists its novelty and low-fidelity voices among the natural ones. */
const ROBOTIC_VOICE_ID = /^com\.apple\.(speech\.synthesis\.voice|eloquence)\./;

function normalizeTag(languageTag: string): string {
  return languageTag.toLowerCase().replaceAll('_', '-');
}

function getLanguageCode(languageTag: string): string {
  return normalizeTag(languageTag).replace(/-.*/, '');
}

/** A voice that meets an earlier criterion precedes one that does not. */
function listRankCriteria(voice: Voice, deviceTags: string[]): boolean[] {
  const tag = normalizeTag(voice.language);
  const code = getLanguageCode(tag);
  return [
    !ROBOTIC_VOICE_ID.test(voice.id),
    tag === 'fr-fr',
    code === 'fr',
    deviceTags.includes(tag),
    tag === (code === 'en' ? 'en-us' : `${code}-${code}`),
  ];
}

/**
 * Returns the offline voices of `language`, or of every language if it is null. French voices
 * come first, then those of the device's region.
 */
export function selectVoices(
  voices: Voice[],
  language: string | null,
  deviceLanguageTags: string[],
): Voice[] {
  const deviceTags = deviceLanguageTags.map(normalizeTag);
  const computeRank = (voice: Voice) =>
    listRankCriteria(voice, deviceTags).reduce(
      (rank, isMet) => rank * 2 + Number(isMet),
      0,
    );
  return voices
    .filter(
      voice =>
        voice.isAvailableOffline &&
        (language === null ||
          getLanguageCode(voice.language) === getLanguageCode(language)),
    )
    .sort(
      (first, second) =>
        computeRank(second) - computeRank(first) ||
        first.name.localeCompare(second.name),
    );
}

/** Android names its voices with identifiers such as `en-us-x-sfg-local`. */
export function hasReadableName(voice: Voice): boolean {
  return !/^[a-z]{2,3}[-_]/.test(voice.name);
}
