"""Keyed digests, for identifiers that must be matched but not stored."""

import hmac

from brefolio.core.settings import Settings


def compute_digest(settings: Settings, value: str) -> str:
    key = settings.secret_key.get_secret_value().encode()
    return hmac.new(key, f"digest:{value}".encode(), "sha256").hexdigest()
