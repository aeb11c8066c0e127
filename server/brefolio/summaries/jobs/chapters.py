"""Chapters mode: chapters are summarized concurrently and published strictly in order."""

import asyncio
from collections.abc import Sequence
from contextlib import aclosing

from brefolio.core.job_errors import JobError
from brefolio.core.limits import MAX_TITLE_LENGTH
from brefolio.core.stream_events import Stage, StreamEvent
from brefolio.sources.chapters import detect_chapters
from brefolio.sources.document import Document
from brefolio.sources.isolation import run_isolated
from brefolio.summaries import events
from brefolio.summaries.jobs.job import Job
from brefolio.summaries.models import Chapter, ChapterStatus
from brefolio.summaries.queries import list_chapters
from brefolio.summarization.verified_summary import VerifiedSummary

ChapterQueue = asyncio.Queue[StreamEvent | JobError]


async def summarize_chapters(job: Job, document: Document) -> None:
    async with job.services.database() as session:
        chapters = await list_chapters(session, job.summary)
    if not chapters:
        chapters = await _detect_and_store_chapters(job, document)
    job.publisher.publish_event(events.create_summarizing_event(job.summary))

    queues = [ChapterQueue() for _ in chapters]
    async with asyncio.TaskGroup() as tasks:
        for chapter, queue in zip(chapters, queues, strict=True):
            tasks.create_task(_produce_chapter(job, document, chapter, queue))
        for queue in queues:
            await _publish_chapter(job, queue)


async def _detect_and_store_chapters(job: Job, document: Document) -> Sequence[Chapter]:
    await job.report_stage(Stage.DETECTING_CHAPTERS)
    spans = await run_isolated(detect_chapters, document)
    chapters = [
        Chapter(
            summary_id=job.summary.id,
            index=index,
            title=span.title[:MAX_TITLE_LENGTH],
            start_offset=span.start,
            end_offset=span.end,
            covers_remainder=span.covers_remainder,
            status=ChapterStatus.PENDING,
            body="",
            quotes=[],
        )
        for index, span in enumerate(spans)
    ]
    async with job.change_summary() as transaction:
        transaction.summary.chapter_count = len(chapters)
        transaction.session.add_all(chapters)
    return chapters


async def _publish_chapter(job: Job, queue: ChapterQueue) -> None:
    """A chapter's failure ends the job only in its turn, so the chapters before it finish."""
    while True:
        item = await queue.get()
        if isinstance(item, JobError):
            raise item
        job.publisher.publish_event(item)
        if item.type == "chapter_done":
            return


async def _produce_chapter(
    job: Job, document: Document, chapter: Chapter, queue: ChapterQueue
) -> None:
    if chapter.status is ChapterStatus.DONE:
        for event in events.create_finished_chapter_events(chapter):
            queue.put_nowait(event)
        return

    try:
        result = await _stream_chapter_with_retry(job, document, chapter, queue)
    except JobError as error:
        async with job.change_summary() as transaction:
            transaction.session.add(chapter)
            chapter.status = ChapterStatus.FAILED
        queue.put_nowait(error)
        return

    async with job.change_summary() as transaction:
        transaction.session.add(chapter)
        chapter.status = ChapterStatus.DONE
        chapter.body = result.body
        chapter.quotes = [quote.model_dump() for quote in result.quotes]
        transaction.summary.finished_chapter_count += 1
    queue.put_nowait(events.create_chapter_done_event(chapter))


async def _stream_chapter_with_retry(
    job: Job, document: Document, chapter: Chapter, queue: ChapterQueue
) -> VerifiedSummary:
    try:
        return await _stream_chapter(job, document, chapter, queue)
    except JobError as error:
        if not error.is_retryable:
            raise
    return await _stream_chapter(job, document, chapter, queue)


async def _stream_chapter(
    job: Job, document: Document, chapter: Chapter, queue: ChapterQueue
) -> VerifiedSummary:
    queue.put_nowait(events.create_chapter_start_event(chapter))
    result = job.prepare_summary(document, chapter)
    async with aclosing(result.stream_text()) as texts:
        async for text in texts:
            queue.put_nowait(events.create_chapter_delta_event(chapter, text))
    return result
