"""Deletes summaries, with everything that is stored for them outside PostgreSQL."""

from collections.abc import Sequence
from dataclasses import dataclass
from uuid import UUID

from sqlalchemy import ColumnElement, delete, insert, select
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.accounts.queries import lock_user
from brefolio.assets.models import SourceAsset
from brefolio.previews.cache import delete_preview, delete_user_previews
from brefolio.services import Services
from brefolio.summaries.event_log import EventLog, close_event_logs
from brefolio.summaries.models import Summary, SummaryTombstone
from brefolio.summaries.queries import create_not_found_error, find_summary


@dataclass(frozen=True)
class ExternalData:
    """What Redis and the asset directory hold for a set of summaries."""

    attempts_by_summary: dict[UUID, int]
    storage_keys: Sequence[str]


async def delete_summary(services: Services, user_id: UUID, summary_id: UUID) -> None:
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        summary = await find_summary(session, user_id, summary_id)
        if summary is None:
            return await _require_tombstone(session, user_id, summary_id)
        external_data = await _delete_rows(
            session, Summary.id == summary_id, SourceAsset.id == summary.asset_id
        )
        version = user.increment_sync_version()
        session.add(SummaryTombstone(user_id=user_id, summary_id=summary_id, sync_version=version))
    await delete_external_data(services, external_data)
    if summary.source_url is not None:
        await delete_preview(services, user_id, summary.source_url)
    return None


async def delete_all_summaries(services: Services, user_id: UUID) -> None:
    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        external_data = await delete_user_rows(session, user_id)
        tombstones = [
            {"user_id": user_id, "summary_id": id_, "sync_version": user.increment_sync_version()}
            for id_ in external_data.attempts_by_summary
        ]
        if tombstones:
            await session.execute(insert(SummaryTombstone), tombstones)
    await delete_external_data(services, external_data)
    await delete_user_previews(services, user_id)


async def delete_user_rows(session: AsyncSession, user_id: UUID) -> ExternalData:
    return await _delete_rows(session, Summary.user_id == user_id, SourceAsset.user_id == user_id)


async def delete_external_data(services: Services, data: ExternalData) -> None:
    """If this is interrupted, the event logs expire and the cleanup job removes the files."""
    for storage_key in data.storage_keys:
        await services.asset_storage.delete_file(storage_key)
    event_logs = [EventLog(services, *attempt) for attempt in data.attempts_by_summary.items()]
    await close_event_logs(services, event_logs, "deleted")


async def _delete_rows(
    session: AsyncSession, summary_filter: ColumnElement[bool], asset_filter: ColumnElement[bool]
) -> ExternalData:
    attempts = await session.execute(
        delete(Summary).where(summary_filter).returning(Summary.id, Summary.attempt)
    )
    storage_keys = await session.scalars(
        delete(SourceAsset).where(asset_filter).returning(SourceAsset.storage_key)
    )
    return ExternalData({row.id: row.attempt for row in attempts}, storage_keys.all())


async def _require_tombstone(session: AsyncSession, user_id: UUID, summary_id: UUID) -> None:
    """Deleting twice succeeds, but another user's or an unknown id is not found."""
    query = select(SummaryTombstone).where(
        SummaryTombstone.user_id == user_id, SummaryTombstone.summary_id == summary_id
    )
    if await session.scalar(query) is None:
        raise create_not_found_error(summary_id)
