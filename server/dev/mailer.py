"""A mailer that keeps each code for the app's dev overlay, so that no mail server is needed."""

from fastapi import APIRouter

from brefolio.auth.codes import CODE_LIFETIME
from brefolio.auth.mailer import CodeMail
from brefolio.core.digests import compute_digest
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.core.queue import create_redis
from brefolio.core.settings import Settings
from brefolio.dependencies import AppServices

router = APIRouter(prefix="/dev")


class DevMailer:
    def __init__(self, settings: Settings) -> None:
        self._settings = settings
        self._redis = create_redis(settings)

    async def send_code(self, mail: CodeMail) -> None:
        await self._redis.set(_get_key(self._settings, mail.recipient), mail.code, ex=CODE_LIFETIME)


@router.get("/sign-in-codes/{email}")
async def get_latest_code(services: AppServices, email: str) -> dict[str, str]:
    code = await services.redis.get(_get_key(services.settings, email.strip().lower()))
    if code is None:
        raise ApiError(ErrorCode.NOT_FOUND, "no code was sent to this email")
    return {"code": code.decode()}


def _get_key(settings: Settings, email: str) -> str:
    return f"{settings.redis_key_prefix}dev-code:{compute_digest(settings, email)}"
