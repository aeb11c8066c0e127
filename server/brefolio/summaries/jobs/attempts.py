"""Queues a job attempt, changes it while it is active, and fails it."""

from collections.abc import AsyncIterator
from contextlib import asynccontextmanager
from dataclasses import dataclass
from uuid import UUID

import structlog
from sqlalchemy import and_, bindparam, select
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.accounts.queries import select_user_for_update
from brefolio.core.database import get_current_time
from brefolio.core.infrastructure_errors import INFRASTRUCTURE_ERRORS
from brefolio.core.job_errors import JobError
from brefolio.core.queue import add_job
from brefolio.services import Services
from brefolio.summaries.event_log import EventLog
from brefolio.summaries.events import create_outcome_event
from brefolio.summaries.models import IS_ACTIVE, Summary, SummaryStatus

SUMMARY_JOB = "run_summary_job"

# The one guard on every write by a job. It serves cancel, delete, retry and recovery.
IS_ACTIVE_ATTEMPT = and_(
    Summary.id == bindparam("summary_id"), Summary.attempt == bindparam("attempt_number"), IS_ACTIVE
)
OWNER_LOCK_QUERY = select_user_for_update(
    select(Summary.user_id).where(Summary.id == bindparam("summary_id")).scalar_subquery()
)
_ACTIVE_ATTEMPT_QUERY = select(Summary).where(IS_ACTIVE_ATTEMPT)

logger = structlog.get_logger()


class AttemptEndedError(Exception):
    """The attempt was cancelled, deleted, replaced or ended, and must write nothing more."""


@dataclass(frozen=True)
class AttemptTransaction:
    session: AsyncSession
    summary: Summary


def get_job_id(summary_id: UUID, attempt: int) -> str:
    return f"{summary_id}:{attempt}"


@asynccontextmanager
async def change_attempt(
    services: Services, summary_id: UUID, attempt: int
) -> AsyncIterator[AttemptTransaction]:
    """Open a transaction that changes an active attempt, or raise `AttemptEndedError`."""
    parameters = {"summary_id": summary_id, "attempt_number": attempt}
    async with services.database.begin() as session:
        user = await session.scalar(OWNER_LOCK_QUERY, parameters)
        summary = await session.scalar(_ACTIVE_ATTEMPT_QUERY, parameters)
        if user is None or summary is None:
            raise AttemptEndedError(f"attempt {get_job_id(summary_id, attempt)} is not active")
        yield AttemptTransaction(session, summary)
        summary.heartbeat_at = get_current_time()
        summary.sync_version = user.increment_sync_version()


def queue_next_attempt(summary: Summary) -> None:
    summary.status = SummaryStatus.QUEUED
    summary.attempt += 1
    summary.heartbeat_at = get_current_time()


async def enqueue_attempt(services: Services, summary: Summary) -> None:
    """Hand a committed attempt to the workers. If that fails, recovery queues another."""
    remaining_seconds = max(1.0, (summary.deadline_at - get_current_time()).total_seconds())
    pipeline = services.redis.pipeline()
    pipeline.delete(EventLog(services, summary.id, summary.attempt - 1).key)
    EventLog(services, summary.id, summary.attempt).create(pipeline, remaining_seconds)
    add_job(
        services.redis,
        pipeline,
        SUMMARY_JOB,
        (str(summary.id), summary.attempt),
        job_id=get_job_id(summary.id, summary.attempt),
        lifetime_seconds=remaining_seconds,
    )
    try:
        await pipeline.execute()
    except INFRASTRUCTURE_ERRORS:
        logger.exception("job_not_enqueued", summary_id=str(summary.id))


async def fail_attempt(services: Services, summary_id: UUID, attempt: int, error: JobError) -> None:
    async with change_attempt(services, summary_id, attempt) as transaction:
        summary = transaction.summary
        summary.status = SummaryStatus.FAILED
        summary.error_code = error.code
        summary.error_reason = error.reason
        summary.finished_at = get_current_time()
    logger.warning("job_failed", summary_id=str(summary_id), error=str(error))
    await EventLog(services, summary_id, attempt).append_events([create_outcome_event(summary)])
