import pytest
from google.auth.crypt import RSASigner
from google.oauth2.service_account import Credentials

from brefolio.purchases.google_play import PUBLISHER_SCOPE, GooglePlayVerifier
from brefolio.purchases.models import Store
from brefolio.purchases.reconciliation import acknowledge_purchases, record_voided_purchases
from tests.fakes.google_play import PURCHASES_PATH, generate_private_key
from tests.purchases.helpers import has_lifetime, list_purchases, list_statuses, send_receipt

TOKEN = "purchase.token-1"


@pytest.fixture(scope="module")
def signer():
    """Shared, because loading an RSA key is slow."""
    return RSASigner.from_string(generate_private_key())


@pytest.fixture
def purchase_verifiers(settings, google_play, signer, monkeypatch, tmp_path):
    # The fake uses plain HTTP, and loading the system's trust store is slow.
    monkeypatch.delenv("SSL_CERT_FILE", raising=False)
    monkeypatch.setenv("SSL_CERT_DIR", str(tmp_path))
    info = google_play.service_account_info
    credentials = Credentials(signer, info["client_email"], info["token_uri"], [PUBLISHER_SCOPE])
    return {Store.GOOGLE: GooglePlayVerifier(settings, credentials, google_play.url)}


async def test_valid_token_unlocks_lifetime(account, google_play):
    google_play.add_purchase(TOKEN)

    response = await send_receipt(account, "google", TOKEN)

    assert response.json()["lifetime"] is True


async def test_granted_purchase_is_acknowledged_once(services, account, google_play):
    google_play.add_purchase(TOKEN)

    await send_receipt(account, "google", TOKEN)
    await send_receipt(account, "google", TOKEN)

    assert google_play.acknowledged_tokens == [TOKEN]
    assert not (await list_purchases(services))[0].needs_acknowledgement


async def test_scheduled_job_retries_failed_acknowledgement(services, account, google_play):
    google_play.add_purchase(TOKEN)
    google_play.error_statuses["POST"] = 503
    response = await send_receipt(account, "google", TOKEN)
    assert (response.json()["lifetime"], google_play.acknowledged_tokens) == (True, [])
    google_play.error_statuses.clear()

    await acknowledge_purchases(services)

    assert google_play.acknowledged_tokens == [TOKEN]


async def test_purchase_that_was_not_granted_is_not_acknowledged(
    services, account, other_account, google_play
):
    google_play.add_purchase(TOKEN, obfuscatedExternalAccountId=str(account.user_id))

    response = await send_receipt(other_account, "google", TOKEN)
    await acknowledge_purchases(services)

    assert response.json()["code"] == "purchase_already_linked"
    assert google_play.acknowledged_tokens == []


@pytest.mark.parametrize("receipt", [f"{TOKEN}x", "other-product", "cancelled", "dev-receipt:1"])
async def test_invalid_token_is_recorded_as_failed(services, account, google_play, receipt):
    google_play.add_purchase(TOKEN)
    google_play.add_purchase("other-product", product_id="com.brefolio.other")
    google_play.add_purchase("cancelled", state="CANCELLED")

    response = await send_receipt(account, "google", receipt)

    assert response.json()["code"] == "purchase_invalid"
    assert await list_statuses(services) == ["failed"]


@pytest.mark.parametrize(
    ("receipt", "expected_segments"), [("..", []), ("a/../b?c#d", ["a%2F..%2Fb%3Fc%23d"])]
)
async def test_token_cannot_change_request_path(account, google_play, receipt, expected_segments):
    await send_receipt(account, "google", receipt)

    assert google_play.requested_paths == [
        f"{PURCHASES_PATH}productsv2/tokens/{segment}" for segment in expected_segments
    ]


async def test_pending_purchase_unlocks_only_once_paid(account, google_play):
    google_play.add_purchase(TOKEN, state="PENDING")
    pending_response = await send_receipt(account, "google", TOKEN)
    assert pending_response.json()["code"] == "purchase_pending"
    assert not await has_lifetime(account)
    google_play.add_purchase(TOKEN)

    response = await send_receipt(account, "google", TOKEN)

    assert response.json()["lifetime"] is True


async def test_paid_purchase_reported_as_cancelled_is_refunded(services, account, google_play):
    google_play.add_purchase(TOKEN)
    await send_receipt(account, "google", TOKEN)
    google_play.add_purchase(TOKEN, state="CANCELLED")

    response = await send_receipt(account, "google", TOKEN)

    assert response.json()["code"] == "purchase_refunded"
    assert not await has_lifetime(account)


@pytest.mark.parametrize("status_code", [401, 429, 500])
async def test_api_error_is_not_a_refusal(services, account, google_play, status_code):
    google_play.error_statuses["GET"] = status_code

    response = await send_receipt(account, "google", TOKEN)

    assert response.json()["code"] == "store_unavailable"
    assert await list_statuses(services) == []


@pytest.mark.parametrize("has_access_token", [False, True])
async def test_unreachable_store_is_unavailable(account, google_play, has_access_token):
    if has_access_token:
        await send_receipt(account, "google", TOKEN)
    google_play.stop_server()

    response = await send_receipt(account, "google", TOKEN)

    assert response.json()["code"] == "store_unavailable"


async def test_voided_purchase_on_later_page_ends_lifetime(services, account, google_play):
    google_play.add_purchase(TOKEN)
    await send_receipt(account, "google", TOKEN)
    google_play.voided_tokens = ["another-token", TOKEN]

    await record_voided_purchases(services)

    assert not await has_lifetime(account)


async def test_token_voided_before_verification_is_refused(services, account, google_play):
    google_play.add_purchase(TOKEN)
    google_play.voided_tokens = [TOKEN]
    await record_voided_purchases(services)

    response = await send_receipt(account, "google", TOKEN)

    assert response.json()["code"] == "purchase_refunded"
