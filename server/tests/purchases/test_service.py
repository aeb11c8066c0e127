import asyncio

from brefolio.accounts.deletion import delete_account
from tests.fixtures.account import create_account
from tests.purchases.helpers import has_lifetime, list_purchases, list_statuses, send_receipt


async def test_repeated_receipt_records_one_purchase(services, account, app_store):
    receipt = app_store.sign_transaction()
    await send_receipt(account, "apple", receipt)

    response = await send_receipt(account, "apple", receipt)

    assert response.json()["lifetime"] is True
    assert await list_statuses(services) == ["paid"]


async def test_replayed_receipt_does_not_unlock_second_account(account, other_account, app_store):
    receipt = app_store.sign_transaction()
    await send_receipt(account, "apple", receipt)

    response = await send_receipt(other_account, "apple", receipt)

    assert response.json()["code"] == "purchase_already_linked"
    assert [await has_lifetime(account), await has_lifetime(other_account)] == [True, False]


async def test_concurrent_accounts_get_one_unlock(account, other_account, app_store):
    receipt = app_store.sign_transaction()

    responses = await asyncio.gather(
        send_receipt(account, "apple", receipt), send_receipt(other_account, "apple", receipt)
    )

    assert sorted(response.status_code for response in responses) == [200, 409]


async def test_purchase_is_reserved_for_its_live_buyer(account, other_account, app_store):
    receipt = app_store.sign_transaction(appAccountToken=str(account.user_id))

    other_response = await send_receipt(other_account, "apple", receipt)
    buyer_response = await send_receipt(account, "apple", receipt)

    assert other_response.json()["code"] == "purchase_already_linked"
    assert buyer_response.json()["lifetime"] is True


async def test_restore_unlocks_account_created_after_deletion(services, client, account, app_store):
    receipt = app_store.sign_transaction(appAccountToken=str(account.user_id))
    await send_receipt(account, "apple", receipt)
    await delete_account(services, account.user_id)
    new_account = await create_account(services, client, account.email)
    assert not await has_lifetime(new_account)

    response = await send_receipt(new_account, "apple", receipt)

    assert response.json()["lifetime"] is True


async def test_account_deletion_keeps_unlinked_accounting_row(services, account, app_store):
    await send_receipt(account, "apple", app_store.sign_transaction())

    await delete_account(services, account.user_id)

    [purchase] = await list_purchases(services)
    assert (purchase.status, purchase.user_id) == ("paid", None)


async def test_unconfigured_store_is_unavailable(services, account):
    response = await send_receipt(account, "google", "token")

    assert (response.status_code, response.json()["code"]) == (503, "store_unavailable")
    assert await list_statuses(services) == []


async def test_verification_is_rate_limited(settings, account):
    settings.purchase_limit_per_user = "1 per hour"
    await send_receipt(account, "apple", "first")

    response = await send_receipt(account, "apple", "second")

    assert response.json()["code"] == "rate_limited"
