from typing import Annotated

from fastapi import APIRouter, Form
from fastapi.responses import FileResponse, HTMLResponse

from brefolio.accounts.models import UiLanguage
from brefolio.dependencies import AppServices, ClientIp
from brefolio.pages import account_deletion
from brefolio.pages.privacy import build_privacy_statement
from brefolio.pages.rendering import render_localized_page
from brefolio.pages.schemas import PrivacyStatement
from brefolio.pages.static_files import create_static_response
from brefolio.pages.texts import PageLanguage

router = APIRouter(tags=["pages"])

FormField = Annotated[str, Form()]


@router.get("/privacy/statement")
async def get_privacy_statement(
    services: AppServices, language: UiLanguage = UiLanguage.EN
) -> PrivacyStatement:
    return build_privacy_statement(services, language)


@router.api_route("/privacy", methods=["GET", "HEAD"], include_in_schema=False)
async def get_privacy_page(services: AppServices, language: PageLanguage) -> HTMLResponse:
    statement = build_privacy_statement(services, language)
    return render_localized_page("privacy.html", language, statement=statement)


@router.api_route("/account/delete", methods=["GET", "HEAD"], include_in_schema=False)
async def get_deletion_page(language: PageLanguage) -> HTMLResponse:
    return account_deletion.render_email_form(language)


@router.post("/account/delete", include_in_schema=False)
async def submit_deletion_form(
    services: AppServices,
    language: PageLanguage,
    client_ip: ClientIp,
    email: FormField = "",
    step: FormField = "email",
    code: FormField = "",
) -> HTMLResponse:
    """Both steps post to the page's own address, so that it can be bookmarked or reloaded."""
    if step == "code":
        return await account_deletion.submit_code(services, language, email, code, client_ip)
    return await account_deletion.submit_email(services, language, email, client_ip)


@router.get("/static/{file_name}", include_in_schema=False)
async def get_static_file(file_name: str) -> FileResponse:
    return create_static_response(file_name)
