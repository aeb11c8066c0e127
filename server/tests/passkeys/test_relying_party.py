import pytest

from tests.fakes.authenticator import SoftwareAuthenticator

FINGERPRINT = ":".join(["FB"] * 32)
ANDROID_ORIGIN = "android:apk-key-hash:" + "-_v7" * 10 + "-_s"


@pytest.mark.parametrize("origin", [ANDROID_ORIGIN, "http://localhost:5173"])
async def test_configured_origin_is_accepted(settings, account, authenticator, origin):
    settings.android_certificate_fingerprints = [FINGERPRINT]
    settings.passkey_extra_origins = ["http://localhost:5173"]
    authenticator.origin = origin

    response = await authenticator.register(account)

    assert response.status_code == 201


async def test_passkey_domain_overrides_public_host(settings, account):
    settings.passkey_domain = "example.com"

    response = await SoftwareAuthenticator("example.com").register(account)

    assert response.status_code == 201


async def test_apple_association_names_the_app(settings, client):
    settings.apple_team_id = "ABCDE12345"

    response = await client.get("/.well-known/apple-app-site-association")

    assert response.headers["Content-Type"] == "application/json"
    assert response.json() == {"webcredentials": {"apps": ["ABCDE12345.com.brefolio.app"]}}


async def test_asset_links_name_the_signing_certificates(settings, client):
    settings.android_certificate_fingerprints = [FINGERPRINT]

    [statement] = (await client.get("/.well-known/assetlinks.json")).json()

    assert "delegate_permission/common.get_login_creds" in statement["relation"]
    assert statement["target"] == {
        "namespace": "android_app",
        "package_name": "com.brefolio.app",
        "sha256_cert_fingerprints": [FINGERPRINT],
    }


async def test_unconfigured_files_name_no_app(client):
    association = (await client.get("/.well-known/apple-app-site-association")).json()
    asset_links = (await client.get("/.well-known/assetlinks.json")).json()

    assert (association["webcredentials"]["apps"], asset_links) == ([], [])
