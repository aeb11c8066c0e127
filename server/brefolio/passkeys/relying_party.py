"""The domain that passkeys belong to, and the apps that may use them."""

from urllib.parse import urlsplit

from pydantic import JsonValue
from webauthn.helpers import bytes_to_base64url

from brefolio.core.settings import Settings

RELYING_PARTY_NAME = "Brefolio"


def get_relying_party_id(settings: Settings) -> str:
    return settings.passkey_domain or urlsplit(settings.public_base_url).hostname or ""


def list_allowed_origins(settings: Settings) -> list[str]:
    """iOS reports the domain as its origin, and Android the hash of the signing certificate."""
    android_origins = [
        f"android:apk-key-hash:{bytes_to_base64url(bytes.fromhex(fingerprint.replace(':', '')))}"
        for fingerprint in settings.android_certificate_fingerprints
    ]
    ios_origin = f"https://{get_relying_party_id(settings)}"
    return [ios_origin, *android_origins, *settings.passkey_extra_origins]


def build_apple_association(settings: Settings) -> JsonValue:
    team_id = settings.apple_team_id
    return {
        "webcredentials": {"apps": [f"{team_id}.{settings.apple_bundle_id}"] if team_id else []}
    }


def build_android_asset_links(settings: Settings) -> JsonValue:
    if not settings.android_certificate_fingerprints:
        return []
    return [
        {
            "relation": [
                "delegate_permission/common.handle_all_urls",
                "delegate_permission/common.get_login_creds",
            ],
            "target": {
                "namespace": "android_app",
                "package_name": settings.android_package_name,
                "sha256_cert_fingerprints": [*settings.android_certificate_fingerprints],
            },
        }
    ]
