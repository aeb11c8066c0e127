import jwt
import pytest

from brefolio.accounts.deletion import delete_account
from brefolio.purchases.app_store import AppStoreVerifier
from brefolio.purchases.models import Store
from tests.fakes.app_store import APP_ID, FakeAppStore, get_timestamp
from tests.purchases.helpers import has_lifetime, list_purchases, list_statuses, send_receipt

REFUND_TIMESTAMP = get_timestamp(days_ago=5)


async def send_notification(client, signed_payload):
    return await client.post(
        "/purchases/apple/notifications", json={"signedPayload": signed_payload}
    )


async def send_refund(client, app_store, notification_type="REFUND", **fields):
    payload = app_store.sign_notification(
        notification_type, revocationDate=REFUND_TIMESTAMP, **fields
    )
    (await send_notification(client, payload)).raise_for_status()


def sign_tampered_transaction(app_store):
    header, _, signature = app_store.sign_transaction(productId="com.brefolio.other").split(".")
    return ".".join([header, app_store.sign_transaction().split(".")[1], signature])


def build_unsigned_transaction(app_store):
    signed_transaction = app_store.sign_transaction(environment="Xcode")
    claims = jwt.decode(signed_transaction, options={"verify_signature": False})
    return jwt.encode(claims, None, "none")


@pytest.mark.parametrize("environment", ["Production", "Sandbox"])
async def test_valid_transaction_unlocks_lifetime(services, account, app_store, environment):
    receipt = app_store.sign_transaction(environment=environment)

    response = await send_receipt(account, "apple", receipt)

    assert response.json()["lifetime"] is True
    [purchase] = await list_purchases(services)
    assert purchase.environment == environment
    assert (purchase.amount_cents, purchase.currency) == (199, "EUR")


INVALID_RECEIPT_BUILDERS = {
    "tampered": sign_tampered_transaction,
    "untrusted root": lambda _: FakeAppStore().sign_transaction(),
    "wrong product": lambda store: store.sign_transaction(productId="com.brefolio.other"),
    "wrong type": lambda store: store.sign_transaction(type="Consumable"),
    "wrong app": lambda store: store.sign_transaction(bundleId="com.example.app"),
    "local testing": lambda store: store.sign_transaction(environment="LocalTesting"),
    "unsigned": build_unsigned_transaction,
    "dev receipt": lambda _: "dev-receipt:1",
}


@pytest.mark.parametrize("case", INVALID_RECEIPT_BUILDERS)
async def test_invalid_transaction_is_recorded_as_failed(services, account, app_store, case):
    response = await send_receipt(account, "apple", INVALID_RECEIPT_BUILDERS[case](app_store))

    assert response.json()["code"] == "purchase_invalid"
    assert await list_statuses(services) == ["failed"]


async def test_unreachable_ocsp_responder_is_not_a_refusal(services, account, app_store):
    services.purchase_verifiers[Store.APPLE] = AppStoreVerifier(
        services.settings, APP_ID, app_store.root_certificate
    )

    response = await send_receipt(account, "apple", app_store.sign_transaction())

    assert response.json()["code"] == "store_unavailable"
    assert await list_statuses(services) == []


async def test_revoked_transaction_is_refused(account, app_store):
    receipt = app_store.sign_transaction(revocationDate=REFUND_TIMESTAMP)

    response = await send_receipt(account, "apple", receipt)

    assert response.json()["code"] == "purchase_refunded"


@pytest.mark.parametrize(
    ("notification_type", "environment"),
    [("REFUND", "Production"), ("REVOKE", "Production"), ("REFUND", "Sandbox")],
)
async def test_refund_ends_lifetime(client, account, app_store, notification_type, environment):
    await send_receipt(account, "apple", app_store.sign_transaction(environment=environment))

    await send_refund(client, app_store, notification_type, environment=environment)

    assert not await has_lifetime(account)


async def test_refund_before_verification_refuses_the_receipt(client, account, app_store):
    await send_refund(client, app_store)

    response = await send_receipt(account, "apple", app_store.sign_transaction())

    assert response.json()["code"] == "purchase_refunded"


async def test_refunded_receipt_stays_refused_after_account_deletion(
    services, client, account, other_account, app_store
):
    receipt = app_store.sign_transaction()
    await send_receipt(account, "apple", receipt)
    await send_refund(client, app_store)
    await delete_account(services, account.user_id)

    response = await send_receipt(other_account, "apple", receipt)

    assert response.json()["code"] == "purchase_refunded"


async def test_new_purchase_after_refund_unlocks_again(client, account, app_store):
    await send_refund(client, app_store)
    receipt = app_store.sign_transaction(purchaseDate=get_timestamp(days_ago=1))

    response = await send_receipt(account, "apple", receipt)

    assert response.json()["lifetime"] is True


async def test_new_purchase_by_another_buyer_does_not_unlock_refunded_account(
    client, account, other_account, app_store
):
    await send_receipt(account, "apple", app_store.sign_transaction())
    await send_refund(client, app_store)
    receipt = app_store.sign_transaction(
        purchaseDate=get_timestamp(days_ago=1), appAccountToken=str(other_account.user_id)
    )

    await send_receipt(account, "apple", receipt)

    assert not await has_lifetime(account)


async def test_reversed_refund_survives_redelivered_refund(client, account, app_store):
    await send_receipt(account, "apple", app_store.sign_transaction())
    await send_refund(client, app_store)

    await send_notification(client, app_store.sign_notification("REFUND_REVERSED"))
    await send_refund(client, app_store)

    assert await has_lifetime(account)


async def test_notification_with_untrusted_root_is_refused(client, account, app_store):
    await send_receipt(account, "apple", app_store.sign_transaction())
    payload = FakeAppStore().sign_notification("REFUND", revocationDate=REFUND_TIMESTAMP)

    response = await send_notification(client, payload)

    assert response.status_code == 400
    assert await has_lifetime(account)


async def test_unrelated_notification_is_ignored(services, client, app_store):
    response = await send_notification(client, app_store.sign_notification("CONSUMPTION_REQUEST"))

    assert response.status_code == 200
    assert await list_statuses(services) == []
