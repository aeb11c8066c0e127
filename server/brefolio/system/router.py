from fastapi import APIRouter
from sqlalchemy import select

from brefolio.core.errors import ErrorResponse
from brefolio.dependencies import AppServices
from brefolio.summarization.options import SummaryModel
from brefolio.system.schemas import Capabilities, Health

router = APIRouter(tags=["system"])


# HEAD too, since network monitors and the phone's connectivity probe use it.
@router.head("/health", include_in_schema=False)
@router.get("/health")
async def check_liveness() -> Health:
    return Health(status="ok")


@router.get("/health/ready", responses={503: {"model": ErrorResponse}})
async def check_readiness(services: AppServices) -> Health:
    """Answers 503 while PostgreSQL or Redis is unreachable."""
    async with services.database() as session:
        await session.execute(select(1))
    await services.redis.ping()
    return Health(status="ok")


@router.get("/capabilities")
async def get_capabilities(services: AppServices) -> Capabilities:
    summarizer = services.summarizer
    return Capabilities(
        provider_name=summarizer.provider_name,
        is_built_in=summarizer.get_model_name(SummaryModel.FAST) is None,
        can_translate=summarizer.can_translate,
        can_scan_covers=services.cover_recognizer is not None,
        max_running_jobs=services.settings.max_running_jobs_per_user,
        max_jobs_per_hour=services.settings.max_jobs_per_hour,
    )
