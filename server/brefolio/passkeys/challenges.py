"""Single-use WebAuthn challenges in Redis. `user_id` is None for a sign-in challenge."""

import secrets
from datetime import timedelta
from uuid import UUID

from webauthn.helpers import parse_client_data_json

from brefolio.core.digests import compute_digest
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.services import Services

CHALLENGE_LIFETIME = timedelta(minutes=5)
CHALLENGE_TIMEOUT_MILLISECONDS = CHALLENGE_LIFETIME // timedelta(milliseconds=1)


async def create_challenge(services: Services, user_id: UUID | None) -> bytes:
    challenge = secrets.token_bytes(32)
    await services.redis.set(_get_key(services, challenge, user_id), 1, ex=CHALLENGE_LIFETIME)
    return challenge


async def consume_challenge(
    services: Services, client_data_json: bytes, user_id: UUID | None
) -> bytes:
    """Invalidate and return the challenge that `client_data_json` answers."""
    challenge = parse_client_data_json(client_data_json).challenge
    if not await services.redis.delete(_get_key(services, challenge, user_id)):
        raise ApiError(ErrorCode.PASSKEY_INVALID, "challenge is unknown, expired or already used")
    return challenge


def _get_key(services: Services, challenge: bytes, user_id: UUID | None) -> str:
    digest = compute_digest(services.settings, f"{user_id}:{challenge.hex()}")
    return f"{services.settings.redis_key_prefix}passkey-challenge:{digest}"
