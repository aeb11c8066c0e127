from fastapi import APIRouter

from brefolio.dependencies import AppServices, CurrentUserId
from brefolio.previews import service
from brefolio.previews.schemas import PreviewRequest, SourcePreview

router = APIRouter(prefix="/sources", tags=["sources"])


@router.post("/preview")
async def preview_source(
    services: AppServices, user_id: CurrentUserId, body: PreviewRequest
) -> SourcePreview:
    """An unreadable link answers `source_unreadable`, with the job error in `details`."""
    return await service.preview_source(services, user_id, body.url)
