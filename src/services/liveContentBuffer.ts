import type { StreamEvent } from '../api/types';
import {
  applyStreamEvent,
  countCharacters,
  reuseEqualChapters,
  type LiveContent,
} from './liveContent';

export const UPDATE_INTERVAL_MS = 100;
export const REPLAY_TIMEOUT_MS = 3_000;

interface LiveContentBuffer {
  addEvent(event: StreamEvent): void;
  cancelUpdate(): void;
}

/**
 * Reduces events and calls `onUpdate` at most once per `UPDATE_INTERVAL_MS`. After a reset, the
 * last content stays until the replay has as much text. If that takes `REPLAY_TIMEOUT_MS`, the
 * job has restarted and its shorter text is reported.
 */
export function createLiveContentBuffer(
  initialContent: LiveContent,
  onUpdate: (content: LiveContent) => void,
): LiveContentBuffer {
  let reportedContent = initialContent;
  let receivedContent = initialContent;
  let replayDeadlineMs = 0;
  let updateTimer: ReturnType<typeof setTimeout> | undefined;

  function scheduleUpdate(): void {
    updateTimer ??= setTimeout(reportUpdate, UPDATE_INTERVAL_MS);
  }

  function reportUpdate(): void {
    updateTimer = undefined;
    const isBehind =
      countCharacters(receivedContent) < countCharacters(reportedContent);
    if (isBehind && Date.now() < replayDeadlineMs) {
      scheduleUpdate();
      return;
    }
    reportedContent = reuseEqualChapters(reportedContent, receivedContent);
    onUpdate(reportedContent);
  }

  return {
    addEvent(event) {
      if (event.reset) {
        replayDeadlineMs = Date.now() + REPLAY_TIMEOUT_MS;
      }
      receivedContent = applyStreamEvent(receivedContent, event);
      scheduleUpdate();
    },
    cancelUpdate() {
      clearTimeout(updateTimer);
      updateTimer = undefined;
    },
  };
}
