"""The built-in implementation of `Summarizer`."""

import asyncio
from collections.abc import AsyncGenerator
from dataclasses import replace

import anyio
import anyio.to_process

from brefolio.core.job_errors import JobError, JobErrorCode
from brefolio.core.stream_events import StreamEvent
from brefolio.summarization.extractive.composition import compose_blocks
from brefolio.summarization.options import SummaryModel
from brefolio.summarization.summarizer import SummaryRequest

# One chapter at a time, for all books, which leaves the other cores to shorter jobs.
_chapter_limiter = anyio.CapacityLimiter(1)


class ExtractiveSummarizer:
    provider_name = None
    can_translate = False

    def get_model_name(self, model: SummaryModel) -> None:
        return None

    async def stream_summary(self, request: SummaryRequest) -> AsyncGenerator[StreamEvent, None]:
        if request.text is None:
            raise JobError(JobErrorCode.COVER_UNRECOGNIZED, "The built-in summarizer needs a text")
        if request.needs_translation:
            raise JobError(
                JobErrorCode.TRANSLATION_UNAVAILABLE,
                f"Cannot translate {request.source_language} to {request.output_language}",
            )
        async with request.call_limiter:
            blocks = await _compose_outside_event_loop(request, request.text)
        for block in blocks:
            yield request.create_delta(block)


async def _compose_outside_event_loop(request: SummaryRequest, text: str) -> list[str]:
    if request.chapter_title is None:
        return await asyncio.to_thread(compose_blocks, request, text)
    # In threads, the chapters of a few books would hold the GIL for seconds and stall every job.
    picklable_request = replace(request, call_limiter=asyncio.Semaphore())
    return await anyio.to_process.run_sync(
        compose_blocks, picklable_request, text, limiter=_chapter_limiter
    )
