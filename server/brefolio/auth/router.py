from fastapi import APIRouter

from brefolio.auth import codes, service, sessions
from brefolio.auth.models import CodePurpose
from brefolio.auth.schemas import CodeRequest, CodeVerification, SessionResponse
from brefolio.dependencies import AppServices, ClientIp, CurrentAuthentication

router = APIRouter(prefix="/auth", tags=["sign-in"])


@router.post("/code/request", status_code=204)
async def request_code(services: AppServices, client_ip: ClientIp, body: CodeRequest) -> None:
    await codes.send_code(services, body.email, CodePurpose.SIGN_IN, body.ui_language, client_ip)


@router.post("/code/verify")
async def verify_code(
    services: AppServices, client_ip: ClientIp, body: CodeVerification
) -> SessionResponse:
    return await service.sign_in_with_code(services, body.email, body.code, client_ip)


@router.delete("/session", status_code=204)
async def sign_out(services: AppServices, authentication: CurrentAuthentication) -> None:
    await sessions.revoke_session(services, authentication.session_id)
