from uuid import UUID

from fastapi import APIRouter, Response

from brefolio.accounts.models import UiLanguage
from brefolio.dependencies import AppServices, CurrentUserId
from brefolio.pages.rendering import render_localized_page
from brefolio.pages.texts import PageLanguage
from brefolio.publications import service, viewing
from brefolio.summaries.schemas import SummaryResponse

router = APIRouter(tags=["publications"])


@router.put("/summaries/{summary_id}/publication")
async def publish_summary(
    services: AppServices, user_id: CurrentUserId, summary_id: UUID
) -> SummaryResponse:
    return await service.publish_summary(services, user_id, summary_id)


@router.delete("/summaries/{summary_id}/publication")
async def unpublish_summary(
    services: AppServices, user_id: CurrentUserId, summary_id: UUID
) -> SummaryResponse:
    return await service.unpublish_summary(services, user_id, summary_id)


@router.api_route("/s/{slug}", methods=["GET", "HEAD"], include_in_schema=False)
async def get_public_page(services: AppServices, language: PageLanguage, slug: str) -> Response:
    return await viewing.create_page_response(services, slug) or _render_not_found(language)


@router.api_route("/s/{slug}/preview.png", methods=["GET", "HEAD"], include_in_schema=False)
async def get_preview_image(services: AppServices, language: PageLanguage, slug: str) -> Response:
    return await viewing.create_image_response(services, slug) or _render_not_found(language)


def _render_not_found(language: UiLanguage) -> Response:
    return render_localized_page("not_found.html", language, status_code=404)
