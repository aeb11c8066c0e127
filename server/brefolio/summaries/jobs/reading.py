"""Turns a job's link, file or photo into a stored `Document`."""

from brefolio.assets.models import SourceAsset
from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.core.stream_events import Stage
from brefolio.previews.cache import read_preview
from brefolio.sources.document import Document, SourceKind
from brefolio.sources.extraction import extract_document
from brefolio.summaries.jobs.job import Job
from brefolio.summaries.models import SourceType
from brefolio.summaries.stored_documents import copy_document_metadata, create_source_row


async def read_and_store_document(job: Job) -> Document:
    if job.summary.source_url is not None:
        document = await _read_url(job, job.summary.source_url)
    elif job.summary.source_type is SourceType.COVER:
        document = await _recognize_cover(job)
    else:
        document = await _extract_file(job)

    async with job.change_summary() as transaction:
        copy_document_metadata(transaction.summary, document)
        transaction.session.add(create_source_row(transaction.summary, document))
    return document


async def _read_url(job: Job, url: str) -> Document:
    previewed_document = await read_preview(job.services, job.summary.user_id, url)
    return previewed_document or await job.services.url_reader.read_document(url, job.report_stage)


async def _extract_file(job: Job) -> Document:
    await job.report_stage(Stage.EXTRACTING)
    asset, data = await _read_asset(job)
    return await extract_document(data, content_type=asset.mime, file_name=asset.file_name)


async def _recognize_cover(job: Job) -> Document:
    await job.report_stage(Stage.RECOGNIZING)
    recognizer = job.services.cover_recognizer
    if recognizer is None:
        raise JobError(JobErrorCode.PROVIDER_UNAVAILABLE, "this worker has no vision model")
    _, jpeg_bytes = await _read_asset(job)
    book = await recognizer.recognize_cover(jpeg_bytes)
    return Document(
        text="", kind=SourceKind.COVER, title=book.title, author=book.author, language=book.language
    )


async def _read_asset(job: Job) -> tuple[SourceAsset, bytes]:
    asset_id = job.summary.asset_id
    async with job.services.database() as session:
        asset = await session.get(SourceAsset, asset_id) if asset_id else None
    if asset is None:
        raise JobError(JobErrorCode.FILE_UNREADABLE, "the summary's asset was deleted")
    return asset, await job.services.asset_storage.read_file(asset.storage_key)
