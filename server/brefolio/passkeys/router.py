from uuid import UUID

from fastapi import APIRouter
from fastapi.responses import JSONResponse

from brefolio.auth.schemas import SessionResponse
from brefolio.dependencies import AppServices, ClientIp, CurrentUser, CurrentUserId
from brefolio.passkeys import relying_party, service
from brefolio.passkeys.schemas import PasskeyResponse, WebAuthnJson

router = APIRouter(tags=["passkeys"])


@router.post("/auth/passkey/register/options")
async def create_passkey_registration_options(
    services: AppServices, user: CurrentUser, client_ip: ClientIp
) -> WebAuthnJson:
    return await service.create_registration_options(services, user, client_ip)


@router.post("/auth/passkey/register", status_code=201)
async def register_passkey(
    services: AppServices, user_id: CurrentUserId, credential: WebAuthnJson
) -> PasskeyResponse:
    """The body is the credential that the authenticator created."""
    passkey = await service.register_passkey(services, user_id, credential)
    return PasskeyResponse.model_validate(passkey)


@router.post("/auth/passkey/assert/options")
async def create_passkey_assertion_options(
    services: AppServices, client_ip: ClientIp
) -> WebAuthnJson:
    return await service.create_assertion_options(services, client_ip)


@router.post("/auth/passkey/assert")
async def sign_in_with_passkey(
    services: AppServices, client_ip: ClientIp, credential: WebAuthnJson
) -> SessionResponse:
    """The body is the credential that the authenticator returned."""
    return await service.sign_in_with_passkey(services, credential, client_ip)


@router.get("/me/passkeys")
async def list_passkeys(services: AppServices, user_id: CurrentUserId) -> list[PasskeyResponse]:
    passkeys = await service.list_passkeys(services, user_id)
    return [PasskeyResponse.model_validate(passkey) for passkey in passkeys]


@router.delete("/me/passkeys/{passkey_id}", status_code=204)
async def delete_passkey(services: AppServices, user_id: CurrentUserId, passkey_id: UUID) -> None:
    await service.delete_passkey(services, user_id, passkey_id)


@router.get("/.well-known/apple-app-site-association", include_in_schema=False)
async def get_apple_association(services: AppServices) -> JSONResponse:
    return JSONResponse(relying_party.build_apple_association(services.settings))


@router.get("/.well-known/assetlinks.json", include_in_schema=False)
async def get_android_asset_links(services: AppServices) -> JSONResponse:
    return JSONResponse(relying_party.build_android_asset_links(services.settings))
