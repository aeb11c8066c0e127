from datetime import timedelta

import pytest
from sqlalchemy import func, select, update

from brefolio import cleanup
from brefolio.auth.models import AuthSession, EmailCode
from brefolio.core.database import get_current_time
from tests.fixtures.account import SOURCE_TEXT


@pytest.fixture
def expired_uploads(monkeypatch):
    monkeypatch.setattr(cleanup, "UNUSED_UPLOAD_LIFETIME", timedelta(seconds=-1))


async def count_files_after_cleanup(services):
    await cleanup.clean_up_storage(services)
    return len(list(services.settings.asset_directory.iterdir()))


async def test_old_unused_upload_is_removed(account, services, expired_uploads):
    await account.upload(SOURCE_TEXT.encode(), "notes.txt")

    assert await count_files_after_cleanup(services) == 0


async def test_recent_unused_upload_is_kept(account, services):
    await account.upload(SOURCE_TEXT.encode(), "notes.txt")

    assert await count_files_after_cleanup(services) == 1


async def test_upload_of_summary_is_kept(account, services, expired_uploads):
    asset = (await account.upload(SOURCE_TEXT.encode(), "notes.txt")).json()
    await account.start_summary(sourceType="file", assetId=asset["id"])

    assert await count_files_after_cleanup(services) == 1


async def test_old_file_without_row_is_removed(services, expired_uploads):
    await services.asset_storage.write_file(b"no row refers to this")

    assert await count_files_after_cleanup(services) == 0


@pytest.mark.parametrize("column", [EmailCode.expires_at, AuthSession.last_used_at], ids=str)
async def test_expired_row_is_removed(account, client, services, column):
    await client.post("/auth/code/request", json={"email": account.email})
    async with services.database.begin() as session:
        past_time = get_current_time() - timedelta(days=91)
        await session.execute(update(column.class_).values({column: past_time}))

    await cleanup.clean_up_storage(services)

    async with services.database() as session:
        assert await session.scalar(select(func.count(column))) == 0
