import NetInfo from '@react-native-community/netinfo';
import { AppState } from 'react-native';

import type { NetworkStatus } from '../services/types';

const PROBE_TIMEOUT_MS = 10_000;
const ONLINE_INTERVAL_MS = 60_000;
const OFFLINE_INTERVAL_MS = 5_000;

async function checkHealth(apiUrl: string): Promise<boolean> {
  const request = new AbortController();
  const timeout = setTimeout(() => request.abort(), PROBE_TIMEOUT_MS);
  return fetch(`${apiUrl}/health`, { signal: request.signal })
    .then(
      response => response.status === 200,
      () => false,
    )
    .finally(() => clearTimeout(timeout));
}

/**
 * NetInfo only signals that the connection changed. Its `isInternetReachable` is unusable: on
 * Android it is the system's probe of Google, even with `useNativeReachability: false`.
 */
export function createNetworkStatus(apiUrl: string): NetworkStatus {
  NetInfo.configure({ reachabilityShouldRun: () => false });

  return {
    subscribe(listener) {
      let lastReported: boolean | undefined;
      let latestProbe: Promise<boolean> | undefined;
      let pollTimer: ReturnType<typeof setTimeout> | undefined;

      function cancelProbe(): void {
        clearTimeout(pollTimer);
        latestProbe = undefined;
      }

      async function runProbe(): Promise<void> {
        cancelProbe();
        const probe = checkHealth(apiUrl);
        latestProbe = probe;
        const isOnline = await probe;
        if (probe !== latestProbe) {
          return;
        }
        pollTimer = setTimeout(
          runProbe,
          isOnline ? ONLINE_INTERVAL_MS : OFFLINE_INTERVAL_MS,
        );
        if (isOnline !== lastReported) {
          lastReported = isOnline;
          listener(isOnline);
        }
      }

      // NetInfo also calls a new listener with the current state, which starts the first probe.
      const removeConnectionListener = NetInfo.addEventListener(runProbe);
      const appStateSubscription = AppState.addEventListener('change', state =>
        state === 'active' ? runProbe() : undefined,
      );
      return () => {
        removeConnectionListener();
        appStateSubscription.remove();
        cancelProbe();
      };
    },
  };
}
