"""The scheduled job that removes deleted accounts, expired rows and unused uploads."""

from datetime import timedelta

from sqlalchemy import delete, exists, select

from brefolio.accounts.deletion import purge_deleted_accounts
from brefolio.assets.models import SourceAsset
from brefolio.auth.codes import delete_expired_codes
from brefolio.auth.sessions import delete_expired_sessions
from brefolio.core.database import get_current_time
from brefolio.services import Services
from brefolio.summaries.models import Summary

UNUSED_UPLOAD_LIFETIME = timedelta(hours=1)


async def clean_up_storage(services: Services) -> None:
    await purge_deleted_accounts(services)
    await delete_expired_codes(services)
    await delete_expired_sessions(services)
    await _delete_unused_uploads(services)


async def _delete_unused_uploads(services: Services) -> None:
    """Delete the assets that no summary uses, then every file that has no row."""
    cutoff = get_current_time() - UNUSED_UPLOAD_LIFETIME
    # A recent file can belong to an upload whose row is not committed yet.
    old_keys = await services.asset_storage.list_keys_written_before(cutoff)
    async with services.database.begin() as session:
        await session.execute(
            delete(SourceAsset).where(
                SourceAsset.created_at < cutoff, ~exists().where(Summary.asset_id == SourceAsset.id)
            )
        )
        used_keys = set(await session.scalars(select(SourceAsset.storage_key)))
    for storage_key in old_keys - used_keys:
        await services.asset_storage.delete_file(storage_key)
