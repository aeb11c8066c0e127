"""Writes a job's events to its log, and batches the text so that a stream costs little."""

import asyncio

from brefolio.core.stream_events import StreamEvent
from brefolio.summaries.event_log import EventLog
from brefolio.summaries.jobs.attempts import AttemptEndedError

BATCH_INTERVAL_SECONDS = 0.1


class EventPublisher:
    def __init__(self, event_log: EventLog) -> None:
        self._event_log = event_log
        self._pending_events: list[StreamEvent] = []
        self._has_pending_events = asyncio.Event()
        self._flush_lock = asyncio.Lock()

    def publish_event(self, event: StreamEvent) -> None:
        last_event = self._pending_events[-1] if self._pending_events else None
        # Chapters are published in order, so adjacent deltas belong to the same text.
        if last_event is not None and last_event.text is not None and event.text is not None:
            last_event.text += event.text
        else:
            self._pending_events.append(event)
        self._has_pending_events.set()

    async def flush_continuously(self) -> None:
        """Send the first text at once, and later text once per interval."""
        task = asyncio.current_task()
        # redis-py can lose a cancellation on Python 3.11, and the job would then never end.
        while task is not None and not task.cancelling():
            await self._has_pending_events.wait()
            events = await self.flush_events()
            if any(event.text for event in events):
                await asyncio.sleep(BATCH_INTERVAL_SECONDS)

    async def flush_events(self) -> list[StreamEvent]:
        async with self._flush_lock:
            events, self._pending_events = self._pending_events, []
            self._has_pending_events.clear()
            if events and not await self._event_log.append_events(events):
                raise AttemptEndedError(f"event log {self._event_log.key} no longer exists")
            return events
