import type { SummaryOptions } from '../../constants/summaryOptions';
import { useSessionStore } from '../../stores/sessionStore';

/** Replaces the choices in `options` with which the job would fail. */
export function useAvailableOptions(
  options: SummaryOptions,
  requiresChapters = false,
): SummaryOptions {
  const capabilities = useSessionStore(state => state.capabilities);
  return {
    ...options,
    mode: requiresChapters ? 'chapters' : options.mode,
    language: capabilities?.canTranslate === false ? 'auto' : options.language,
  };
}
