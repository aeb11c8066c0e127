from collections.abc import Sequence
from dataclasses import dataclass
from uuid import UUID

from sqlalchemy import BindParameter, Select, bindparam, func, select
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.core.errors import ApiError, ErrorCode
from brefolio.summaries.models import IS_ACTIVE, Chapter, Summary


def select_user_summaries(user_id: UUID | BindParameter[UUID]) -> Select[Summary]:
    return select(Summary).where(Summary.user_id == user_id)


# Built once, since every job runs them.
_USER_SUMMARIES = select_user_summaries(bindparam("user_id"))
SUMMARY_QUERY = _USER_SUMMARIES.where(Summary.id == bindparam("summary_id"))
_ADMISSION_STATE_QUERY = select(
    _USER_SUMMARIES.where(IS_ACTIVE).with_only_columns(func.count()).scalar_subquery(),
    _USER_SUMMARIES.where(Summary.idempotency_key == bindparam("idempotency_key"))
    .with_only_columns(Summary.id)
    .scalar_subquery(),
)


@dataclass(frozen=True)
class AdmissionState:
    active_count: int
    earlier_submission_id: UUID | None
    """The summary that already has the request's idempotency key."""


async def find_summary(session: AsyncSession, user_id: UUID, summary_id: UUID) -> Summary | None:
    return await session.scalar(SUMMARY_QUERY, {"user_id": user_id, "summary_id": summary_id})


async def load_admission_state(
    session: AsyncSession, user_id: UUID, idempotency_key: str | None = None
) -> AdmissionState:
    parameters = {"user_id": user_id, "idempotency_key": idempotency_key}
    return AdmissionState(*(await session.execute(_ADMISSION_STATE_QUERY, parameters)).one())


async def get_summary(session: AsyncSession, user_id: UUID, summary_id: UUID) -> Summary:
    summary = await find_summary(session, user_id, summary_id)
    if summary is None:
        raise create_not_found_error(summary_id)
    return summary


def create_not_found_error(summary_id: UUID) -> ApiError:
    return ApiError(ErrorCode.NOT_FOUND, f"summary {summary_id} does not exist")


async def list_chapters(session: AsyncSession, summary: Summary) -> Sequence[Chapter]:
    if summary.chapter_count == 0:
        return []
    query = select(Chapter).where(Chapter.summary_id == summary.id).order_by(Chapter.index)
    return (await session.scalars(query)).all()
