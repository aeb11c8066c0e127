import EventSource from 'react-native-sse';
import { getServices } from '../services/registry';
import { getAuthorizationHeaders } from './session';
import type { StreamEvent } from './types';

// The server sends a heartbeat every 10 seconds. The library reports neither a stalled
// connection nor a clean end of the response.
export const INACTIVITY_TIMEOUT_MS = 25_000;

interface StreamListeners {
  onEvent(event: StreamEvent): void;
  /** The connection failed or stalled, and is closed. */
  onDisconnect(): void;
}

/** Opens one connection, which never reconnects by itself. Returns the function that closes it. */
export function openSummaryStream(
  summaryId: string,
  { onEvent, onDisconnect }: StreamListeners,
): () => void {
  const source = new EventSource<'heartbeat'>(
    `${getServices().config.apiUrl}/summaries/${summaryId}/stream`,
    {
      headers: getAuthorizationHeaders(),
      lineEndingCharacter: '\n',
      pollingInterval: 0,
      timeoutBeforeConnection: 0,
    },
  );
  let inactivityTimer = setTimeout(disconnect, INACTIVITY_TIMEOUT_MS);

  function closeStream(): void {
    clearTimeout(inactivityTimer);
    source.removeAllEventListeners();
    source.close();
  }

  function disconnect(): void {
    closeStream();
    onDisconnect();
  }

  function restartInactivityTimer(): void {
    clearTimeout(inactivityTimer);
    inactivityTimer = setTimeout(disconnect, INACTIVITY_TIMEOUT_MS);
  }

  source.addEventListener('heartbeat', restartInactivityTimer);
  source.addEventListener('error', disconnect);
  source.addEventListener('message', ({ data }) => {
    restartInactivityTimer();
    if (data !== null) {
      onEvent(JSON.parse(data));
    }
  });
  return closeStream;
}
