"""Registering passkeys, signing in with one, and managing them."""

from collections.abc import Iterator, Sequence
from contextlib import contextmanager
from uuid import UUID

import webauthn
from sqlalchemy import delete, select
from sqlalchemy.dialects.postgresql import insert
from webauthn.helpers import (
    options_to_json_dict,
    parse_authentication_credential_json,
    parse_registration_credential_json,
)
from webauthn.helpers.exceptions import WebAuthnException
from webauthn.helpers.structs import (
    AuthenticationCredential,
    AuthenticatorSelectionCriteria,
    PublicKeyCredentialDescriptor,
    ResidentKeyRequirement,
    UserVerificationRequirement,
)

from brefolio.accounts.models import User
from brefolio.accounts.queries import lock_user
from brefolio.auth.codes import count_sign_in_request
from brefolio.auth.schemas import SessionResponse
from brefolio.auth.sessions import create_session
from brefolio.core.database import get_current_time
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.passkeys.challenges import (
    CHALLENGE_TIMEOUT_MILLISECONDS,
    consume_challenge,
    create_challenge,
)
from brefolio.passkeys.models import Passkey
from brefolio.passkeys.relying_party import (
    RELYING_PARTY_NAME,
    get_relying_party_id,
    list_allowed_origins,
)
from brefolio.passkeys.schemas import WebAuthnJson
from brefolio.services import Services

MAX_CREDENTIAL_ID_BYTES = 1023
"""WebAuthn's limit, which py_webauthn does not enforce."""


async def create_registration_options(
    services: Services, user: User, client_ip: str
) -> WebAuthnJson:
    await count_sign_in_request(services, "passkey_registration_by_ip", client_ip)
    options = webauthn.generate_registration_options(
        rp_id=get_relying_party_id(services.settings),
        rp_name=RELYING_PARTY_NAME,
        user_id=user.id.bytes,
        user_name=user.email,
        challenge=await create_challenge(services, user.id),
        timeout=CHALLENGE_TIMEOUT_MILLISECONDS,
        authenticator_selection=AuthenticatorSelectionCriteria(
            resident_key=ResidentKeyRequirement.REQUIRED,
            user_verification=UserVerificationRequirement.REQUIRED,
        ),
        exclude_credentials=[
            PublicKeyCredentialDescriptor(id=passkey.credential_id)
            for passkey in await list_passkeys(services, user.id)
        ],
    )
    return options_to_json_dict(options)


async def register_passkey(services: Services, user_id: UUID, body: WebAuthnJson) -> Passkey:
    with _convert_webauthn_errors():
        credential = parse_registration_credential_json(body)
        challenge = await consume_challenge(services, credential.response.client_data_json, user_id)
        registration = webauthn.verify_registration_response(
            credential=credential,
            expected_challenge=challenge,
            expected_rp_id=get_relying_party_id(services.settings),
            expected_origin=list_allowed_origins(services.settings),
            require_user_verification=True,
        )
    if len(registration.credential_id) > MAX_CREDENTIAL_ID_BYTES:
        message = f"credential id exceeds {MAX_CREDENTIAL_ID_BYTES} bytes"
        raise ApiError(ErrorCode.PASSKEY_INVALID, message)

    async with services.database.begin() as session:
        await lock_user(session, user_id)
        passkey = await session.scalar(
            insert(Passkey)
            .values(
                user_id=user_id,
                credential_id=registration.credential_id,
                public_key=registration.credential_public_key,
                sign_count=registration.sign_count,
            )
            .on_conflict_do_nothing()
            .returning(Passkey)
        )
    if passkey is None:
        raise ApiError(ErrorCode.PASSKEY_INVALID, "credential id is already registered")
    return passkey


async def create_assertion_options(services: Services, client_ip: str) -> WebAuthnJson:
    """The options name no credential, so the phone offers the passkeys that it has."""
    await count_sign_in_request(services, "passkey_options_by_ip", client_ip)
    options = webauthn.generate_authentication_options(
        rp_id=get_relying_party_id(services.settings),
        challenge=await create_challenge(services, user_id=None),
        timeout=CHALLENGE_TIMEOUT_MILLISECONDS,
        user_verification=UserVerificationRequirement.REQUIRED,
    )
    return options_to_json_dict(options)


async def sign_in_with_passkey(
    services: Services, body: WebAuthnJson, client_ip: str
) -> SessionResponse:
    await count_sign_in_request(services, "passkey_attempt_by_ip", client_ip)
    with _convert_webauthn_errors():
        credential = parse_authentication_credential_json(body)
        client_data_json = credential.response.client_data_json
        challenge = await consume_challenge(services, client_data_json, user_id=None)
        user_id = await _verify_assertion(services, credential, challenge)
    return await create_session(services, user_id)


async def list_passkeys(services: Services, user_id: UUID) -> Sequence[Passkey]:
    query = select(Passkey).where(Passkey.user_id == user_id).order_by(Passkey.created_at)
    async with services.database() as session:
        return (await session.scalars(query)).all()


async def delete_passkey(services: Services, user_id: UUID, passkey_id: UUID) -> None:
    async with services.database.begin() as session:
        await lock_user(session, user_id)
        deleted_id = await session.scalar(
            delete(Passkey).filter_by(id=passkey_id, user_id=user_id).returning(Passkey.id)
        )
    if deleted_id is None:
        raise ApiError(ErrorCode.NOT_FOUND, f"passkey {passkey_id} does not exist")


async def _verify_assertion(
    services: Services, credential: AuthenticationCredential, challenge: bytes
) -> UUID:
    """Return the id of the user whose passkey signed `challenge`."""
    async with services.database.begin() as session:
        # The row lock orders concurrent updates of the signature counter.
        passkey = await session.scalar(
            select(Passkey).where(Passkey.credential_id == credential.raw_id).with_for_update()
        )
        if passkey is None:
            raise ApiError(ErrorCode.PASSKEY_UNKNOWN, "credential id is not registered")
        if credential.response.user_handle != passkey.user_id.bytes:
            raise ApiError(ErrorCode.PASSKEY_INVALID, "userHandle does not match the credential")
        assertion = webauthn.verify_authentication_response(
            credential=credential,
            expected_challenge=challenge,
            expected_rp_id=get_relying_party_id(services.settings),
            expected_origin=list_allowed_origins(services.settings),
            credential_public_key=passkey.public_key,
            credential_current_sign_count=passkey.sign_count,
            require_user_verification=True,
        )
        passkey.sign_count = assertion.new_sign_count
        passkey.last_used_at = get_current_time()
        return passkey.user_id


@contextmanager
def _convert_webauthn_errors() -> Iterator[None]:
    try:
        yield
    # py_webauthn lets the ValueError of a malformed user handle or public key through.
    except (WebAuthnException, ValueError) as error:
        message = f"credential was refused with {type(error).__name__}"
        raise ApiError(ErrorCode.PASSKEY_INVALID, message) from error
