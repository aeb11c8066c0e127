"""Restarts jobs that were lost with a worker or with Redis, and fails overdue ones."""

from contextlib import suppress
from datetime import datetime, timedelta
from uuid import UUID

import structlog
from sqlalchemy import or_, select

from brefolio.core.database import get_current_time
from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.services import Services
from brefolio.summaries.jobs.attempts import (
    AttemptEndedError,
    change_attempt,
    enqueue_attempt,
    fail_attempt,
    queue_next_attempt,
)
from brefolio.summaries.models import IS_ACTIVE, Summary

HEARTBEAT_INTERVAL = timedelta(seconds=5)
HEARTBEAT_TIMEOUT = 3 * HEARTBEAT_INTERVAL

logger = structlog.get_logger()


async def recover_jobs(services: Services) -> None:
    now = get_current_time()
    query = select(Summary).where(
        IS_ACTIVE,
        or_(Summary.heartbeat_at < now - HEARTBEAT_TIMEOUT, Summary.deadline_at < now),
    )
    async with services.database() as session:
        summaries = (await session.scalars(query.order_by(Summary.deadline_at))).all()
    for summary in summaries:
        if not await fail_if_overdue(services, summary.id, summary.attempt, summary.deadline_at):
            await restart_attempt(services, summary.id, summary.attempt)


def create_deadline_error() -> JobError:
    return JobError(JobErrorCode.TIMEOUT, "deadline_at passed without a result")


async def fail_if_overdue(
    services: Services, summary_id: UUID, attempt: int, deadline_at: datetime
) -> bool:
    if deadline_at > get_current_time():
        return False
    with suppress(AttemptEndedError):  # The job ended in the meantime.
        await fail_attempt(services, summary_id, attempt, create_deadline_error())
    return True


async def restart_attempt(services: Services, summary_id: UUID, attempt: int) -> None:
    """Queue the next attempt, unless this one has ended or was already replaced."""
    with suppress(AttemptEndedError):
        async with change_attempt(services, summary_id, attempt) as transaction:
            queue_next_attempt(transaction.summary)
        logger.warning("job_restarted", summary_id=str(summary_id), attempt=attempt)
        await enqueue_attempt(services, transaction.summary)
