import { AppState } from 'react-native';
import { reportUnexpectedError } from '../api/errors';
import { subscribeToSessionEnd } from '../api/session';
import type { Unsubscribe } from '../services/types';
import { sendDeletionsWithRetry } from './deletionStore';
import { subscribeToResume, useNetworkStore } from './networkStore';
import { usePreferencesStore } from './preferencesStore';
import {
  refreshCapabilities,
  refreshUser,
  sendUiLanguage,
} from './sessionStore';
import { useSummaryStore } from './summaryStore';
import { syncSummaries, useSyncStore } from './syncStore';

export const POLL_INTERVAL_MS = 3_000;

function syncAccount(): void {
  refreshUser().then(sendUiLanguage).catch(reportUnexpectedError);
  refreshCapabilities().catch(reportUnexpectedError);
  void sendDeletionsWithRetry();
  void syncSummaries();
}

function pollActiveJobs(): void {
  if (
    useSummaryStore.getState().activeIds.length > 0 &&
    useNetworkStore.getState().isOnline &&
    useSyncStore.getState().runningSync === null &&
    AppState.currentState !== 'background'
  ) {
    void syncSummaries();
  }
}

/** Keeps the phone and the server in sync until it is stopped or the session ends. */
export function startBackgroundSync(): Unsubscribe {
  const pollTimer = setInterval(pollActiveJobs, POLL_INTERVAL_MS);
  const unsubscribeFromResume = subscribeToResume(syncAccount);
  const unsubscribeFromPreferences = usePreferencesStore.subscribe(
    (state, previous) => {
      if (state.uiLanguage !== previous.uiLanguage) {
        sendUiLanguage().catch(reportUnexpectedError);
      }
    },
  );
  const unsubscribeFromSessionEnd = subscribeToSessionEnd(stopSync);
  function stopSync(): void {
    clearInterval(pollTimer);
    unsubscribeFromResume();
    unsubscribeFromPreferences();
    unsubscribeFromSessionEnd();
  }
  syncAccount();
  return stopSync;
}
