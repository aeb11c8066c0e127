from collections.abc import Sequence
from uuid import UUID

from sqlalchemy import Select, select
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.core.errors import ApiError, ErrorCode
from brefolio.summaries.models import Chapter, Summary


def select_user_summaries(user_id: UUID) -> Select[Summary]:
    return select(Summary).where(Summary.user_id == user_id)


async def find_summary(session: AsyncSession, user_id: UUID, summary_id: UUID) -> Summary | None:
    return await session.scalar(select_user_summaries(user_id).where(Summary.id == summary_id))


async def get_summary(session: AsyncSession, user_id: UUID, summary_id: UUID) -> Summary:
    summary = await find_summary(session, user_id, summary_id)
    if summary is None:
        raise ApiError(ErrorCode.NOT_FOUND, f"summary {summary_id} does not exist")
    return summary


async def list_chapters(session: AsyncSession, summary: Summary) -> Sequence[Chapter]:
    if summary.chapter_count == 0:
        return []
    query = select(Chapter).where(Chapter.summary_id == summary.id).order_by(Chapter.index)
    return (await session.scalars(query)).all()
