import type { NetworkStatus } from '../../src/services/types';

const PROBE_INTERVAL_MS = 5000;
const PROBE_TIMEOUT_MS = 4000;

async function probeServer(apiUrl: string): Promise<boolean> {
  try {
    const response = await fetch(`${apiUrl}/health`, {
      cache: 'no-store',
      signal: AbortSignal.timeout(PROBE_TIMEOUT_MS),
    });
    return response.ok;
  } catch {
    return false;
  }
}

export function createNetworkStatus(apiUrl: string): NetworkStatus {
  return {
    subscribe(listener) {
      const subscription = new AbortController();
      const { signal } = subscription;
      let wasOnline: boolean | undefined;
      let probeCount = 0;

      async function updateStatus(): Promise<void> {
        const probeNumber = ++probeCount;
        const isOnline = await probeServer(apiUrl);
        const isSuperseded = signal.aborted || probeNumber < probeCount;
        if (!isSuperseded && isOnline !== wasOnline) {
          wasOnline = isOnline;
          listener(isOnline);
        }
      }

      window.addEventListener('online', updateStatus, { signal });
      window.addEventListener('offline', updateStatus, { signal });
      const timer = setInterval(updateStatus, PROBE_INTERVAL_MS);
      updateStatus();
      return () => {
        subscription.abort();
        clearInterval(timer);
      };
    },
  };
}
