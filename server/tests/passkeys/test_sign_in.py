from uuid import uuid4

import pytest
from cryptography.hazmat.primitives.asymmetric import ec
from webauthn.helpers import bytes_to_base64url

from brefolio.accounts.deletion import delete_account
from tests.fakes.authenticator import USER_PRESENT

OPTIONS_PATH = "/auth/passkey/assert/options"
ASSERT_PATH = "/auth/passkey/assert"

pytestmark = pytest.mark.usefixtures("passkey")


async def test_passkey_signs_in_without_an_address(client, account, authenticator):
    session = (await authenticator.sign_in(client)).json()

    response = await client.get("/me", headers={"Authorization": f"Bearer {session['token']}"})

    assert response.json()["email"] == account.email


async def test_sign_in_records_last_use(client, account, authenticator):
    await authenticator.sign_in(client)

    [passkey] = await account.get_json("/me/passkeys")

    assert passkey["lastUsedAt"] is not None


@pytest.mark.parametrize(
    ("attribute", "value"),
    [
        ("origin", "https://other.example.com"),
        ("relying_party_id", "other.example.com"),
        ("flags", USER_PRESENT),
        ("private_key", ec.generate_private_key(ec.SECP256R1())),
        pytest.param("user_handle", bytes_to_base64url(uuid4().bytes), id="other user handle"),
        ("user_handle", None),
        ("user_handle", "é"),
    ],
)
async def test_invalid_assertion_is_refused(client, authenticator, attribute, value):
    setattr(authenticator, attribute, value)

    response = await authenticator.sign_in(client)

    assert response.json()["code"] == "passkey_invalid"


async def test_assertion_cannot_be_replayed(client, authenticator):
    assertion = authenticator.create_assertion((await client.post(OPTIONS_PATH)).json())
    (await client.post(ASSERT_PATH, json=assertion)).raise_for_status()

    response = await client.post(ASSERT_PATH, json=assertion)

    assert response.json()["code"] == "passkey_invalid"


async def test_registration_challenge_cannot_sign_in(client, account, authenticator):
    options = (await account.request("POST", "/auth/passkey/register/options")).json()

    response = await client.post(ASSERT_PATH, json=authenticator.create_assertion(options))

    assert response.json()["code"] == "passkey_invalid"


@pytest.mark.parametrize(("sign_count", "expected_status"), [(0, 200), (7, 400)])
async def test_only_a_zero_sign_count_may_repeat(
    client, authenticator, sign_count, expected_status
):
    authenticator.sign_count = sign_count
    (await authenticator.sign_in(client)).raise_for_status()

    response = await authenticator.sign_in(client)

    assert response.status_code == expected_status


async def test_removed_passkey_is_unknown(client, account, authenticator, passkey):
    await account.request("DELETE", f"/me/passkeys/{passkey['id']}")

    response = await authenticator.sign_in(client)

    assert response.json()["code"] == "passkey_unknown"


async def test_passkey_of_deleted_account_is_unknown(services, client, account, authenticator):
    await delete_account(services, account.user_id)

    response = await authenticator.sign_in(client)

    assert response.json()["code"] == "passkey_unknown"


@pytest.mark.parametrize("path", [OPTIONS_PATH, ASSERT_PATH])
async def test_requests_are_rate_limited_by_ip(settings, client, path):
    settings.sign_in_limit_per_ip = "1 per hour"
    await client.post(path, json={})

    response = await client.post(path, json={})

    assert response.json()["code"] == "rate_limited"
