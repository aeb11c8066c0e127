import { reportUnexpectedError } from '../api/errors';
import { openSummaryStream } from '../api/summaryStream';
import type { StreamEvent } from '../api/types';
import type { LiveContent } from '../services/liveContent';
import { createLiveContentBuffer } from '../services/liveContentBuffer';
import { subscribeToResume } from './networkStore';
import { refreshSummary, useSummaryStore } from './summaryStore';

export const MIN_RETRY_DELAY_MS = 1_000;
const MAX_RETRY_DELAY_MS = 15_000;

export type ConnectionState = 'connecting' | 'connected' | 'reconnecting';

type UpdateListener = (
  changes: { content: LiveContent } | { connection: ConnectionState },
) => void;

/** Follows a job until its final summary is stored. Returns the function that stops sooner. */
export function connectToJob(
  summaryId: string,
  initialContent: LiveContent,
  onUpdate: UpdateListener,
): () => void {
  const buffer = createLiveContentBuffer(initialContent, content =>
    onUpdate({ content }),
  );
  const unsubscribeFromResume = subscribeToResume(connect);
  let closeStream: (() => void) | undefined;
  let retryTimer: ReturnType<typeof setTimeout> | undefined;
  let retryDelayMs = MIN_RETRY_DELAY_MS;
  let hasRequestedMetadata = false;
  // Increases whenever a stream closes, so that the work that followed an earlier one stops.
  let streamNumber = 0;

  function closeConnection(): void {
    streamNumber += 1;
    clearTimeout(retryTimer);
    closeStream?.();
  }

  function connect(): void {
    closeConnection();
    let isConnected = false;
    closeStream = openSummaryStream(summaryId, {
      onEvent(event) {
        if (!isConnected) {
          isConnected = true;
          onUpdate({ connection: 'connected' });
        }
        handleEvent(event);
      },
      onDisconnect() {
        onUpdate({ connection: 'reconnecting' });
        void fetchOutcomeOrReconnect();
      },
    });
  }

  function handleEvent(event: StreamEvent): void {
    if (event.type === 'done' || event.type === 'error') {
      void fetchOutcomeOrReconnect();
      return;
    }
    buffer.addEvent(event);
    if (event.text) {
      retryDelayMs = MIN_RETRY_DELAY_MS;
    }
    // By this stage the server knows the title, author and kind of the source.
    if (event.stage === 'summarizing' && !hasRequestedMetadata) {
      hasRequestedMetadata = true;
      refreshSummary(summaryId).catch(reportUnexpectedError);
    }
  }

  // The request also resolves a refused stream: a 401 ends the session, a 404 removes the summary.
  // If it fails after a terminal event, the next stream replays that event.
  async function fetchOutcomeOrReconnect(): Promise<void> {
    closeConnection();
    const closedStreamNumber = streamNumber;
    await refreshSummary(summaryId).catch(reportUnexpectedError);
    if (
      closedStreamNumber === streamNumber &&
      useSummaryStore.getState().activeIds.includes(summaryId)
    ) {
      onUpdate({ connection: 'reconnecting' });
      retryTimer = setTimeout(connect, retryDelayMs);
      retryDelayMs = Math.min(retryDelayMs * 2, MAX_RETRY_DELAY_MS);
    }
  }

  connect();
  return () => {
    closeConnection();
    buffer.cancelUpdate();
    unsubscribeFromResume();
  };
}
