"""Runs one attempt of a summary job, from the queue to its outcome."""

import asyncio
from contextlib import aclosing, suppress
from uuid import UUID

import structlog

from brefolio.core.database import get_current_time
from brefolio.core.infrastructure_errors import INFRASTRUCTURE_ERRORS
from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.core.limits import MAX_OVERALL_CHARACTERS
from brefolio.core.stream_events import StreamEvent
from brefolio.services import Services
from brefolio.sources.document import Document
from brefolio.summaries.events import create_done_event, create_summarizing_event
from brefolio.summaries.jobs.attempts import AttemptEndedError, fail_attempt
from brefolio.summaries.jobs.chapters import summarize_chapters
from brefolio.summaries.jobs.job import Job
from brefolio.summaries.jobs.reading import read_and_store_document
from brefolio.summaries.jobs.recovery import (
    HEARTBEAT_INTERVAL,
    create_deadline_error,
    restart_attempt,
)
from brefolio.summaries.jobs.transitions import complete_attempt, record_heartbeat, start_attempt
from brefolio.summaries.models import SummaryMode
from brefolio.summarization.batching import count_running_job
from brefolio.summarization.verified_summary import VerifiedSummary

logger = structlog.get_logger()


async def run_attempt(services: Services, summary_id: UUID, attempt: int) -> None:
    try:
        with count_running_job():
            await _run_job(services, summary_id, attempt)
    except Exception as exception:
        error = _unwrap_exception_group(exception)
        if isinstance(error, (AttemptEndedError, *INFRASTRUCTURE_ERRORS)):
            # After a cancel or a deletion this does nothing. If the attempt is still active, it
            # lost its event log or a connection, and the next one resumes from PostgreSQL.
            await restart_attempt(services, summary_id, attempt)
            return
        with suppress(AttemptEndedError):  # It was cancelled or deleted while it failed.
            await fail_attempt(services, summary_id, attempt, _convert_to_job_error(error))


async def _run_job(services: Services, summary_id: UUID, attempt: int) -> None:
    summary, stored_document = await start_attempt(services, summary_id, attempt)
    job = Job(services, summary)
    remaining_seconds = (summary.deadline_at - get_current_time()).total_seconds()
    async with asyncio.timeout(remaining_seconds), asyncio.TaskGroup() as tasks:
        heartbeat_task = tasks.create_task(_send_heartbeats(services, summary_id, attempt))
        publisher_task = tasks.create_task(job.publisher.flush_continuously())
        result = await _summarize(job, stored_document or await read_and_store_document(job))
        await job.publisher.flush_events()
        heartbeat_task.cancel()
        publisher_task.cancel()

    body = result.body if result else None
    quotes = [quote.model_dump() for quote in result.quotes] if result else []
    await complete_attempt(services, summary_id, attempt, body, quotes)
    logger.info("job_done", mode=job.summary.mode, input_chars=job.summary.input_chars)
    job.publisher.publish_event(create_done_event(job.summary))
    await job.publisher.flush_events()


async def _summarize(job: Job, document: Document) -> VerifiedSummary | None:
    """Return the whole summary, or None in Chapters mode, where each chapter stores itself."""
    if job.summary.mode is SummaryMode.CHAPTERS:
        await summarize_chapters(job, document)
        return None
    if len(document.text) > MAX_OVERALL_CHARACTERS:
        message = f"{len(document.text)} characters exceed {MAX_OVERALL_CHARACTERS} in Overall mode"
        raise JobError(JobErrorCode.SOURCE_TOO_LONG, message)

    job.publisher.publish_event(create_summarizing_event(job.summary))
    result = job.prepare_summary(document)
    async with aclosing(result.stream_text()) as texts:
        async for text in texts:
            event = StreamEvent(type="delta", summary_id=job.summary.id, text=text)
            job.publisher.publish_event(event)
    return result


async def _send_heartbeats(services: Services, summary_id: UUID, attempt: int) -> None:
    while True:
        await asyncio.sleep(HEARTBEAT_INTERVAL.total_seconds())
        await record_heartbeat(services, summary_id, attempt)


def _unwrap_exception_group(error: BaseException) -> BaseException:
    while isinstance(error, BaseExceptionGroup):
        error = error.exceptions[0]
    return error


def _convert_to_job_error(error: BaseException) -> JobError:
    if isinstance(error, JobError):
        return error
    if isinstance(error, TimeoutError):
        return create_deadline_error()
    logger.error("job_crashed", exc_info=error)
    return JobError(JobErrorCode.INTERNAL_ERROR, f"unexpected {type(error).__name__}")
