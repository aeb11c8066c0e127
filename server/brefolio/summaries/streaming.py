"""The events that a client receives for one summary, whenever it connects."""

from collections.abc import AsyncGenerator, Iterator, Sequence
from uuid import UUID

import structlog

from brefolio.core.infrastructure_errors import INFRASTRUCTURE_ERRORS
from brefolio.core.stream_events import Stage, StreamEvent
from brefolio.services import Services
from brefolio.summaries import events
from brefolio.summaries.event_log import FIRST_ENTRY_ID, EventLog, encode_event
from brefolio.summaries.jobs.recovery import fail_if_overdue
from brefolio.summaries.models import Chapter, ChapterStatus, Summary, SummaryStatus
from brefolio.summaries.queries import find_summary, get_summary, list_chapters

STATUS_CHECK_INTERVAL_MS = 2_000

logger = structlog.get_logger()


async def open_stream(
    services: Services, user_id: UUID, summary_id: UUID
) -> AsyncGenerator[str, None]:
    """Check ownership before the response starts, then return the JSON events."""
    async with services.autocommit_database() as session:
        summary = await get_summary(session, user_id, summary_id)
    return _stream_events(services, summary)


async def _stream_events(services: Services, summary: Summary) -> AsyncGenerator[str, None]:
    summary_id, user_id = summary.id, summary.user_id
    reset_event = StreamEvent(type="stage", summary_id=summary_id, stage=Stage.QUEUED, reset=True)
    followed_attempt, last_entry_id = None, FIRST_ENTRY_ID
    try:
        while summary.is_active:
            if summary.attempt != followed_attempt:
                followed_attempt, last_entry_id = summary.attempt, FIRST_ENTRY_ID
                yield encode_event(reset_event)

            event_log = EventLog(services, summary_id, summary.attempt)
            while entries := await event_log.read_entries(last_entry_id, STATUS_CHECK_INTERVAL_MS):
                for entry in entries:
                    yield entry.event_json
                    if entry.is_terminal:
                        return
                last_entry_id = entries[-1].id

            # The log is silent: PostgreSQL says whether the job ended or has a new attempt.
            await fail_if_overdue(services, summary)
            async with services.autocommit_database() as session:
                current_summary = await find_summary(session, user_id, summary_id)
            if current_summary is None:
                yield encode_event(StreamEvent(type="error", summary_id=summary_id, code="deleted"))
                return
            summary = current_summary

        async with services.autocommit_database() as session:
            chapters = await list_chapters(session, summary)
        for event in _replay_ended_job(summary, chapters):
            yield encode_event(event)
    except INFRASTRUCTURE_ERRORS:
        # The response ends without a terminal event, on which the app reconnects.
        logger.exception("stream_interrupted")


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
