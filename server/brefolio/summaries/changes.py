"""The change list from which phones mirror a user's summaries."""

from collections import defaultdict
from collections.abc import Sequence
from uuid import UUID

from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.accounts.models import User
from brefolio.services import Services
from brefolio.summaries.models import Chapter, Summary, SummaryTombstone
from brefolio.summaries.queries import select_user_summaries
from brefolio.summaries.schemas import SummaryChanges
from brefolio.summaries.serialization import serialize_summary

MAX_PAGE_SUMMARIES = 40
MAX_PAGE_CHAPTERS = 60
MAX_PAGE_TOMBSTONES = 1_000


async def list_changes(services: Services, user: User, since: int) -> SummaryChanges:
    # Every version up to `user.sync_version` is committed. Later ones wait for the next request,
    # so that a commit between the queries below cannot be skipped.
    cursor = user.sync_version
    if since >= cursor:
        return SummaryChanges(summaries=[], deleted_ids=[], cursor=cursor, has_more=False)

    async with services.autocommit_database() as session:
        tombstones = await _list_tombstones(session, user.id, since, cursor)
        if len(tombstones) == MAX_PAGE_TOMBSTONES:
            cursor = tombstones[-1].sync_version
        summaries, is_truncated = await _list_summaries(session, user.id, since, cursor)
        if is_truncated:
            cursor = summaries[-1].sync_version
        chapters_by_summary = await _load_chapters(session, summaries)

    return SummaryChanges(
        summaries=[
            serialize_summary(services.settings, summary, chapters_by_summary[summary.id])
            for summary in summaries
        ],
        deleted_ids=[row.summary_id for row in tombstones if row.sync_version <= cursor],
        cursor=cursor,
        has_more=cursor < user.sync_version,
    )


async def _list_tombstones(
    session: AsyncSession, user_id: UUID, since: int, until: int
) -> Sequence[SummaryTombstone]:
    query = (
        select(SummaryTombstone)
        .where(SummaryTombstone.user_id == user_id)
        .where(SummaryTombstone.sync_version.between(since + 1, until))
        .order_by(SummaryTombstone.sync_version)
        .limit(MAX_PAGE_TOMBSTONES)
    )
    return (await session.scalars(query)).all()


async def _list_summaries(
    session: AsyncSession, user_id: UUID, since: int, until: int
) -> tuple[Sequence[Summary], bool]:
    """Return one page of summaries, and whether a page limit was reached."""
    query = (
        select_user_summaries(user_id)
        .where(Summary.sync_version.between(since + 1, until))
        .order_by(Summary.sync_version)
        .limit(MAX_PAGE_SUMMARIES)
    )
    summaries = (await session.scalars(query)).all()
    chapter_count = 0
    for index, summary in enumerate(summaries):
        chapter_count += summary.chapter_count
        if chapter_count > MAX_PAGE_CHAPTERS:
            return summaries[:index], True
    return summaries, len(summaries) == MAX_PAGE_SUMMARIES


async def _load_chapters(
    session: AsyncSession, summaries: Sequence[Summary]
) -> defaultdict[UUID, list[Chapter]]:
    chapters_by_summary: defaultdict[UUID, list[Chapter]] = defaultdict(list)
    summary_ids = [row.id for row in summaries if row.chapter_count > 0 and not row.is_active]
    if summary_ids:
        query = select(Chapter).where(Chapter.summary_id.in_(summary_ids)).order_by(Chapter.index)
        for chapter in await session.scalars(query):
            chapters_by_summary[chapter.summary_id].append(chapter)
    return chapters_by_summary
