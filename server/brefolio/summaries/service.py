"""Reading, renaming, cancelling and retrying one summary."""

from uuid import UUID

from sqlalchemy import delete, update
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.accounts.queries import lock_user
from brefolio.core.database import get_current_time
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.services import Services
from brefolio.summaries.admission import admit_job
from brefolio.summaries.event_log import EventLog, close_event_logs
from brefolio.summaries.jobs.attempts import enqueue_attempt
from brefolio.summaries.models import Chapter, ChapterStatus, Summary, SummaryMode, SummaryStatus
from brefolio.summaries.queries import get_summary, list_chapters, load_admission_state
from brefolio.summaries.schemas import SummaryResponse, SummaryRetry
from brefolio.summaries.serialization import serialize_summary


async def read_summary(services: Services, user_id: UUID, summary_id: UUID) -> SummaryResponse:
    async with services.database() as session:
        return await serialize_with_chapters(
            services, session, await get_summary(session, user_id, summary_id)
        )


async def rename_summary(
    services: Services, user_id: UUID, summary_id: UUID, title: str
) -> SummaryResponse:
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        summary = await get_summary(session, user_id, summary_id)
        require_status(summary, SummaryStatus.DONE)
        summary.title = " ".join(title.split())
        summary.sync_version = user.increment_sync_version()
        return await serialize_with_chapters(services, session, summary)


async def cancel_summary(services: Services, user_id: UUID, summary_id: UUID) -> SummaryResponse:
    """Cancel a job and erase its partial text. A job that has ended is returned unchanged."""
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        summary = await get_summary(session, user_id, summary_id)
        if not summary.is_active:
            return await serialize_with_chapters(services, session, summary)
        await session.execute(delete(Chapter).where(Chapter.summary_id == summary_id))
        summary.chapter_count = summary.finished_chapter_count = 0
        summary.status = SummaryStatus.CANCELLED
        summary.finished_at = get_current_time()
        summary.sync_version = user.increment_sync_version()
    await close_event_logs(services, [EventLog(services, summary_id, summary.attempt)], "cancelled")
    return serialize_summary(services.settings, summary)


async def retry_summary(
    services: Services, user_id: UUID, summary_id: UUID, retry: SummaryRetry
) -> SummaryResponse:
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        summary = await get_summary(session, user_id, summary_id)
        require_status(summary, SummaryStatus.FAILED)
        if retry.mode is not None and summary.mode is SummaryMode.OVERALL:
            summary.mode = retry.mode
        state = await load_admission_state(session, user_id)
        await admit_job(services, user, state.active_count, summary)
        summary.sync_version = user.increment_sync_version()
        summary.error_code = summary.error_reason = summary.finished_at = None
        await session.execute(
            update(Chapter)
            .where(Chapter.summary_id == summary_id, Chapter.status == ChapterStatus.FAILED)
            .values(status=ChapterStatus.PENDING)
        )
        response = await serialize_with_chapters(services, session, summary)
    await enqueue_attempt(services, summary)
    return response


def require_status(summary: Summary, expected_status: SummaryStatus) -> None:
    if summary.status is not expected_status:
        message = f"summary {summary.id} has status {summary.status}, expected {expected_status}"
        raise ApiError(ErrorCode.INVALID_STATE, message)


async def serialize_with_chapters(
    services: Services, session: AsyncSession, summary: Summary
) -> SummaryResponse:
    return serialize_summary(services.settings, summary, await list_chapters(session, summary))
