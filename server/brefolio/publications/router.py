from uuid import UUID

from fastapi import APIRouter

from brefolio.dependencies import AppServices, CurrentUser
from brefolio.publications import service
from brefolio.summaries.schemas import SummaryResponse

router = APIRouter(tags=["publications"])


@router.put("/summaries/{summary_id}/publication")
async def publish_summary(
    services: AppServices, user: CurrentUser, summary_id: UUID
) -> SummaryResponse:
    return await service.publish_summary(services, user.id, summary_id)


@router.delete("/summaries/{summary_id}/publication")
async def unpublish_summary(
    services: AppServices, user: CurrentUser, summary_id: UUID
) -> SummaryResponse:
    return await service.unpublish_summary(services, user.id, summary_id)
