import pytest
from webauthn.helpers import bytes_to_base64url

from tests.fakes.authenticator import USER_PRESENT

OPTIONS_PATH = "/auth/passkey/register/options"
REGISTER_PATH = "/auth/passkey/register"


@pytest.fixture
async def challenge_key(services, account):
    await account.request("POST", OPTIONS_PATH)
    [key] = await services.redis.keys(f"{services.settings.redis_key_prefix}passkey-challenge:*")
    return key


async def test_options_require_discoverable_credential_and_user_verification(account):
    options = (await account.request("POST", OPTIONS_PATH)).json()

    assert options["rp"]["id"] == "brefolio.example.com"
    assert options["authenticatorSelection"]["residentKey"] == "required"
    assert options["authenticatorSelection"]["userVerification"] == "required"


@pytest.mark.usefixtures("passkey")
async def test_options_exclude_registered_credentials(account, authenticator):
    options = (await account.request("POST", OPTIONS_PATH)).json()

    excluded_ids = [credential["id"] for credential in options["excludeCredentials"]]
    assert excluded_ids == [bytes_to_base64url(authenticator.credential_id)]


async def test_passkey_is_listed_only_for_its_account(account, other_account, passkey):
    assert await account.get_json("/me/passkeys") == [passkey]
    assert await other_account.get_json("/me/passkeys") == []


@pytest.mark.parametrize(
    ("attribute", "value"),
    [
        ("origin", "https://other.example.com"),
        ("relying_party_id", "other.example.com"),
        ("flags", USER_PRESENT),
        pytest.param("credential_id", bytes(1024), id="long credential id"),
    ],
)
async def test_invalid_credential_is_refused(account, authenticator, attribute, value):
    setattr(authenticator, attribute, value)

    response = await authenticator.register(account)

    assert response.json()["code"] == "passkey_invalid"


async def test_malformed_credential_is_refused(account):
    response = await account.request("POST", REGISTER_PATH, json={"id": 1})

    assert response.json()["code"] == "passkey_invalid"


async def test_challenge_of_another_account_is_refused(account, other_account, authenticator):
    options = (await account.request("POST", OPTIONS_PATH)).json()
    credential = authenticator.create_credential(options)

    response = await other_account.request("POST", REGISTER_PATH, json=credential)

    assert response.json()["code"] == "passkey_invalid"


@pytest.mark.usefixtures("passkey")
async def test_credential_id_cannot_be_registered_twice(other_account, authenticator):
    response = await authenticator.register(other_account)

    assert response.json()["code"] == "passkey_invalid"


async def test_challenge_expires_within_five_minutes(services, challenge_key):
    assert 0 < await services.redis.ttl(challenge_key) <= 300


async def test_challenge_holds_no_user_id(services, account, challenge_key):
    stored_bytes = challenge_key + await services.redis.get(challenge_key)

    assert str(account.user_id).encode() not in stored_bytes


async def test_another_account_cannot_delete_passkey(account, other_account, passkey):
    response = await other_account.request("DELETE", f"/me/passkeys/{passkey['id']}")

    assert response.status_code == 404
    assert await account.get_json("/me/passkeys") == [passkey]
