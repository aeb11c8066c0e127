from collections.abc import AsyncIterator
from typing import Annotated
from uuid import UUID

from fastapi import APIRouter, Depends, Header, Query
from sse_starlette import EventSourceResponse, ServerSentEvent

from brefolio.core.stream_events import StreamEvent
from brefolio.dependencies import AppServices, CurrentUser, CurrentUserId
from brefolio.summaries import changes, deletion, service, streaming, submission
from brefolio.summaries.schemas import (
    SummaryChanges,
    SummaryCreate,
    SummaryResponse,
    SummaryRetry,
    SummaryUpdate,
)
from brefolio.summaries.serialization import serialize_summary
from brefolio.summaries.streaming import LINE_SEPARATOR

HEARTBEAT_INTERVAL_SECONDS = 10
SEND_TIMEOUT_SECONDS = 30

router = APIRouter(prefix="/summaries", tags=["summaries"])

IdempotencyKey = Annotated[str | None, Header(alias="Idempotency-Key", pattern=r"^[!-~]{1,128}$")]


@router.post("", status_code=201)
async def create_summary(
    services: AppServices,
    user_id: CurrentUserId,
    body: SummaryCreate,
    idempotency_key: IdempotencyKey = None,
) -> SummaryResponse:
    summary = await submission.submit_summary(services, user_id, body, idempotency_key)
    if summary.chapter_count > 0:  # A repeated Idempotency-Key, for a job that has progressed.
        return await service.read_summary(services, user_id, summary.id)
    return serialize_summary(services.settings, summary)


@router.delete("", status_code=204)
async def delete_all_summaries(services: AppServices, user_id: CurrentUserId) -> None:
    await deletion.delete_all_summaries(services, user_id)


@router.get("/changes")
async def list_changes(
    services: AppServices, user: CurrentUser, since: Annotated[int, Query(ge=0)] = 0
) -> SummaryChanges:
    return await changes.list_changes(services, user, since)


@router.get("/{summary_id}")
async def get_summary(
    services: AppServices, user_id: CurrentUserId, summary_id: UUID
) -> SummaryResponse:
    return await service.read_summary(services, user_id, summary_id)


@router.patch("/{summary_id}")
async def rename_summary(
    services: AppServices, user_id: CurrentUserId, summary_id: UUID, body: SummaryUpdate
) -> SummaryResponse:
    return await service.rename_summary(services, user_id, summary_id, body.title)


@router.delete("/{summary_id}", status_code=204)
async def delete_summary(services: AppServices, user_id: CurrentUserId, summary_id: UUID) -> None:
    await deletion.delete_summary(services, user_id, summary_id)


@router.post("/{summary_id}/cancel")
async def cancel_summary(
    services: AppServices, user_id: CurrentUserId, summary_id: UUID
) -> SummaryResponse:
    return await service.cancel_summary(services, user_id, summary_id)


@router.post("/{summary_id}/retry")
async def retry_summary(
    services: AppServices,
    user_id: CurrentUserId,
    summary_id: UUID,
    body: SummaryRetry | None = None,
) -> SummaryResponse:
    return await service.retry_summary(services, user_id, summary_id, body or SummaryRetry())


async def _limit_stream_openings(services: AppServices) -> AsyncIterator[None]:
    """Prioritize submissions in a backlog. A stream that opens late replays what it missed."""
    async with services.stream_opening_limiter:
        yield


@router.get(
    "/{summary_id}/stream",
    # With this scope, the limiter is released before the response starts.
    dependencies=[Depends(_limit_stream_openings, scope="function")],
    response_class=EventSourceResponse,
    responses={200: {"model": StreamEvent}},
)
async def stream_summary(
    services: AppServices, user_id: CurrentUserId, summary_id: UUID
) -> EventSourceResponse:
    """Unnamed events from the start of the job, and a `heartbeat` event every 10 seconds."""
    return EventSourceResponse(
        await streaming.open_stream(services, user_id, summary_id),
        sep=LINE_SEPARATOR,
        ping=HEARTBEAT_INTERVAL_SECONDS,
        # An event rather than a comment, since the app's SSE client reports no comments.
        ping_message_factory=lambda: ServerSentEvent("{}", event="heartbeat", sep=LINE_SEPARATOR),
        send_timeout=SEND_TIMEOUT_SECONDS,
    )
