"""The steps of deleting an account from the web: address, code, result."""

import math

from fastapi.responses import HTMLResponse
from pydantic import TypeAdapter, ValidationError

from brefolio.accounts.deletion import delete_account_by_email
from brefolio.accounts.models import UiLanguage
from brefolio.auth.codes import consume_code, send_code
from brefolio.auth.models import CodePurpose
from brefolio.auth.schemas import EmailAddress, OneTimeCode
from brefolio.core.error_handlers import report_infrastructure_error
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.core.infrastructure_errors import INFRASTRUCTURE_ERRORS
from brefolio.pages.rendering import render_localized_page
from brefolio.pages.texts import load_texts
from brefolio.services import Services

_EMAIL_TEMPLATE = "delete_email.html"
_CODE_TEMPLATE = "delete_code.html"
_email_adapter = TypeAdapter[str](EmailAddress)
_code_adapter = TypeAdapter[str](OneTimeCode)


def render_email_form(language: UiLanguage) -> HTMLResponse:
    return render_localized_page(_EMAIL_TEMPLATE, language, email="", error=None)


async def submit_email(
    services: Services, language: UiLanguage, email: str, client_ip: str
) -> HTMLResponse:
    """Sends a code to any address, so the response does not reveal whether it has an account."""
    try:
        email = _parse_field(_email_adapter, email, ErrorCode.VALIDATION_FAILED)
        await send_code(services, email, CodePurpose.DELETE_ACCOUNT, language, client_ip)
    except (ApiError, *INFRASTRUCTURE_ERRORS) as error:
        return _render_error(_EMAIL_TEMPLATE, language, email, error)
    return render_localized_page(_CODE_TEMPLATE, language, email=email, error=None)


async def submit_code(
    services: Services, language: UiLanguage, email: str, code: str, client_ip: str
) -> HTMLResponse:
    """Only someone who received the code learns whether the address had an account."""
    try:
        email = _parse_field(_email_adapter, email, ErrorCode.VALIDATION_FAILED)
        code = _parse_field(_code_adapter, "".join(code.split()), ErrorCode.CODE_INVALID)
        await consume_code(services, email, CodePurpose.DELETE_ACCOUNT, code, client_ip)
        had_account = await delete_account_by_email(services, email)
    except (ApiError, *INFRASTRUCTURE_ERRORS) as error:
        return _render_error(_CODE_TEMPLATE, language, email, error)
    return render_localized_page(
        "delete_result.html", language, email=email, had_account=had_account
    )


def _parse_field(adapter: TypeAdapter[str], value: str, error_code: ErrorCode) -> str:
    try:
        return adapter.validate_python(value)
    except ValidationError:
        raise ApiError(error_code, "form field is malformed") from None


def _render_error(
    template_name: str, language: UiLanguage, email: str, error: Exception
) -> HTMLResponse:
    if not isinstance(error, ApiError):
        error = report_infrastructure_error(error)
    minutes = math.ceil((error.details.retry_after_seconds or 0) / 60)
    message = load_texts(language)["deletion"]["errors"][error.code].format(minutes=minutes)
    return render_localized_page(
        template_name, language, error.status_code, email=email, error=message
    )
