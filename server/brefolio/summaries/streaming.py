"""The events that a client receives for one summary, whenever it connects."""

from collections.abc import AsyncGenerator, Iterator, Sequence
from contextlib import aclosing
from dataclasses import dataclass
from datetime import datetime
from uuid import UUID

import structlog
from sse_starlette import ServerSentEvent

from brefolio.core.database import fetch_row
from brefolio.core.infrastructure_errors import INFRASTRUCTURE_ERRORS
from brefolio.core.stream_events import Stage, StreamEvent
from brefolio.services import Services
from brefolio.summaries import events
from brefolio.summaries.event_log import FIRST_ENTRY_ID, EventLog, encode_event
from brefolio.summaries.jobs.recovery import fail_if_overdue
from brefolio.summaries.models import IS_ACTIVE, Chapter, ChapterStatus, Summary, SummaryStatus
from brefolio.summaries.queries import (
    SUMMARY_QUERY,
    create_not_found_error,
    find_summary,
    list_chapters,
)

# Above the longest interval between two batches of a job.
STATUS_CHECK_INTERVAL_MS = 3_000
LINE_SEPARATOR = "\n"

logger = structlog.get_logger()

_JOB_STATE_QUERY = SUMMARY_QUERY.with_only_columns(
    IS_ACTIVE.label("is_active"), Summary.attempt, Summary.deadline_at
)


@dataclass(frozen=True)
class JobState:
    is_active: bool
    attempt: int
    deadline_at: datetime


async def open_stream(
    services: Services, user_id: UUID, summary_id: UUID
) -> AsyncGenerator[bytes, None]:
    """Check ownership before the response starts, then return the server-sent events."""
    state = await _fetch_job_state(services, user_id, summary_id)
    if state is None:
        raise create_not_found_error(summary_id)
    return _stream_events(services, user_id, summary_id, state)


async def _stream_events(
    services: Services, user_id: UUID, summary_id: UUID, state: JobState | None
) -> AsyncGenerator[bytes, None]:
    reset_event = StreamEvent(type="stage", summary_id=summary_id, stage=Stage.QUEUED, reset=True)
    followed_attempt, last_entry_id = None, FIRST_ENTRY_ID
    try:
        while state is not None and state.is_active:
            if state.attempt != followed_attempt:
                followed_attempt, last_entry_id = state.attempt, FIRST_ENTRY_ID
                yield _encode_frames([encode_event(reset_event)])

            event_log = EventLog(services, summary_id, state.attempt)
            batches = event_log.follow_batches(last_entry_id, STATUS_CHECK_INTERVAL_MS)
            async with aclosing(batches):
                async for batch in batches:
                    yield _encode_frames(batch.event_jsons)
                    if batch.has_terminal_event:
                        return
                    last_entry_id = batch.last_entry_id

            # The log is silent: PostgreSQL says whether the job ended or has a new attempt.
            await fail_if_overdue(services, summary_id, state.attempt, state.deadline_at)
            state = await _fetch_job_state(services, user_id, summary_id)

        for event in await _load_final_events(services, user_id, summary_id):
            yield _encode_frames([encode_event(event)])
    except INFRASTRUCTURE_ERRORS:
        # The response ends without a terminal event, on which the app reconnects.
        logger.exception("stream_interrupted")


def _encode_frames(event_jsons: Sequence[str]) -> bytes:
    """Events that are sent together cost one write."""
    return b"".join(ServerSentEvent(data, sep=LINE_SEPARATOR).encode() for data in event_jsons)


async def _fetch_job_state(services: Services, user_id: UUID, summary_id: UUID) -> JobState | None:
    parameters = {"user_id": user_id, "summary_id": summary_id}
    row = await fetch_row(services.autocommit_engine, _JOB_STATE_QUERY, parameters)
    return JobState(*row) if row else None


async def _load_final_events(
    services: Services, user_id: UUID, summary_id: UUID
) -> list[StreamEvent]:
    async with services.autocommit_database() as session:
        summary = await find_summary(session, user_id, summary_id)
        if summary is None:
            return [StreamEvent(type="error", summary_id=summary_id, code="deleted")]
        if summary.is_active:  # It was just retried. With no terminal event, the app reconnects.
            return []
        return list(_replay_ended_job(summary, await list_chapters(session, summary)))


def _replay_ended_job(summary: Summary, chapters: Sequence[Chapter]) -> Iterator[StreamEvent]:
    yield events.create_summarizing_event(summary).model_copy(update={"reset": True})
    if summary.body:
        yield StreamEvent(type="delta", summary_id=summary.id, text=summary.body)
    for chapter in chapters:
        if chapter.status is ChapterStatus.DONE:
            yield from events.create_finished_chapter_events(chapter)

    if summary.status is SummaryStatus.CANCELLED:
        yield StreamEvent(type="error", summary_id=summary.id, code="cancelled")
    else:
        yield events.create_outcome_event(summary)
