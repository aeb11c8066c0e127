"""Creates a summary from a request and starts its job."""

import asyncio
from urllib.parse import urlsplit
from uuid import UUID, uuid4

from sqlalchemy.ext.asyncio import AsyncSession

from brefolio.accounts.queries import lock_user
from brefolio.assets.service import get_asset
from brefolio.core.database import get_current_time
from brefolio.core.errors import ApiError, ErrorCode
from brefolio.services import Services
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.file_types import FileKind
from brefolio.sources.pasted_text import parse_pasted_text
from brefolio.summaries.admission import admit_job
from brefolio.summaries.insertion import insert_summary
from brefolio.summaries.jobs.attempts import enqueue_attempt
from brefolio.summaries.models import SourceType, Summary, SummaryMode, SummarySource
from brefolio.summaries.queries import get_summary, load_admission_state, select_user_summaries
from brefolio.summaries.schemas import SummaryCreate
from brefolio.summaries.stored_documents import (
    copy_document_metadata,
    create_source_row,
    restore_document,
)

# Parsing this much takes about 4 ms, less than a thread would keep the GIL at a time.
MAX_INLINE_PARSE_LENGTH = 10_000


async def submit_summary(
    services: Services, user_id: UUID, request: SummaryCreate, idempotency_key: str | None
) -> Summary:
    # Pasted text is parsed here rather than in the job, so that the summary has its title at once.
    document = await _parse_text(request.text) if request.text else None
    summary = _build_summary(user_id, request, idempotency_key)

    async with services.database.begin() as session:
        user = await lock_user(session, user_id)
        state = await load_admission_state(session, user_id, idempotency_key)
        if state.earlier_submission_id:
            return await get_summary(session, user_id, state.earlier_submission_id)

        if request.source_url:
            _attach_url(summary, request.source_url)
        if request.asset_id:
            await _attach_asset(session, summary, request.asset_id)
        if request.source_summary_id:
            document = await _copy_source(session, summary, request.source_summary_id)
        if document:
            copy_document_metadata(summary, document)

        await admit_job(services, user, state.active_count, summary)
        source = create_source_row(summary, document) if document else None
        await insert_summary(session, user, summary, source)

    await enqueue_attempt(services, summary)
    return summary


async def _parse_text(text: str) -> Document:
    if len(text) <= MAX_INLINE_PARSE_LENGTH:
        return parse_pasted_text(text)
    return await asyncio.to_thread(parse_pasted_text, text)


def _build_summary(user_id: UUID, request: SummaryCreate, idempotency_key: str | None) -> Summary:
    return Summary(
        id=uuid4(),
        user_id=user_id,
        idempotency_key=idempotency_key,
        title="",
        source_type=request.source_type,
        mode=SummaryMode.BOOKSCAN if request.source_type is SourceType.COVER else request.mode,
        length=request.length,
        format=request.format,
        language=request.language,
        model=request.model,
        attempt=0,
        created_at=get_current_time(),
        input_chars=0,
        charged_free=False,
        quotes=[],
        chapter_count=0,
        finished_chapter_count=0,
    )


def _attach_url(summary: Summary, url: str) -> None:
    summary.source_url = url
    summary.source_kind = SourceKind.ARTICLE
    summary.title = (urlsplit(url).hostname or url).removeprefix("www.")


async def _attach_asset(session: AsyncSession, summary: Summary, asset_id: UUID) -> None:
    asset = await get_asset(session, summary.user_id, asset_id)
    is_cover = summary.source_type is SourceType.COVER
    if is_cover != (asset.kind is FileKind.IMAGE):
        message = f"sourceType {summary.source_type} cannot use an asset of kind {asset.kind}"
        raise ApiError(ErrorCode.VALIDATION_FAILED, message)
    if await session.scalar(
        select_user_summaries(summary.user_id).where(Summary.asset_id == asset_id)
    ):
        raise ApiError(ErrorCode.INVALID_STATE, f"asset {asset_id} belongs to another summary")

    summary.asset_id = asset.id
    summary.source_kind = SourceKind.COVER if is_cover else SourceKind.FILE
    # A photo's file name means nothing to the reader, so a cover has no title until recognized.
    if not is_cover:
        summary.title = summary.file_name = asset.file_name


async def _copy_source(session: AsyncSession, summary: Summary, original_id: UUID) -> Document:
    original = await get_summary(session, summary.user_id, original_id)
    if original.source_type is not summary.source_type:
        message = f"sourceType must be {original.source_type}, as in summary {original_id}"
        raise ApiError(ErrorCode.VALIDATION_FAILED, message)
    source = await session.get(SummarySource, original_id)
    if source is None:
        raise ApiError(ErrorCode.INVALID_STATE, f"summary {original_id} has no stored source")
    summary.source_url = original.source_url
    summary.file_name = original.file_name
    return restore_document(original, source)
