import asyncio
from uuid import UUID

import structlog
from sqlalchemy import Select, select
from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.accounts.queries import lock_user
from brefolio.assets.models import SourceAsset
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.core.limits import MAX_FILE_BYTES, MAX_TITLE_LENGTH
from brefolio.core.rate_limits import RateCounter
from brefolio.core.schemas import remove_unstorable_characters
from brefolio.services import Services
from brefolio.sources.cover_photos import normalize_cover_photo
from brefolio.sources.file_types import FileKind, detect_file_kind, get_mime_type
from brefolio.sources.isolation import run_isolated

logger = structlog.get_logger()


def select_user_assets(user_id: UUID) -> Select[SourceAsset]:
    return select(SourceAsset).where(SourceAsset.user_id == user_id)


async def get_asset(session: AsyncSession, user_id: UUID, asset_id: UUID) -> SourceAsset:
    asset = await session.scalar(select_user_assets(user_id).where(SourceAsset.id == asset_id))
    if asset is None:
        raise ApiError(ErrorCode.NOT_FOUND, f"asset {asset_id} does not exist")
    return asset


async def create_asset(
    services: Services, user_id: UUID, data: bytes, file_name: str
) -> SourceAsset:
    counter = RateCounter("upload", services.settings.upload_limit_per_user, str(user_id))
    await services.rate_limiter.count_request(counter)
    if len(data) > MAX_FILE_BYTES:
        raise ApiError(ErrorCode.PAYLOAD_TOO_LARGE, f"file exceeds {MAX_FILE_BYTES} bytes")

    kind = await asyncio.to_thread(detect_file_kind, data, file_name)
    if kind is FileKind.IMAGE:
        # Before storing, so that a photo's location metadata never reaches the disk.
        data = await run_isolated(normalize_cover_photo, data)

    asset = SourceAsset(
        user_id=user_id,
        kind=kind,
        storage_key=await _write_file(services, data),
        byte_count=len(data),
        mime=get_mime_type(kind),
        file_name=remove_unstorable_characters(file_name)[-MAX_TITLE_LENGTH:],
    )
    try:
        async with services.database.begin() as session:
            await lock_user(session, user_id)
            session.add(asset)
    except ApiError:
        await services.asset_storage.delete_file(asset.storage_key)
        raise
    return asset


async def delete_asset(services: Services, user_id: UUID, asset_id: UUID) -> None:
    async with services.database.begin() as session:
        await lock_user(session, user_id)
        asset = await get_asset(session, user_id, asset_id)
        await session.delete(asset)
    await services.asset_storage.delete_file(asset.storage_key)


async def _write_file(services: Services, data: bytes) -> str:
    try:
        return await services.asset_storage.write_file(data)
    except OSError as error:
        logger.exception("asset_not_written", errno=error.errno)
        raise ApiError(ErrorCode.STORAGE_UNAVAILABLE, "the asset could not be written") from error
