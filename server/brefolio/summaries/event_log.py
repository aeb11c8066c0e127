"""The Redis stream that holds the live events of one job attempt."""

from collections.abc import AsyncGenerator, Sequence
from dataclasses import dataclass
from typing import Literal
from uuid import UUID

import structlog
from redis.asyncio.client import Pipeline

from brefolio.core.infrastructure_errors import INFRASTRUCTURE_ERRORS
from brefolio.core.stream_events import Stage, StreamEvent
from brefolio.services import Services

FIRST_ENTRY_ID = b"0"
RETENTION_AFTER_END_SECONDS = 60

logger = structlog.get_logger()


@dataclass(frozen=True)
class LogBatch:
    event_jsons: list[str]
    last_entry_id: bytes
    has_terminal_event: bool


def encode_event(event: StreamEvent) -> str:
    return event.model_dump_json(exclude_none=True)


class EventLog:
    """Only `create` makes the stream, so a job cannot write its text back after a deletion."""

    def __init__(self, services: Services, summary_id: UUID, attempt: int) -> None:
        self._redis = services.redis
        self.summary_id = summary_id
        self.key = f"{services.settings.redis_key_prefix}events:{summary_id}:{attempt}"

    def create(self, pipeline: Pipeline, remaining_seconds: float) -> None:
        event = StreamEvent(type="stage", summary_id=self.summary_id, stage=Stage.QUEUED)
        pipeline.xadd(self.key, {"event": encode_event(event)})
        pipeline.expire(self.key, int(remaining_seconds) + RETENTION_AFTER_END_SECONDS)

    def add_event(self, pipeline: Pipeline, event: StreamEvent) -> None:
        field = "terminal_event" if event.is_terminal else "event"
        pipeline.xadd(self.key, {field: encode_event(event)}, nomkstream=True)

    async def append_events(self, events: Sequence[StreamEvent]) -> bool:
        """Return False if the stream no longer exists."""
        pipeline = self._redis.pipeline(transaction=False)
        for event in events:
            self.add_event(pipeline, event)
        if events[-1].is_terminal:
            pipeline.expire(self.key, RETENTION_AFTER_END_SECONDS)
        return all(await pipeline.execute())

    async def follow_batches(
        self, after_id: bytes, timeout_ms: int
    ) -> AsyncGenerator[LogBatch, None]:
        """Yield the events after `after_id` as they arrive, until none does for `timeout_ms`."""
        # Keeping one connection halves the CPU time of a read.
        async with self._redis.client() as redis:
            while streams := await redis.xread({self.key: after_id}, block=timeout_ms):
                [(_, entries)] = streams
                batch = _create_batch(entries)
                yield batch
                after_id = batch.last_entry_id


def _create_batch(entries: list[tuple[bytes, dict[bytes, bytes]]]) -> LogBatch:
    event_jsons = []
    for entry_id, fields in entries:
        [(field, event_json)] = fields.items()
        event_jsons.append(event_json.decode())
        if field == b"terminal_event":
            return LogBatch(event_jsons, entry_id, has_terminal_event=True)
    return LogBatch(event_jsons, entries[-1][0], has_terminal_event=False)


async def close_event_logs(
    services: Services, event_logs: Sequence[EventLog], code: Literal["cancelled", "deleted"]
) -> None:
    """End the open streams and erase the events. A running job stops at its next write."""
    pipeline = services.redis.pipeline(transaction=False)
    for event_log in event_logs:
        event = StreamEvent(type="error", summary_id=event_log.summary_id, code=code)
        event_log.add_event(pipeline, event)
        pipeline.delete(event_log.key)
    try:
        await pipeline.execute()
    except INFRASTRUCTURE_ERRORS:
        # The change is committed: jobs and streams also check PostgreSQL, and the keys expire.
        logger.exception("event_logs_not_closed")
