import pytest

from brefolio.accounts.deletion import purge_account
from brefolio.accounts.models import User
from brefolio.cleanup import clean_up_storage
from tests.fixtures.account import SOURCE_TEXT, create_account
from tests.polling import wait_until


async def is_purged(account):
    async with account.services.database() as session:
        return await session.get(User, account.user_id) is None


async def test_other_phone_learns_of_deletion(account, services, client):
    second_phone = await create_account(services, client, account.email)

    await account.request("DELETE", "/me")

    assert (await second_phone.request("GET", "/me")).json()["code"] == "account_deleted"


async def test_worker_purges_account_without_waiting_for_cleanup(account, worker):
    await account.request("DELETE", "/me")

    assert await wait_until(lambda: is_purged(account))


async def test_token_still_reports_deletion_after_purge(account, services):
    await account.request("DELETE", "/me")

    await purge_account(services, account.user_id)

    assert (await account.request("GET", "/me")).json()["code"] == "account_deleted"


async def test_address_gets_new_account_while_purge_is_pending(account, services, client):
    await account.grant_lifetime()
    await account.set_free_remaining(0)
    await account.request("DELETE", "/me")

    user = await (await create_account(services, client, account.email)).get_json("/me")

    assert (user["freeRemaining"], user["lifetime"]) == (3, False)


async def test_purge_ignores_active_account(account, services):
    await purge_account(services, account.user_id)

    assert not await is_purged(account)


async def test_cleanup_finishes_interrupted_purge(account, services, settings, monkeypatch):
    for file_name in ("first.txt", "second.txt"):
        await account.upload(SOURCE_TEXT.encode(), file_name)
    await account.request("DELETE", "/me")
    delete_file = services.asset_storage.delete_file

    async def delete_file_then_crash(storage_key):
        await delete_file(storage_key)
        raise OSError("simulated crash")

    with monkeypatch.context() as patch:
        patch.setattr(services.asset_storage, "delete_file", delete_file_then_crash)
        with pytest.raises(OSError, match="simulated crash"):
            await purge_account(services, account.user_id)

    await clean_up_storage(services)

    assert await is_purged(account)
    assert list(settings.asset_directory.iterdir()) == []
