from typing import Annotated

from pydantic import AfterValidator, EmailStr, Field

from brefolio.accounts.models import UiLanguage
from brefolio.accounts.schemas import UserResponse
from brefolio.core.schemas import STORABLE_TEXT, ApiModel


def _normalize_address(address: str) -> str:
    # The `email` package decodes RFC 2047 encoded words, so another mailbox would get the code.
    if "=?" in address:
        raise ValueError('address contains "=?"')
    return address.lower()


EmailAddress = Annotated[EmailStr, AfterValidator(_normalize_address), STORABLE_TEXT]
"""`EmailStr` removes surrounding spaces."""
OneTimeCode = Annotated[str, Field(pattern=r"^[0-9]{6}$")]


class CodeRequest(ApiModel):
    email: EmailAddress
    ui_language: UiLanguage = UiLanguage.EN


class CodeVerification(ApiModel):
    email: EmailAddress
    code: OneTimeCode


class SessionResponse(ApiModel):
    token: str
    user: UserResponse
