import { useEffect, useState } from 'react';
import { reportUnexpectedError } from '../../api/errors';
import {
  fetchPrivacyStatement,
  type PrivacyStatement,
} from '../../api/privacy';
import {
  readStoredStatement,
  writeStoredStatement,
} from '../../services/privacyStorage';
import { usePreferencesStore } from '../../stores/preferencesStore';
import { reportError } from '../../utils/reportError';
import { useIsOnline } from '../common/useIsOnline';

interface PrivacyStatementState {
  /** The stored copy until the server answers, or null if there is none. */
  statement: PrivacyStatement | null;
  hasFailed: boolean;
  retry(): void;
}

export function usePrivacyStatement(): PrivacyStatementState {
  const language = usePreferencesStore(state => state.uiLanguage);
  const isOnline = useIsOnline();
  const [statement, setStatement] = useState<PrivacyStatement | null>(null);
  const [hasFailed, setHasFailed] = useState(false);
  const [retryCount, setRetryCount] = useState(0);

  // `isOnline` is a dependency so that reconnecting repeats the request.
  useEffect(() => {
    const controller = new AbortController();
    const { signal } = controller;

    async function loadStatement(): Promise<void> {
      const stored = await readStoredStatement(language).catch(reportError);
      if (signal.aborted) {
        return;
      }
      setStatement(stored ?? null);
      const fetched = await fetchPrivacyStatement(language, signal);
      setStatement(fetched);
      await writeStoredStatement(language, fetched).catch(reportError);
    }

    setHasFailed(false);
    loadStatement().catch(error => {
      reportUnexpectedError(error);
      if (!signal.aborted) {
        setHasFailed(true);
      }
    });
    return () => controller.abort();
  }, [language, isOnline, retryCount]);

  return {
    statement,
    hasFailed,
    retry: () => setRetryCount(count => count + 1),
  };
}
