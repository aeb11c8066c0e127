from fastapi import APIRouter

from brefolio.accounts.models import UiLanguage
from brefolio.dependencies import AppServices
from brefolio.pages.privacy import build_privacy_statement
from brefolio.pages.schemas import PrivacyStatement

router = APIRouter(tags=["pages"])


@router.get("/privacy/statement")
async def get_privacy_statement(
    services: AppServices, language: UiLanguage = UiLanguage.EN
) -> PrivacyStatement:
    return build_privacy_statement(services, language)
