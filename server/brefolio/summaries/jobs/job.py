"""The state that the steps of one running attempt share."""

import asyncio
from bisect import bisect_right
from collections.abc import AsyncIterator
from contextlib import asynccontextmanager

from brefolio.core.language import DEFAULT_LANGUAGE
from brefolio.core.stream_events import Stage, StreamEvent
from brefolio.services import Services
from brefolio.sources.document import Document, SourceKind
from brefolio.summaries.event_log import EventLog
from brefolio.summaries.jobs.attempts import AttemptTransaction, change_attempt
from brefolio.summaries.jobs.publisher import EventPublisher
from brefolio.summaries.models import Chapter, Summary
from brefolio.summarization.summarizer import SummaryRequest
from brefolio.summarization.verified_summary import VerifiedSummary


class Job:
    def __init__(self, services: Services, summary: Summary) -> None:
        self.services = services
        self.summary = summary
        """As of this job's latest transaction."""
        self.publisher = EventPublisher(EventLog(services, summary.id, summary.attempt))
        self._call_limiter = asyncio.Semaphore(services.settings.chapter_concurrency)

    @asynccontextmanager
    async def change_summary(self) -> AsyncIterator[AttemptTransaction]:
        summary = self.summary
        async with change_attempt(self.services, summary.id, summary.attempt) as transaction:
            yield transaction
        self.summary = transaction.summary

    async def report_stage(self, stage: Stage) -> None:
        event = StreamEvent(type="stage", summary_id=self.summary.id, stage=stage)
        self.publisher.publish_event(event)

    def prepare_summary(
        self, document: Document, chapter: Chapter | None = None
    ) -> VerifiedSummary:
        """Return the not yet started summary of `chapter`, or of the whole document."""
        summary = self.summary
        start = chapter.start_offset if chapter else 0
        end = chapter.end_offset if chapter else len(document.text)
        headings = [heading for heading in document.headings if start <= heading.offset < end]
        heading_offsets = tuple(heading.offset - start for heading in headings)
        chapter_title = chapter.title if chapter else None

        def find_section_title(offset: int) -> str | None:
            index = bisect_right(heading_offsets, offset) - 1
            if index < 0 or (chapter is not None and heading_offsets[index] == 0):
                return chapter_title
            return headings[index].title

        source_language = document.language or DEFAULT_LANGUAGE
        request = SummaryRequest(
            summary_id=summary.id,
            text=None if document.kind is SourceKind.COVER else document.text[start:end],
            heading_offsets=heading_offsets,
            title=summary.title,
            author=summary.author,
            chapter_title=chapter_title,
            length=summary.length,
            format=summary.format,
            model=summary.model,
            source_language=source_language,
            output_language=summary.output_language or source_language,
            call_limiter=self._call_limiter,
        )
        return VerifiedSummary(self.services.summarizer, request, find_section_title)
